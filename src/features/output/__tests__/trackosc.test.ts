import { readFileSync } from "node:fs";
import { distance } from "@/core/geometry/shapes";
import { SAMPLE_RESULTS } from "@test-support/sample-results";
import { messagesOf, openFormat } from "@test-support/formats";

const FACE = [
  ...readFileSync("docs/images/face-points.svg", "utf8").matchAll(
    /<circle cx="(\d+)" cy="(\d+)"/g,
  ),
].map(([, x, y]) => [Number(x), Number(y)]);
const DETECTIONS = {
  ...SAMPLE_RESULTS,
  faceLandmarks: [{ conf: 1, points: FACE }],
};

const encode = (name) =>
  messagesOf(openFormat(name).encode(DETECTIONS)).map(({ address, args }) => ({
    address,
    args,
  }));
const isFace = ({ address }) => address === "/faces/arr";
const { args } = encode("trackosc").find(isFace);
const points = FACE.map((_, i) => args.slice(4 + 3 * i, 6 + 3 * i));

const side = (a, b, c) =>
  Math.sign((b[0] - a[0]) * (c[1] - a[1]) - (b[1] - a[1]) * (c[0] - a[0]));
const cross = ([a, b], [c, d]) =>
  side(a, b, c) * side(a, b, d) < 0 && side(c, d, a) * side(c, d, b) < 0;

test("only the order of a face's points differs from the standard format", () => {
  const others = (name) => encode(name).filter((each) => !isFace(each));
  expect(others("trackosc")).toEqual(others("standard"));
  expect([...points].sort()).toEqual([...FACE].sort());
});

test.each([
  [0, 5],
  [7, 12],
  [14, 19],
  [20, 25],
  [26, 39],
  [40, 45],
  [46, 53],
  [54, 58],
  [59, 75],
])("points %i to %i draw a line that does not cross itself", (first, last) => {
  const ring = points.slice(first, last + 1);
  const strokes = ring.map((point, i) => [point, ring[(i + 1) % ring.length]]);
  expect(strokes.filter((a) => strokes.some((b) => cross(a, b)))).toEqual([]);
});

test("the crest runs down the middle, and the mouth's opening is where receivers measure it", () => {
  expect(points.slice(54, 59).map(([x]) => x)).toEqual(Array(5).fill(400));
  expect([points[41], points[44]]).toEqual([
    [400, 474],
    [400, 520],
  ]);
  expect(distance(points[6], points[13])).toBe(288);
});
