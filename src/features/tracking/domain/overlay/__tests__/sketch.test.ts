import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { DETECTOR_STYLES } from "../../drawings/detector-styles";
import { fitPicture } from "../picture-fit";
import { sketchResults } from "../sketch";

const SCREEN = { width: 1000, height: 1000 };
const box = { x: 100, y: 200, w: 200, h: 200, conf: 1 };
// Upside down: its own top-left corner is at the bottom right.
const corners = [
  [300, 400],
  [100, 400],
  [100, 200],
  [300, 200],
];
const points = (count) =>
  Array.from({ length: count }, (_, i) => [500, 100 + i * (800 / count)]);
const skeleton = (count) => ({
  conf: 1,
  joints: points(count).map(([x, y]) => ({ x, y, conf: 1 })),
});
const joints3d = points(17).map(([px, py]) => ({ x: 0, y: 0, z: 2.5, px, py }));

const RESULTS = {
  body2d: [skeleton(17)],
  body3d: [{ conf: 1, heightM: 1.7, joints: joints3d }],
  hand: [skeleton(21)],
  face: [{ box, rollDeg: 3.4, yawDeg: -20, pitchDeg: -0.2, jaw: points(17) }],
  faceLandmarks: [{ conf: 1, points: points(76) }],
  text: [{ box, text: "Exit" }],
  animal: { boxes: [{ box, species: "Cat" }], poses: [skeleton(25)] },
  human: [box],
  barcode: [{ box, corners, symbology: "QR", payload: "cue 1" }],
  contours: [{ conf: 1, points: corners }],
  horizon: [{ conf: 1, angle: 0.1, x1: 0, y1: 550, x2: 1000, y2: 450 }],
  rectangles: [{ box, corners }],
};

function sketch(kind, { payload = RESULTS[kind], mirrored, ...more } = {}) {
  const picture = { frameWidth: 1000, frameHeight: 1000, quarterTurns: 0 };
  const { layers, tags } = sketchResults(
    { [kind]: payload },
    {
      kinds: DETECTOR_KINDS,
      fit: fitPicture({ ...picture, mirrored }, SCREEN),
      textArea: { x: 0, y: 0, w: 1000, h: 1000 },
      hideVideo: false,
      showLabels: false,
      ...more,
    },
  );
  return { ...layers[0], tags, texts: tags.map(({ text }) => text) };
}

const shapesIn = (path) => path.split("M").length - 1;

test.each([
  ["body2d", 16, 17, []],
  ["body3d", 16, 17, ["2.5 m away"]],
  ["hand", 20, 21, []],
  ["face", 2, 0, ["roll 3° yaw -20° pitch 0°"]],
  ["faceLandmarks", 9, 2, []],
  ["text", 1, 0, ["Exit"]],
  ["animal", 25, 25, ["Cat"]],
  ["human", 1, 0, []],
  ["barcode", 1, 1, ["QR cue 1"]],
  ["contours", 1, 0, []],
  ["horizon", 1, 0, ["5.7°"]],
  ["rectangles", 1, 1, []],
])("%s has %i strokes, %i dots and its captions", (kind, ...expected) => {
  const { colour, strokes, dots, texts } = sketch(kind);
  expect([shapesIn(strokes), shapesIn(dots), texts]).toEqual(expected);
  expect(colour).toBe(DETECTOR_STYLES[kind].colour);
  expect(sketch(kind, { hideVideo: true }).texts).toEqual([]);
});

test("a code's outline is its quad, with a dot on its own top-left corner", () => {
  expect(sketch("barcode")).toMatchObject({
    strokes: "M300 400L100 400L100 200L300 200Z",
    dots: "M300 400h.01",
  });
});

test("the front camera mirrors the shapes, and moves the caption as it is", () => {
  const { strokes, tags } = sketch("barcode", { mirrored: true });
  expect(strokes).toBe("M700 400L900 400L900 200L700 200Z");
  expect(tags[0].text).toBe("QR cue 1");
  expect(tags[0].plate.x + tags[0].plate.w / 2).toBeCloseTo(800);
});

test("labels give each point's index in the message", () => {
  const labelsOf = (kind) => sketch(kind, { showLabels: true }).texts;
  expect(labelsOf("body2d")).toContain("10 R wrist");
  expect(labelsOf("body3d")).toContain("7 L wrist");
  expect(labelsOf("hand")).toContain("8 index tip");
  expect(labelsOf("animal")).toContain("9 neck");
  expect(labelsOf("faceLandmarks")).toContain("59–75 jaw");
});

test("a missing joint has no dot, label or bones", () => {
  const body = skeleton(17);
  body.joints[7] = { x: 0, y: 1000, conf: 0 };
  const { strokes, dots, texts } = sketch("body2d", {
    payload: [body],
    showLabels: true,
  });
  expect([shapesIn(strokes), shapesIn(dots)]).toEqual([14, 16]);
  expect(texts).not.toContain("7 L elbow");
});

test("numbers that are not finite never reach a path", () => {
  const broken = { box, corners: [[NaN, 0], ...corners.slice(1)] };
  const { strokes, dots } = sketch("rectangles", {
    payload: [broken, { box, corners }],
  });
  expect([shapesIn(strokes), shapesIn(dots)]).toEqual([1, 1]);
});

test("a detection far outside the visible picture has no caption", () => {
  const payload = [{ box: { ...box, x: -600 }, text: "Exit" }];
  expect(sketch("text", { payload }).texts).toEqual([]);
});
