import fc from "fast-check";
import { distance, type Point } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { Rect } from "../../payloads";
import { findRectangles } from "../rectangles-detector";
import { isInside, paint, rectangle } from "./paint";

const CARD = rectangle([160, 120], 150, 90, 20);

function picture(...polygons: (readonly Point[])[]): Plane {
  return paint(320, 240, (x, y) =>
    polygons.filter((each) => isInside(each, x, y)).length % 2 ? 220 : 60,
  );
}

function find(
  luma: Plane,
  polygons: (readonly Point[])[],
  last: Rect[] = [],
): Rect[] {
  return findRectangles(luma, { polygons, errorPx: 3, minStep: 10 }, last);
}

function expectOnly(
  found: Rect[],
  corners: readonly Point[],
  withinPx = 1.5,
): void {
  expect(found).toHaveLength(1);
  corners.forEach((corner, at) =>
    expect(distance(corner, found[0].corners[at])).toBeLessThan(withinPx),
  );
}

function between(from: Point, to: Point, t: number): Point {
  return [from[0] + (to[0] - from[0]) * t, from[1] + (to[1] - from[1]) * t];
}

test("places a roughly traced rectangle's corners to 1.5 px, in the wire's order", () => {
  const slip = fc.array(fc.integer({ min: -2, max: 2 }), {
    minLength: 8,
    maxLength: 8,
  });
  fc.assert(
    fc.property(
      fc.integer({ min: -44, max: 44 }),
      fc.integer({ min: 50, max: 150 }),
      slip,
      fc.boolean(),
      (turnDeg, width, slips, backward) => {
        const corners = rectangle([160.3, 119.6], width, 80, turnDeg);
        const traced = corners.map(([x, y], at): Point => [
          x + slips[at],
          y + slips[at + 4],
        ]);
        expectOnly(
          find(picture(corners), [backward ? traced.reverse() : traced]),
          corners,
        );
      },
    ),
    { seed: 4, numRuns: 15 },
  );
});

test("finds one seen in perspective, whose longest span is a side", () => {
  const corners: Point[] = [
    [80, 90],
    [240, 90],
    [270, 150],
    [50, 150],
  ];
  expectOnly(find(picture(corners), [corners]), corners);
});

test("puts together one whose outline is traced in pieces", () => {
  const pieces = CARD.flatMap((from, at) => {
    const to = CARD[(at + 1) % 4];
    return [
      [between(from, to, 0.1), between(from, to, 0.45)],
      [between(from, to, 0.6), between(from, to, 0.95)],
    ];
  });
  expectOnly(find(picture(CARD), pieces), CARD);
});

test("a border's two rims are one rectangle, but a window in it is another", () => {
  const rim = rectangle([160, 120], 136, 76, 20);
  const window = rectangle([160, 120], 70, 40, 20);
  expectOnly(find(picture(CARD, rim), [CARD, CARD, rim]), CARD);
  expect(
    find(picture(CARD, window), [window, CARD]).map(({ box }) => box.w > 150),
  ).toEqual([true, false]);
});

test("follows one whose outline is lost, and lets go when it has left", () => {
  const last = find(picture(CARD), [CARD]);
  const moved = rectangle([162, 121], 150, 90, 21);
  expectOnly(find(picture(moved), [], last), moved);
  expect(find(picture(), [], last)).toEqual([]);
});

test.each<[string, Point[]]>([
  [
    "disc",
    Array.from({ length: 24 }, (_, at) => [
      160 + 90 * Math.cos(at / 3.82),
      120 + 90 * Math.sin(at / 3.82),
    ]),
  ],
  [
    "triangle",
    [
      [160, 30],
      [260, 200],
      [160, 200],
      [60, 200],
    ],
  ],
  [
    "sharp rhombus",
    [
      [160, 70],
      [290, 120],
      [160, 170],
      [30, 120],
    ],
  ],
  ["stripe", [...rectangle([160, 120], 280, 20, 5)]],
])("a %s is no rectangle", (_, polygon) => {
  expect(find(picture(polygon), [polygon])).toEqual([]);
});

test("a card with an edge behind it is one rectangle, but two tiles are two", () => {
  const card = rectangle([130, 120], 160, 100, 0);
  const longer = rectangle([150, 120], 200, 100, 0);
  const behind = rectangle([280, 120], 60, 160, 0);
  expectOnly(find(picture(card, behind), [longer, card]), card);

  const tiles = [
    rectangle([110, 120], 100, 100, 0),
    rectangle([210, 120], 100, 100, 0),
  ];
  const luma = paint(320, 240, (x, y) =>
    isInside(tiles[0], x, y) ? 250 : isInside(tiles[1], x, y) ? 20 : 130,
  );
  expect(find(luma, tiles)).toHaveLength(2);
});
