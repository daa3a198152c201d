import fc from "fast-check";
import { RateCap } from "../rate-cap";

const SECONDS = 10;

function passedTimes(cameraHz, capHz, jittersMs = [0]) {
  const cap = new RateCap();
  return Array.from(
    { length: SECONDS * cameraHz },
    (_, i) => (1000 * i) / cameraHz + jittersMs[i % jittersMs.length],
  ).filter((timeMs) => cap.passes(timeMs, capHz));
}

test.each([
  [30, null, 30, 30],
  [30, 60, 30, 30],
  [30, 30, 29.5, 30],
  [30, 15, 14.5, 15.5],
  [60, 30, 29.5, 30.5],
  [60, 15, 14.5, 15.5],
])(
  "a jittery %i fps camera under a cap of %s passes %d to %d a second",
  (cameraHz, capHz, least, most) => {
    const reachMs = 360 / cameraHz;
    const jitters = fc.array(
      fc.double({ min: -reachMs, max: reachMs, noNaN: true }),
      { minLength: 97, maxLength: 97 },
    );
    fc.assert(
      fc.property(jitters, (jittersMs) => {
        const perSecond =
          passedTimes(cameraHz, capHz, jittersMs).length / SECONDS;
        expect(perSecond).toBeGreaterThanOrEqual(least);
        expect(perSecond).toBeLessThanOrEqual(most);
      }),
      { seed: 30, numRuns: 50 },
    );
  },
);

test("half the camera's rate is every other frame", () => {
  const frames = passedTimes(30, 15, [0, 3, -3, 2, -4]).map((timeMs) =>
    Math.round(timeMs * 0.03),
  );
  const gaps = frames.slice(2).map((frame, i) => frame - frames[i + 1]);
  expect(new Set(gaps)).toEqual(new Set([2]));
});

test("a pause earns no burst", () => {
  const cap = new RateCap();
  cap.passes(0, 15);
  expect(
    [5000, 5001, 5002, 5003].filter((timeMs) => cap.passes(timeMs, 15)),
  ).toEqual([5000]);
});
