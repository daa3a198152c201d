import { continueFrom } from "../continuity";
import { locateJoint } from "../heat-map";

const [RAISED, BETWEEN, LOWERED] = [16, 32, 48].map((row) => [0.5, row / 64]);

/** The first point's heat map, with a peak at each of these places. */
function mapWith(...peaks) {
  const map = new Float32Array(64 * 64 * 39).fill(-20);
  for (const [u, v] of peaks) map[39 * 64 * (64 * v + u)] = 2;
  return map;
}

test("a point moves to the heat beside it, and only to its own", () => {
  const sharpen = (map, channel, ...given) => {
    const { u, v } = locateJoint(map, channel, given);
    return [u, v];
  };
  const heat = new Float32Array(64 * 64 * 39).fill(-30);
  heat[(34 * 64 + 30) * 39 + 5] = 5;
  expect(sharpen(heat, 5, 0.5, 0.5)).toEqual([
    expect.closeTo(30 / 64, 5),
    expect.closeTo(34 / 64, 5),
  ]);
  expect(sharpen(heat, 6, 0.5, 0.5)).toEqual([0.5, 0.5]);
  expect(sharpen(heat, 5, 1.2, 0.5)).toEqual([1.2, 0.5]);
});

test.each([
  [
    "stays where it was, if the model is torn",
    [RAISED, LOWERED],
    BETWEEN,
    RAISED,
  ],
  ["moves to a clear new place", [RAISED, LOWERED], LOWERED, LOWERED],
  ["does not stay where nothing shows", [], BETWEEN, BETWEEN],
])("a raised wrist %s", (_, peaks, given, expected) => {
  const { v } = locateJoint(mapWith(...peaks), 0, given, RAISED);
  expect(v).toBeCloseTo(expected[1]);
});

test.each([
  ["a passer-by's arm", [0.14, 0.09, 0.22, 0.78, 0.62, 0.06], "......"],
  ["a wrist that comes into view", [0.1, 0.1, 0.95, 0.95, 0.95], "...xx"],
])("%s is found in %j as %s", (_, chances, expected) => {
  const points = Array(33).fill([0, 0]);
  let last;
  const found = chances.map((chance, at) => {
    const read = { points, visibility: [chance], found: [chance > 0.35] };
    last = last ? continueFrom(last, read, 100 * at) : read;
    return last.found[0] ? "x" : ".";
  });
  expect(found.join("")).toBe(expected);
});
