import fc from "fast-check";
import { skeletonBounds } from "../../../inference/joints";
import { toBody3d } from "../bodies-3d";
import { toAnimals, toHumans, toTextLines } from "../boxes";
import { toFaces } from "../faces";
import { toContours, toHorizon, toRects } from "../shapes";
import { toHands, toSkeletons } from "../skeletons";
import {
  faceOf,
  LANDSCAPE,
  near,
  normalisedBox,
  PORTRAIT,
  shapeOf,
  skeletonOf,
} from "./observations";

const BOUNDS = { x: 100, y: 200, w: 300, h: 400 };
const boxOf = (label, confidence = 0.5) => ({
  confidence,
  box: normalisedBox(BOUNDS),
  label,
});

describe("boxes", () => {
  test("Vision's top-left quarter is the frame's", () => {
    const seen = { confidence: 1, box: [0, 0.5, 0.5, 0.5], label: "" };
    expect(toHumans([seen], LANDSCAPE)).toEqual([
      { x: 0, y: 0, w: 640, h: 360, conf: 1 },
    ]);
  });

  test("animals are cats and dogs, the surest first", () => {
    const seen = [boxOf("Cat", 0.6), boxOf("Horse", 1), boxOf("Dog", 0.8)];
    expect(toAnimals(seen, PORTRAIT)).toEqual(
      near([
        { species: "Dog", box: { ...BOUNDS, conf: 0.8 } },
        { species: "Cat", box: { ...BOUNDS, conf: 0.6 } },
      ]),
    );
  });

  test("text keeps its reading order and its characters, without blank lines", () => {
    const seen = [boxOf("Größe 5", 0.3), boxOf(" ", 1), boxOf("出口", 1)];
    const lines = toTextLines(seen, PORTRAIT);
    expect(lines.map(({ text }) => text)).toEqual(["Größe 5", "出口"]);
    expect(lines[0].box).toEqual(near({ ...BOUNDS, conf: 0.3 }));
  });
});

describe("skeletons", () => {
  const NAMES = ["a", "b", "c", "d"];

  test("joints not found, or beyond the frame, are missing and out of the bounds", () => {
    const pixels = { a: [100, 200], c: [300, 1290], d: [150, 900] };
    const [skeleton] = toSkeletons([skeletonOf(NAMES, pixels)], PORTRAIT);
    expect(skeleton.joints.map(({ conf }) => conf)).toEqual([0.75, 0, 0, 0.75]);
    expect(skeletonBounds(skeleton)).toEqual(
      near({ x: 100, y: 200, w: 50, h: 700 }),
    );
  });

  test("whatever Vision reports, a found joint is in the frame and no skeleton is empty", () => {
    const number = fc.oneof(fc.double({ min: -0.5, max: 1.5 }), fc.double());
    const joint = fc.tuple(number, number, fc.double({ min: 0, max: 1 }));
    fc.assert(
      fc.property(fc.array(joint, { maxLength: 4 }), (joints) => {
        const seen = { confidence: 1, values: joints.flat() };
        for (const skeleton of toSkeletons([seen], PORTRAIT)) {
          const { x, y, w, h } = skeletonBounds(skeleton);
          expect(skeleton.joints).toHaveLength(joints.length);
          expect(Math.min(x, y, w, h)).toBeGreaterThanOrEqual(0);
          expect(x + w).toBeLessThanOrEqual(720.001);
          expect(y + h).toBeLessThanOrEqual(1280.001);
        }
      }),
      { seed: 1 },
    );
  });
});

