import fc from "fast-check";
import { pointInRegion } from "@/core/geometry/region";
import { distance } from "@/core/geometry/shapes";
import { angleUpright, searchViews, square, squareAround } from "../regions";

const coordinate = fc.integer({ min: -500, max: 1500 });
const point = fc.tuple(coordinate, coordinate);

test("an upright crop has its top where it was asked for", () => {
  fc.assert(
    fc.property(point, point, (bottom, top) => {
      const side = 2 * distance(bottom, top);
      const crop = square(bottom, side, angleUpright(bottom, top));
      expect(distance(pointInRegion(crop, 0.5, 0), top)).toBeCloseTo(0);
    }),
    { seed: 1 },
  );
});

test("the square around a turned square's corners is that square", () => {
  const angle = fc.double({ min: -3, max: 3, noNaN: true });
  fc.assert(
    fc.property(point, angle, (centre, angleRad) => {
      const crop = square(centre, 120, angleRad);
      const corners = [0, 1, 2, 3].map((at) =>
        pointInRegion(crop, at & 1, at >> 1),
      );
      const { centreX, centreY, width } = squareAround(corners, angleRad);
      expect(distance([centreX, centreY], centre)).toBeCloseTo(0);
      expect(width).toBeCloseTo(120);
    }),
    { seed: 2 },
  );
});

test.each([
  [
    1280,
    720,
    [
      [640, 360, 1280],
      [360, 360, 720],
      [920, 360, 720],
      [640, 360, 720],
    ],
  ],
  [
    720,
    1280,
    [
      [360, 640, 1280],
      [360, 360, 720],
      [360, 920, 720],
      [360, 640, 720],
    ],
  ],
  [500, 480, [[250, 240, 500]]],
])("a %i×%i frame is searched whole, then in tiles", (width, height, views) => {
  expect(searchViews({ width, height })).toEqual(
    views.map(([x, y, side]) => square([x, y], side)),
  );
});
