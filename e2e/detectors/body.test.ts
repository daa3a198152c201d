import { distance } from "@/core/geometry/shapes";
import {
  bodyErrorsPercent,
  squatErrors,
} from "@test-support/detectors/model-errors";
import {
  bodies3dIn,
  pointOf,
  shotsOf,
  show,
  skeletonsIn,
} from "@test-support/detectors/model-replay";
import { PORTRAIT } from "@test-support/detectors/placement";
import { describeWith, pictures, program } from "@test-support/needs";
import { mean, percentile } from "@test-support/statistics";

const NOSES = { woman: [190, 32], man: [270, 29] };
const bodiesIn = ({ frame }) => skeletonsIn(frame, "/poses/arr");

/** Who each body is, by its nose. */
function namesIn(seen) {
  return bodiesIn(seen).map(({ joints }) =>
    Object.keys(NOSES).find(
      (name) =>
        distance(pointOf(joints[0]), seen.place(NOSES[name])) <
        20 * seen.placement.scale,
    ),
  );
}

describeWith([pictures], "2D Body", () => {
  test("is within 3 % of the height of COCO's labels, left and right included", async () => {
    expect(Math.max(...(await bodyErrorsPercent()))).toBeLessThan(3);
  });

  test("finds both of a couple, and not their dog", async () => {
    const shots = shotsOf("couple_and_dog.jpg", [
      { scale: 1, frame: { width: 370, height: 334 } },
      { scale: 2.1 },
      { scale: 2, mirrored: true, shift: [200, 0] },
      { scale: 1.8, turnDeg: 20 },
      { scale: 1.3, turnDeg: -15, shift: [-300, 0] },
      { scale: 2, frame: PORTRAIT },
    ]);
    for (const seen of await show(shots, ["body2d"])) {
      expect(namesIn(seen).sort()).toEqual(["man", "woman"]);
    }
  });

  test("keeps their order as they move, and adds one who walks in last", async () => {
    const walk = Array.from({ length: 24 }, (_, step) => ({
      scale: 2,
      shift: [560 - 20 * step, 0],
    }));
    const shots = shotsOf("couple_and_dog.jpg", walk);
    const names = (await show(shots, ["body2d"], "together")).map(namesIn);
    expect(names[0]).toEqual(["woman"]);
    expect(names.map(([first]) => first)).toEqual(walk.map(() => "woman"));
    expect(names.at(-1)).toEqual(["woman", "man"]);
  });

  test("sends joints out of view as missing", async () => {
    const [seen] = await show(
      [["yoga_horizon.jpg", { scale: 2.4, shift: [0, 150] }]],
      ["body2d"],
    );
    const [{ joints }] = bodiesIn(seen);
    expect(joints.slice(13)).toEqual(Array(4).fill({ x: 0, y: 720, conf: 0 }));
    for (const { conf } of joints.slice(0, 11)) {
      expect(conf).toBeGreaterThan(0.5);
      expect(conf).toBeLessThanOrEqual(1);
    }
  });

  test("lets go at once when the person leaves, and finds them again", async () => {
    const names = ["skier.jpg", "sudoku.png", ...Array(4).fill("skier.jpg")];
    const shots = names.map((name) => [name, { scale: 1.5 }]);
    const seen = await show(shots, ["body2d"], "together");
    const counts = seen.map((each) => bodiesIn(each).length);
    expect([counts[0], counts[1], counts[5]]).toEqual([1, 0, 1]);
  });
});

describeWith([pictures], "3D Body", () => {
  test("moves through the room with the picture", async () => {
    const shots = shotsOf("skier.jpg", [
      { scale: 1.6 },
      { scale: 0.8 },
      { scale: 1.6, shift: [300, 0] },
      { scale: 1.6, turnDeg: 90 },
    ]);
    const [near, far, right, lying] = (await show(shots, ["body3d"])).map(
      ({ frame }) => bodies3dIn(frame)[0].joints,
    );
    expect(far[0].z / near[0].z).toBeCloseTo(2, 0);
    // 300 px, of a focal length of 1005 px.
    expect(right[0].x - near[0].x).toBeCloseTo(0.3 * near[0].z, 1);
    // Turned counter-clockwise, what was above the hips is left of them.
    expect(lying[0].x - lying[4].x).toBeCloseTo(near[4].y - near[0].y, 1);
  });
});

describeWith([pictures, program("ffmpeg")], "3D Body in the squat clip", () => {
  let frames;
  beforeAll(async () => (frames = await squatErrors()));

  test("is within 10 cm of the expected points in every frame", () => {
    expect(frames).toHaveLength(65);
    for (const { errorsM } of frames) expect(mean(errorsM)).toBeLessThan(0.1);
    const all = frames.flatMap(({ errorsM }) => errorsM);
    expect(percentile(all, 0.9)).toBeLessThan(0.1);
  });

  test("stands at a plausible distance and height, with y up", () => {
    for (const { bodies } of frames) {
      const [{ heightM, joints }] = bodies;
      expect(Math.abs(heightM - 1.65)).toBeLessThan(0.2);
      expect(Math.abs(joints[0].z - 2.25)).toBeLessThan(0.75);
      const rising = [13, 0, 1, 2, 3, 4].map((at) => joints[at].y);
      expect(rising).toEqual([...rising].sort((a, b) => a - b));
    }
  });
});