describe("3D body", () => {
  const hips = [0, 0, 0, 0.5, 0.25];
  const handHeldForward = [0.2, 0.5, 0.6, 0.75, 0.5];
  const bodyWith = (axes) => ({
    confidence: 1,
    heightM: 1.8,
    // Half a metre right of the lens, one below it, and three in front.
    hipsToCamera: [...axes.flat(), 0.5, -1, -3, 1],
    joints: [...hips, ...handHeldForward],
  });

  test("someone facing the camera is in front of it, and reaches toward it", () => {
    const facing = [
      [1, 0, 0, 0],
      [0, 1, 0, 0],
      [0, 0, 1, 0],
    ];
    expect(toBody3d(bodyWith(facing), PORTRAIT)).toEqual(
      near({
        conf: 1,
        heightM: 1.8,
        joints: [
          { x: 0.5, y: -1, z: 3, px: 360, py: 960 },
          { x: 0.7, y: -0.5, z: 2.4, px: 540, py: 640 },
        ],
      }),
    );
  });

  test("the body is in front of the camera whichever way Vision's z points", () => {
    const hipsToCamera = [1, 0, 0, 0, 0, 1, 0, 0, 0, 0, -1, 0, 0.5, -1, 3, 1];
    const { joints } = toBody3d({ ...bodyWith([]), hipsToCamera }, PORTRAIT);
    expect(joints.map(({ z }) => z)).toEqual(near([3, 2.4]));
  });

  test("someone facing the picture's right reaches to the right", () => {
    const turned = [
      [0, 0, -1, 0],
      [0, 1, 0, 0],
      [1, 0, 0, 0],
    ];
    const [, hand] = toBody3d(bodyWith(turned), PORTRAIT).joints;
    expect(hand).toMatchObject(near({ x: 1.1, y: -0.5, z: 3.2 }));
  });
});

describe("faces", () => {
  test("landmarks are placed within the box, and the jaw is the last 17", () => {
    const [{ face, landmarks }] = toFaces([faceOf(BOUNDS)], PORTRAIT);
    expect(face.box).toEqual(near({ ...BOUNDS, conf: 0.9 }));
    expect(landmarks.points).toHaveLength(76);
    expect(landmarks.points[10]).toEqual(near([130, 300]));
    expect(face.jaw).toHaveLength(17);
    expect(face.jaw[8]).toEqual(landmarks.points[67]);
  });

  test("angles become degrees, and a nod down is a negative pitch", () => {
    const angles = [Math.PI / 6, Math.PI / 4, Math.PI / 18];
    const [{ face }] = toFaces([faceOf(BOUNDS, 1, angles)], PORTRAIT);
    expect(face).toMatchObject(
      near({ rollDeg: 30, yawDeg: 45, pitchDeg: -10 }),
    );
  });

  test.each([0, 65])("a face of %i landmarks is left out", (count) => {
    const face = faceOf(BOUNDS);
    const short = { ...face, points: face.points.slice(0, 2 * count) };
    expect(toFaces([short, face], PORTRAIT)).toHaveLength(1);
  });
});

describe("contours", () => {
  const pointsOf = (...outlines) =>
    toContours(
      outlines.map((points) => shapeOf(points)),
      PORTRAIT,
    ).map(({ points }) => points);
  // prettier-ignore
  const TRIANGLE = [[100, 100], [400, 150], [200, 600]];

  test("the first point is not repeated, and a mere line is no outline", () => {
    const line = [TRIANGLE[0], TRIANGLE[1], TRIANGLE[0]];
    expect(pointsOf([...TRIANGLE, TRIANGLE[0]], line, [])).toEqual(
      near([TRIANGLE]),
    );
  });

  test("the frame's own edge is no outline, but a dark half of it is", () => {
    // prettier-ignore
    const edge = [[1, 1], [300, 0], [719, 1], [720, 1279], [0, 1280]];
    // prettier-ignore
    const half = [[0, 640], [720, 640], [720, 1280], [0, 1280]];
    expect(pointsOf(edge, half)).toEqual(near([half]));
  });
});

test("a horizon that a clockwise turn would level rises to the right", () => {
  const tilt = Math.atan(0.1);
  expect(toHorizon({ confidence: 1, angle: -tilt }, LANDSCAPE)).toEqual(
    near({ conf: 1, angle: tilt, x1: 0, y1: 424, x2: 1280, y2: 296 }),
  );
});

test.each([0, 1, 2, 3])(
  "a turned card's corners are in the wire's order when Vision starts at %i",
  (start) => {
    // prettier-ignore
    const corners = [[200, 300], [500, 400], [450, 550], [150, 450]];
    const seen = [...corners.slice(start), ...corners.slice(0, start)];
    expect(toRects([shapeOf(seen, 0.8)], PORTRAIT)).toEqual(
      near([{ corners, box: { x: 150, y: 300, w: 350, h: 250, conf: 0.8 } }]),
    );
  },
);

test.each([
  [1, 600, "right"],
  [-1, 100, "left"],
  [0, 100, "right"],
  [0, 600, "left"],
])("a hand of chirality %i at x = %i is a %s hand", (chirality, x, side) => {
  const seen = { ...skeletonOf(["wrist"], { wrist: [x, 500] }), chirality };
  expect(toHands([seen], PORTRAIT)).toMatchObject([{ side }]);
});
