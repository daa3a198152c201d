import fc from "fast-check";
import { contains } from "@/core/geometry/boxes";
import { isInFrame } from "@/core/geometry/shapes";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { DETECTOR_STYLES } from "../../drawings/detector-styles";
import { layOutOverlay } from "../overlay-layout";
import { fitPicture } from "../picture-fit";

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
  hand: [{ ...skeleton(21), side: "left", name: "left2" }],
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

const inSlots = (list) => list.map((item, at) => ({ slot: at + 2, ...item }));

function layOut(results, { mirrored, before, ...more } = {}) {
  const picture = { frameWidth: 1000, frameHeight: 1000, quarterTurns: 0 };
  const options = {
    kinds: DETECTOR_KINDS,
    fit: fitPicture({ ...picture, mirrored }, SCREEN),
    screen: SCREEN,
    textArea: { x: 0, y: 0, w: 1000, h: 1000 },
    hideVideo: false,
    showLabels: false,
  };
  return layOutOverlay(results, { ...options, ...more }, before);
}

function drawn(kind, { payload = RESULTS[kind], ...more } = {}) {
  const tracks =
    kind === "animal"
      ? { ...payload, boxes: inSlots(payload.boxes) }
      : inSlots(payload);
  const { annotations, tags } = layOut({ [kind]: tracks }, more);
  return {
    strokes: annotations.map((each) => each.strokePath()).join(""),
    dots: annotations.map((each) => each.dotPath()).join(""),
    tags,
    texts: tags.map(({ text }) => text),
  };
}

function codeAt(x, y, size = 100) {
  const corners = [
    [x, y],
    [x + size, y],
    [x + size, y + size],
    [x, y + size],
  ];
  return { corners, symbology: "QR", payload: "cue" };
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
  const { strokes, dots, texts } = drawn(kind);
  expect([shapesIn(strokes), shapesIn(dots), texts]).toEqual(expected);
  expect(drawn(kind, { hideVideo: true }).texts).toEqual([]);
});

test("a code's outline is its quad, with a dot on its own top-left corner", () => {
  expect(drawn("barcode")).toMatchObject({
    strokes: "M300 400L100 400L100 200L300 200Z",
    dots: "M300 400h.01",
  });
});

test("the front camera mirrors the shapes, and moves the caption as it is", () => {
  const { strokes, tags } = drawn("barcode", { mirrored: true });
  expect(strokes).toBe("M700 400L900 400L900 200L700 200Z");
  expect(tags[0].text).toBe("QR cue 1");
  expect(tags[0].plate.x + tags[0].plate.w / 2).toBeCloseTo(800, -0.1);
});

test("labels give each point's index in the message", () => {
  const labelsOf = (kind) => drawn(kind, { showLabels: true }).texts;
  expect(labelsOf("body2d")).toContain("10 wrist_r");
  expect(labelsOf("body3d")).toContain("7 wrist_l");
  expect(labelsOf("hand")).toContain("8 index_tip");
  expect(labelsOf("animal")).toContain("9 neck");
  expect(labelsOf("faceLandmarks")).toContain("59–75 jaw");
});

test("a missing joint has no dot, label or bones", () => {
  const body = skeleton(17);
  body.joints[7] = { x: 0, y: 1000, conf: 0 };
  const { strokes, dots, texts } = drawn("body2d", {
    payload: [body],
    showLabels: true,
  });
  expect([shapesIn(strokes), shapesIn(dots)]).toEqual([14, 16]);
  expect(texts).not.toContain("7 L elbow");
});

test("numbers that are not finite never reach a path", () => {
  const broken = { box, corners: [[NaN, 0], ...corners.slice(1)] };
  const { strokes, dots } = drawn("rectangles", {
    payload: [broken, { box, corners }],
  });
  expect([shapesIn(strokes), shapesIn(dots)]).toEqual([1, 1]);
});

test("a detection far outside the visible picture has no caption", () => {
  const payload = [{ box: { ...box, x: -600 }, text: "Exit" }];
  expect(drawn("text", { payload }).texts).toEqual([]);
});

