import { contains } from "@/core/geometry/boxes";
import { torsoOf } from "../../body/torsos";
import { missedBy } from "../carried-boxes";
import { mergePeople, steadied } from "../people";

const FRAME = { width: 1280, height: 720 };
const box = (x, w, conf, y = 100, h = 500) => ({
  conf,
  bounds: { x, y, w, h },
  keypoints: [],
});
const torso = (x) =>
  torsoOf(
    0.9,
    [350, 100, 200].map((y) => [x, y]),
  );
const merge = (boxes, torsos, known = []) =>
  mergePeople(boxes, torsos, known, FRAME).map(({ bounds, conf }) => ({
    ...bounds,
    conf,
  }));

test("someone whom both detectors see counts once, with the tighter box", () => {
  const head = box(270, 60, 0.4, 100, 110);
  expect(merge([box(220, 160, 0.5), head], [torso(300)])).toEqual([
    { x: 220, y: 100, w: 160, h: 500, conf: 0.9 },
  ]);
});

test("one box around two people gives way to a box for each", () => {
  const people = merge([box(200, 400, 0.5)], [torso(300), torso(500)]);
  const holding = (x) => people.map((person) => contains(person, [x, 300]));
  expect([holding(300), holding(500)]).toEqual([
    [true, false],
    [false, true],
  ]);
});

test("a neighbour's box is kept though it reaches over a neck", () => {
  const boxes = [box(220, 160, 0.5), box(290, 200, 0.45)];
  expect(merge(boxes, [torso(300)]).map(({ x }) => x)).toEqual([220, 290]);
});

test("a faint box keeps someone in the count, but adds nobody", () => {
  const faint = box(900, 100, 0.3);
  expect(merge([faint], [])).toEqual([]);
  expect(merge([faint], [], [faint.bounds])).toHaveLength(1);
});

test("boxes end at the frame's edge", () => {
  expect(merge([box(-40, 140, 0.5, 300), box(1300, 50, 0.5)], [])).toEqual([
    { x: 0, y: 300, w: 100, h: 420, conf: 0.5 },
  ]);
});

test("a fainter box half over a sure one is the same person", () => {
  expect(merge([box(220, 160, 0.55), box(300, 160, 0.4)], [])).toHaveLength(1);
});

test("a box is steadied by its own carried box, and not by a neighbour's", () => {
  const [scanned, own, neighbour] = [200, 220, 330].map(
    (x) => box(x, 160, 1).bounds,
  );
  expect(steadied(scanned, [neighbour, own])).toEqual({ ...scanned, x: 206 });
  expect(steadied(scanned, [neighbour])).toEqual(scanned);
});

test("a scan that sees only her neighbour has missed a dancer, though they overlap", () => {
  const [dancer, neighbour, moved] = [100, 190, 310].map(
    (x) => box(x, 160, 1).bounds,
  );
  expect(missedBy([neighbour], [dancer, neighbour])).toEqual([dancer]);
  expect(missedBy([dancer, moved], [dancer, neighbour])).toEqual([]);
});
