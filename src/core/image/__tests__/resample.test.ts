import fc from "fast-check";
import { pointInRegion, wholeFrame } from "../../geometry/region";
import { resamplePlane } from "../resample";

function planeOf(width, height, levelAt) {
  const stride = width + 3;
  const data = Uint8Array.from({ length: stride * height }, (_, i) =>
    levelAt((i % stride) + 0.5, Math.floor(i / stride) + 0.5),
  );
  return { data, width, height, stride };
}

function resample(plane, region, width, height) {
  const out = new Uint8Array(width * height);
  resamplePlane(plane, { region, size: { width, height } }, out, 77);
  return [...out];
}

it("samples a ramp where the region says, at any angle and scale", () => {
  const ramp = (x, y) => x + y;
  const plane = planeOf(100, 100, ramp);
  const between = (min, max) => fc.double({ min, max, noNaN: true });
  const regions = fc.record({
    centreX: between(40, 60),
    centreY: between(40, 60),
    width: between(2, 50),
    height: between(2, 50),
    angleRad: between(-4, 4),
  });
  fc.assert(
    fc.property(regions, (region) => {
      resample(plane, region, 6, 5).forEach((level, i) => {
        const [x, y] = pointInRegion(
          region,
          ((i % 6) + 0.5) / 6,
          (Math.floor(i / 6) + 0.5) / 5,
        );
        expect(Math.abs(level - ramp(x, y))).toBeLessThan(0.6);
      });
    }),
    { seed: 1 },
  );
});

it("copies whole pixels exactly", () => {
  const plane = planeOf(3, 2, (x, y) => 10 * Math.floor(x) + Math.floor(y));
  expect(resample(plane, wholeFrame(plane), 3, 2)).toEqual([
    0, 10, 20, 1, 11, 21,
  ]);
});

it.each([30, 15, 11])(
  "averages fine stripes away when shrinking 60 px to %i",
  (side) => {
    const plane = planeOf(60, 60, (x) => (Math.floor(x) % 2) * 200);
    for (const level of resample(plane, wholeFrame(plane), side, side)) {
      expect(Math.abs(level - 100)).toBeLessThan(20);
    }
  },
);

it("fills what lies beyond the plane", () => {
  const plane = planeOf(2, 1, () => 200);
  expect(resample(plane, { ...wholeFrame(plane), width: 4 }, 4, 1)).toEqual([
    77, 200, 200, 77,
  ]);
});