test.each([
  ["body2d", "body/2"],
  ["body3d", "body3d/2 · 2.5 m away"],
  ["hand", "hand/left2"],
  ["face", "face/2 · roll 3° yaw -20° pitch 0°"],
  ["faceLandmarks", "face/2"],
  ["text", "text/2 · Exit"],
  ["animal", "animal/2 · Cat"],
  ["human", "human/2"],
  ["barcode", "code/2 · QR cue 1"],
  ["rectangles", "rectangle/2"],
])("with labels on, %s is named “%s”, in its colour", (kind, text) => {
  expect(
    drawn(kind, { showLabels: true, hideVideo: true }).tags[0],
  ).toMatchObject({
    text,
    colour: DETECTOR_STYLES[kind].colour,
  });
});

test("a face that two detectors see is named once", () => {
  const results = {
    face: inSlots(RESULTS.face),
    faceLandmarks: inSlots(RESULTS.faceLandmarks),
  };
  const { tags } = layOut(results, { showLabels: true });
  expect(tags.filter(({ text }) => text.startsWith("face/2"))).toHaveLength(1);
});

test("contour numbers take no room from joints and corners", () => {
  const others = {
    body2d: inSlots(RESULTS.body2d),
    barcode: inSlots(RESULTS.barcode),
  };
  const contours = [...points(17), ...corners, ...points(43)].map((point) => ({
    points: [point, [900, 900]],
  }));
  const { tags } = layOut({ ...others, contours }, { showLabels: true });
  const alone = layOut(others, { showLabels: true }).tags;
  expect(tags.slice(0, alone.length)).toEqual(alone);
  expect(tags.length).toBeGreaterThan(alone.length);
});

test("in a paragraph, each caption keeps off the other lines", () => {
  const text = [200, 224, 248, 272].map((y) => ({
    box: { x: 10, y, w: 980, h: 20 },
    text: "A line",
  }));
  const tops = drawn("text", { payload: text }).tags.map(
    ({ plate }) => plate.y,
  );
  expect(tops).toEqual([174, 224, 248, 298]);
});

describe("redrawing", () => {
  test("is limited to what is covered, and to what has moved", () => {
    const before = layOut({ barcode: [codeAt(100, 100), codeAt(800, 800)] });
    expect(before.canvases.map(({ bounds }) => bounds)).toEqual([
      { x: 88, y: 88, w: 120, h: 120 },
      { x: 792, y: 792, w: 120, h: 120 },
    ]);
    const after = layOut(
      { barcode: [codeAt(100, 100), codeAt(790, 800)] },
      { before },
    );
    expect(after.canvases[0]).toBe(before.canvases[0]);
    expect(after.tags[0]).toBe(before.tags[0]);
    expect(after.canvases[1]).not.toBe(before.canvases[1]);
  });

  test("skips jitter, but not a slow drift or a new caption", () => {
    const before = layOut({ barcode: [codeAt(100.4, 100)] });
    const next = (code) => layOut({ barcode: [code] }, { before });
    expect(next(codeAt(100.6, 99.8))).toBe(before);
    expect(next(codeAt(100.8, 100))).not.toBe(before);
    expect(next({ ...codeAt(100.4, 100), payload: "go" }).tags[0].text).toBe(
      "QR go",
    );
  });

  test("canvases cover all that is on the screen, and never add up to more than it", () => {
    const at = fc.integer({ min: -300, max: 1100 });
    const code = fc.tuple(at, at, fc.integer({ min: 1, max: 700 }));
    fc.assert(
      fc.property(fc.array(code, { maxLength: 32, size: "max" }), (codes) => {
        const barcode = codes.map((args) => codeAt(...args));
        const { annotations, canvases } = layOut({ barcode });
        const area = canvases.reduce(
          (sum, { bounds }) => sum + bounds.w * bounds.h,
          0,
        );
        expect(area).toBeLessThanOrEqual(1000 * 1000);
        annotations.forEach((annotation, index) => {
          const homes = canvases.filter((canvas) =>
            canvas.annotations.includes(annotation),
          );
          for (const corner of barcode[index].corners) {
            if (!isInFrame(corner, SCREEN)) continue;
            expect(homes.map(({ bounds }) => contains(bounds, corner))).toEqual(
              [true],
            );
          }
        });
      }),
      { seed: 4, numRuns: 60 },
    );
  });
});
