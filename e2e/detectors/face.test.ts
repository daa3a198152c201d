import { distance } from "@/core/geometry/shapes";
import { rollErrorsDeg } from "@test-support/detectors/model-errors";
import {
  facesIn,
  pointOf,
  shotsOf,
  show,
  skeletonsIn,
} from "@test-support/detectors/model-replay";
import { PORTRAIT } from "@test-support/detectors/placement";
import { describeWith, pictures } from "@test-support/needs";

/** Model-labelled, in pixels of face_frontal.jpg. */
const PUPILS = [
  [203.3, 100.8],
  [246.8, 103.6],
];

const LEFT_TO_RIGHT = [
  [0, 2, 3, 1, 46, 8, 10, 9, 7],
  [0, 4, 6, 5, 1, 8, 12, 13, 11, 7],
  [14, 15, 16, 22, 21, 20],
  [19, 18, 17, 23, 24, 25],
  [26, 27, 28, 29, 30, 31, 32, 33, 34],
  [26, 39, 38, 37, 36, 35, 34],
  [42, 40, 43],
  [44, 41, 45],
  [54, 53, 52, 51, 50],
  [58, 56, 47, 55, 57],
  [75, 71, 70, 69, 68, 67, 66, 65, 64, 63, 59],
];
const TOP_TO_BOTTOM = [
  [18, 15, 4, 6, 2],
  [24, 21, 11, 13, 9],
  [17, 16],
  [23, 22],
  [46, 47, 48, 49, 52, 30, 40, 41, 37, 67],
  [42, 44],
  [43, 45],
  [55, 57, 50],
  [56, 58, 54],
  [59, 60, 61, 62, 63, 64, 65, 66],
  [75, 74, 73, 72, 71, 70, 69, 68],
];

const pointsIn = ({ frame }) =>
  skeletonsIn(frame, "/faces/arr").map(({ joints }) => joints.map(pointOf));

describeWith([pictures], "Face and Face Landmarks", () => {
  let level, others;
  beforeAll(async () => {
    const shots = shotsOf("face_frontal.jpg", [
      // Takes out the head's own tilt.
      { scale: 1.4, turnDeg: 3 },
      { scale: 1.4, mirrored: true },
      { scale: 0.7, shift: [400, 120] },
      { scale: 4, shift: [100, 500] },
      { scale: 1.2, turnDeg: -35 },
      { scale: 1.4, frame: PORTRAIT },
    ]);
    [level, ...others] = await show(shots, ["face", "faceLandmarks"]);
  });

  test("the 76 points come in the documented order", () => {
    const [points] = pointsIn(level);
    const along = (axis) => (row) =>
      [...row].sort((a, b) => points[a][axis] - points[b][axis]);
    expect(points).toHaveLength(76);
    expect(LEFT_TO_RIGHT.map(along(0))).toEqual(LEFT_TO_RIGHT);
    expect(TOP_TO_BOTTOM.map(along(1))).toEqual(TOP_TO_BOTTOM);
  });

  test("the jawline is points 59 to 75", () => {
    expect(facesIn(level.frame)[0].jaw).toEqual(pointsIn(level)[0].slice(59));
  });

  test("pupils are within 2 px, the image's left first", () => {
    for (const seen of [level, ...others]) {
      const [points] = pointsIn(seen);
      const pupils = seen.placement.mirrored ? [...PUPILS].reverse() : PUPILS;
      [6, 13].forEach((at, eye) => {
        const errorPx = distance(points[at], seen.place(pupils[eye]));
        expect(errorPx / seen.placement.scale).toBeLessThan(2);
      });
    }
  });

  test.each(["face_frontal.jpg", "face_turned.jpg"])(
    "roll follows %s within 3° as it is turned",
    async (picture) => {
      expect(Math.max(...(await rollErrorsDeg(picture)))).toBeLessThan(3);
    },
  );

  test("yaw is positive toward the subject's left, and pitch upward", async () => {
    const [toHisLeft, toHisRight, group] = (
      await show(
        [
          ["face_profile.png", { scale: 1.4 }],
          ["face_profile.png", { scale: 1.4, mirrored: true }],
          ["three_people.jpg", { scale: 0.83 }],
        ],
        ["face"],
      )
    ).map(({ frame }) => facesIn(frame).sort((a, b) => a.box.x - b.box.x));
    expect(toHisLeft[0].yawDeg).toBeGreaterThan(35);
    expect(toHisRight[0].yawDeg).toBeLessThan(-35);
    // Only the man on the right lifts his chin.
    expect(group.map(({ pitchDeg }) => pitchDeg > 10)).toEqual([
      false,
      false,
      true,
    ]);
  });

  test("three moving faces keep their order", async () => {
    const steps = Array.from({ length: 18 }, (_, at) => ({
      scale: 0.7,
      shift: [15 * at - 130, 20],
      turnDeg: at - 9,
    }));
    const shots = shotsOf("three_people.jpg", steps);
    const ranks = (await show(shots, ["face"], "together")).map(({ frame }) => {
      const lefts = facesIn(frame).map(({ box }) => box.x);
      return lefts.map((x) => lefts.filter((other) => other < x).length);
    });
    expect(ranks[0]).toHaveLength(3);
    expect(ranks).toEqual(steps.map(() => ranks[0]));
  });
});
