import fc from "fast-check";
import type { Point } from "@/core/geometry/shapes";
import { fitContours } from "@/features/output/standard/contour-budget";
import type { Polyline } from "../../payloads";
import { toContours } from "../contours-detector";
import { rectangle } from "./paint";

function circle(radius: number, count: number): Polyline {
  const points = Array.from({ length: count }, (_, at): Point => {
    const angleRad = (2 * Math.PI * at) / count;
    return [radius * Math.cos(angleRad), radius * Math.sin(angleRad)];
  });
  return { conf: 1, points };
}

function bytesOf(contours: readonly Polyline[]): number {
  return contours.reduce((sum, { points }) => sum + 10 + 10 * points.length, 0);
}

describe("fitContours", () => {
  test("always meets the wire's limits, with the contours' own points in their order", () => {
    const point = fc.tuple(fc.nat(50), fc.nat(50));
    const contour = fc.record({
      conf: fc.float({ min: 0, max: 1, noNaN: true }),
      points: fc.array(point, { maxLength: 300, size: "max" }),
    });
    fc.assert(
      fc.property(
        fc.array(contour, { maxLength: 70, size: "max" }),
        fc.nat(9000),
        (contours, maxBytes) => {
          const fitted = fitContours(contours, maxBytes);
          const valid = contours.filter(({ points }) => points.length >= 3);
          expect(bytesOf(fitted)).toBeLessThanOrEqual(maxBytes);
          expect(fitted).toHaveLength(
            Math.min(64, valid.length, Math.floor(maxBytes / 40)),
          );
          fitted.forEach(({ conf, points }, at) => {
            expect(conf).toBe(valid[at].conf);
            expect(points.length).toBeGreaterThanOrEqual(3);
            expect(points.length).toBeLessThanOrEqual(256);
            const kept = new Set(points);
            expect(valid[at].points.filter((each) => kept.has(each))).toEqual(
              points,
            );
          });
        },
      ),
      { seed: 2, numRuns: 20 },
    );
  });

  test("leaves alone what fits to the byte", () => {
    const contours = [circle(50, 20), circle(9, 256)];
    expect(fitContours(contours, bytesOf(contours))).toEqual(contours);
  });

  test("uses all the room, and gives more of it to larger shapes", () => {
    const fitted = fitContours([circle(400, 200), circle(20, 200)], 600);
    expect(bytesOf(fitted)).toBe(600);
    expect(fitted[0].points.length).toBeGreaterThan(
      2 * fitted[1].points.length,
    );
  });

  test("keeps corners and spurs before points along a side", () => {
    const corners: Point[] = [
      [0, 0],
      [200, 0],
      [100, 0],
      [100, 100],
      [0, 100],
    ];
    const points: Point[] = [
      corners[0],
      [50, 1],
      corners[1],
      corners[2],
      [101, 50],
      corners[3],
      [50, 99],
      corners[4],
    ];
    expect(fitContours([{ conf: 1, points }], 60)[0].points).toEqual(corners);
  });
});

describe("toContours", () => {
  const from = (polygons: (readonly Point[])[]) =>
    toContours({ polygons, errorPx: 5, minStep: 10 }).map(
      ({ points }) => points,
    );

  test("sends an edge traced from both sides once, and keeps a shape within a shape", () => {
    const [outer, twin, inner] = [200, 196, 150].map((side) =>
      rectangle([300, 300], side, side, 0),
    );
    expect(from([outer, twin, inner])).toEqual([outer, inner]);
  });

  test("gives a lone straight edge three points, and a dot none", () => {
    expect(
      from([
        [
          [0, 10],
          [100, 30],
        ],
        [[500, 500]],
      ]),
    ).toEqual([
      [
        [0, 10],
        [50, 20],
        [100, 30],
      ],
    ]);
  });

  test("keeps the first 64", () => {
    const polygons = Array.from({ length: 90 }, (_, at) =>
      rectangle([20 * at, 50], 15, 15, 0),
    );
    expect(from(polygons)).toEqual(polygons.slice(0, 64));
  });
});
