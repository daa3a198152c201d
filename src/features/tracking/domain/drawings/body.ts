import { BODY_3D_JOINTS, BODY_JOINTS } from "@/features/detectors/joint-names";
import type { Body3D, Skeleton, Track } from "@/features/detectors/payloads";
import { drawFigure, type Figure } from "./figures";
import type { Pen } from "./pen";

// prettier-ignore
const BODY: Figure = {
  joints: BODY_JOINTS,
  limbs: [
    ["ear_l", "eye_l", "nose", "eye_r", "ear_r"],
    ["wrist_l", "elbow_l", "shoulder_l", "shoulder_r", "elbow_r", "wrist_r"],
    ["shoulder_l", "hip_l", "knee_l", "ankle_l"],
    ["shoulder_r", "hip_r", "knee_r", "ankle_r"],
    ["hip_l", "hip_r"],
  ],
};

const BODY_3D: Figure = {
  joints: BODY_3D_JOINTS,
  limbs: [
    ["root", "spine", "neck", "head", "head_top"],
    ["neck", "shoulder_l", "elbow_l", "wrist_l"],
    ["neck", "shoulder_r", "elbow_r", "wrist_r"],
    ["root", "hip_l", "knee_l", "ankle_l"],
    ["root", "hip_r", "knee_r", "ankle_r"],
  ],
};

export function drawBody2d({ joints, slot }: Track<Skeleton>, pen: Pen): void {
  drawFigure(BODY, joints, pen);
  pen.channel("body", slot);
}

export function drawBody3d({ joints, slot }: Track<Body3D>, pen: Pen): void {
  const pixels = joints.map(({ px, py }) => ({ x: px, y: py, conf: 1 }));
  drawFigure(BODY_3D, pixels, pen);
  pen.channel("body3d", slot);
  pen.caption(`${joints[0].z.toFixed(1)} m away`);
}
