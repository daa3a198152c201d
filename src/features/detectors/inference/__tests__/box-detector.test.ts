import { OBJECT_GRIDS } from "../../objects/object-detector";
import { anchorAt, countAnchors, unitGrid } from "../anchors";
import { loadBoxDetector } from "../box-detector";
import { weightedNms } from "../nms";
import { square } from "../regions";
import { logit } from "../scores";

const grids = [unitGrid(4, 2), unitGrid(2, 1)];

test("anchors run cell by cell through each grid", () => {
  const places = [0, 1, 2, 8, 32, 35].map((row) => anchorAt(grids, row));
  expect(places.map(({ u, v }) => [u * 8, v * 8])).toEqual([
    [1, 1],
    [1, 1],
    [3, 1],
    [1, 3],
    [2, 2],
    [6, 6],
  ]);
  expect(() => anchorAt(grids, 36)).toThrow(RangeError);
});

test("the object detector has an anchor for each of its model's rows", () => {
  expect(countAnchors(OBJECT_GRIDS)).toBe(1917);
});

test("suppression blends what overlaps, by confidence, and keeps the rest", () => {
  const at = (x, conf) => ({
    conf,
    bounds: { x, y: 0, w: 100, h: 100 },
    keypoints: [[x, 0]],
  });
  const kept = weightedNms([at(500, 0.5), at(20, 0.25), at(0, 0.75)], 0.3);
  expect(kept).toEqual([at(5, 0.75), at(500, 0.5)]);
});

test("a box detector's answer in a turned view comes back in frame pixels", async () => {
  const findRows = async () => ({
    indices: Int32Array.of(32),
    outputs: [
      Float32Array.of(logit(0.8)),
      Float32Array.of(25, 25, 10, 20, 75, 25),
    ],
  });
  const find = await loadBoxDetector(
    { model: async () => ({ findRows }) },
    { inputPx: 100, grids, keypointCount: 1, minConf: 0.5 },
  );
  const [found] = await find({}, square([600, 300], 200, Math.PI / 2));
  expect(found.conf).toBeCloseTo(0.8);
  expect(found.bounds).toEqual({ x: 590, y: 280, w: 20, h: 40 });
  expect(found.keypoints[0].map(Math.round)).toEqual([600, 400]);
});
