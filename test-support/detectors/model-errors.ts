// How far the model-based detectors are from known answers. The tests hold
// these figures to their limits, and `npm run bench -- models` prints them.
import { execFileSync } from "node:child_process";
import { readFileSync } from "node:fs";
import { iou } from "@/core/geometry/boxes";
import { boundsOf, distance, type Point } from "@/core/geometry/shapes";
import type { Body3D } from "@/features/detectors/payloads";
import { replay } from "../replay";
import { makeScratch } from "../scratch";
import { mean } from "../statistics";
import {
  bodies3dIn,
  facesIn,
  humansIn,
  inGroups,
  pointOf,
  shotsOf,
  show,
  skeletonsIn,
} from "./model-replay";
import { picturePath, PORTRAIT } from "./placement";

const SMALL = { width: 640, height: 360 };
const LARGE = { width: 1920, height: 1080 };

function readLabels<T>(name: string): T {
  return JSON.parse(readFileSync(picturePath(name), "utf8"));
}

function skier(): { bbox: number[]; keypoints: number[] } {
  return readLabels<{ annotations: never[] }>("skier.coco.json").annotations[0];
}

/** Per placement, the mean joint error in percent of the skier's height. */
export async function bodyErrorsPercent(): Promise<number[]> {
  const { bbox, keypoints } = skier();
  const labels = inGroups(keypoints, 3).map(([x, y]): Point => [x, y]);
  const shots = shotsOf("skier.jpg", [
    { frame: { width: 640, height: 426 } },
    { scale: 1.7 },
    { scale: 1.7, mirrored: true },
    { scale: 1.2, shift: [-400, 60] },
    { scale: 0.6, shift: [300, 100] },
    ...[30, -45, 90, 180].map((turnDeg) => ({ scale: 1.4, turnDeg })),
    { scale: 0.8, frame: SMALL },
    { scale: 2, frame: PORTRAIT },
    { scale: 2.6, frame: LARGE },
  ]);
  return (await show(shots, ["body2d"])).map(({ frame, place, placement }) => {
    const bodies = skeletonsIn(frame, "/poses/arr");
    if (bodies.length !== 1) return Infinity;
    // After the nose, COCO's joints come in pairs of left and right.
    const labelOf = (at: number): Point =>
      labels[placement.mirrored && at > 0 ? at + (at % 2 ? 1 : -1) : at];
    const errorsPx = bodies[0].joints.map((joint, at) =>
      distance(pointOf(joint), place(labelOf(at))),
    );
    return (100 * mean(errorsPx)) / (bbox[3] * (placement.scale ?? 1));
  });
}

/** Where joints 5 to 16 of `/poses3d/arr` are among the expected 33 points. */
const LIMB_POINTS = [11, 13, 15, 12, 14, 16, 23, 25, 27, 24, 26, 28];

/** Per frame of the squat clip, the body and its limb joints' errors. */
export async function squatErrors(): Promise<
  { bodies: Body3D[]; errorsM: number[] }[]
> {
  const expected = readLabels<number[][][]>("pose_squats_3d.full.json");
  const scratch = makeScratch();
  try {
    const clip = scratch.path("squats.y4m");
    const video = picturePath("pose_squats.mp4");
    execFileSync("ffmpeg", ["-v", "error", "-i", video, clip]);
    return (await replay([clip], ["body3d"])).map((frame, at) => {
      const bodies = bodies3dIn(frame);
      const points = expected[at];
      const hips = [0, 1, 2].map((k) => (points[23][k] + points[24][k]) / 2);
      const errorsM = LIMB_POINTS.map((point, limb) => {
        if (bodies.length !== 1) return Infinity;
        const [root, joint] = [bodies[0].joints[0], bodies[0].joints[5 + limb]];
        const [x, down, z] = points[point].map((value, k) => value - hips[k]);
        return Math.hypot(
          joint.x - root.x - x,
          joint.y - root.y + down,
          joint.z - root.z - z,
        );
      });
      return { bodies, errorsM };
    });
  } finally {
    scratch.remove();
  }
}

/** Per placement, the 42 joints' errors in pixels of the picture itself. */
export async function handErrorsPx(): Promise<number[][]> {
  const expected = readLabels<Point[][]>("hands.expected.json");
  const shots = shotsOf("hands.jpg", [
    { frame: { width: 720, height: 382 } },
    { scale: 1.7 },
    { scale: 1.5, mirrored: true },
    { scale: 0.6, shift: [-380, 150] },
    ...[35, -90, 180].map((turnDeg) => ({ turnDeg })),
    { frame: PORTRAIT },
  ]);
  return (await show(shots, ["hand"])).map(({ frame, place, placement }) => {
    const hands = skeletonsIn(frame, "/hands/arr");
    return expected.flatMap((points) => {
      const errors = hands.map(({ joints }) =>
        joints.map(
          (joint, at) =>
            distance(pointOf(joint), place(points[at])) /
            (placement.scale ?? 1),
        ),
      );
      return errors.sort((a, b) => mean(a) - mean(b))[0] ?? [Infinity];
    });
  });
}

/** Per turn, how far the change of roll is from the picture's own turn. */
export async function rollErrorsDeg(picture: string): Promise<number[]> {
  const turnsDeg = [0, 10, -10, 25, -25, 45, -45, 70, -70];
  const placements = turnsDeg.map((turnDeg) => ({ turnDeg }));
  const seen = await show(shotsOf(picture, placements), ["face"]);
  const rollsDeg = seen.map(({ frame }) => facesIn(frame)[0]?.rollDeg);
  return turnsDeg
    .map((turnDeg, at) => Math.abs(rollsDeg[at] - rollsDeg[0] - turnDeg))
    .map((errorDeg) => (Number.isNaN(errorDeg) ? Infinity : errorDeg))
    .slice(1);
}

/** Per placement, the overlap of Human's box with COCO's at 120 px tall. */
export async function farPersonOverlaps(): Promise<number[]> {
  const [x, y, w, h] = skier().bbox;
  const scale = 120 / h;
  const shots = shotsOf("skier.jpg", [
    { scale },
    { scale, mirrored: true, shift: [-400, 150] },
    { scale, turnDeg: 15, shift: [333, -170] },
    { scale, frame: SMALL },
    { scale, frame: PORTRAIT },
    { scale, frame: LARGE },
  ]);
  return (await show(shots, ["human"])).map(({ frame, place }) => {
    const humans = humansIn(frame);
    const corners = [x, x + w].flatMap((at) =>
      [y, y + h].map((to) => place([at, to])),
    );
    return humans.length === 1 ? iou(humans[0], boundsOf(corners)) : 0;
  });
}
