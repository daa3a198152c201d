import { square } from "../../inference/regions";
import { loadObjectDetector } from "../../objects/object-detector";
import { loadSecondLook } from "../second-look";

jest.mock("../../objects/object-detector");

const boxAt = (x, conf) => ({
  kind: "Person",
  conf,
  bounds: { x, y: 100, w: 100, h: 300 },
  keypoints: [],
});

test.each([
  ["a horse's legs", 0.59, [], false],
  ["a horse's legs beside its groom", 0.59, [boxAt(600, 0.6)], false],
  ["a drainpipe", 0.53, [boxAt(200, 0.33)], false],
  ["someone seen from behind", 0.59, [boxAt(200, 0.4)], true],
  ["a clear pose that the object detector misses", 0.8, [], true],
])("%s: %f", async (_, support, seenClose, passes) => {
  jest.mocked(loadObjectDetector).mockResolvedValue(async () => seenClose);
  const body = {
    support,
    bestCrop: square([250, 250], 400),
    points: Array.from({ length: 33 }, (_, at) => [
      220 + 60 * (at % 2),
      110 + 8 * at,
    ]),
    found: Array(33).fill(true),
  };
  const lookAgain = await loadSecondLook({});
  expect(await lookAgain({}, body, boxAt(200, 0.4))).toBe(passes);
});
