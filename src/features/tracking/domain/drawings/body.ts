import type { Body3D, Skeleton, Track } from "@/features/detectors/payloads";
import { drawFigure, figure } from "./figures";
import type { Pen } from "./pen";

// prettier-ignore
const BODY = figure(
  [
    "nose", "L eye", "R eye", "L ear", "R ear",
    "L shoulder", "R shoulder", "L elbow", "R elbow", "L wrist", "R wrist",
    "L hip", "R hip", "L knee", "R knee", "L ankle", "R ankle",
  ],
  [
    ["L ear", "L eye", "nose", "R eye", "R ear"],
    ["L wrist", "L elbow", "L shoulder", "R shoulder", "R elbow", "R wrist"],
    ["L shoulder", "L hip", "L knee", "L ankle"],
    ["R shoulder", "R hip", "R knee", "R ankle"],
    ["L hip", "R hip"],
  ],
);

// prettier-ignore
const BODY_3D = figure(
  [
    "root", "spine", "shoulders", "head", "head top",
    "L shoulder", "L elbow", "L wrist", "R shoulder", "R elbow", "R wrist",
    "L hip", "L knee", "L ankle", "R hip", "R knee", "R ankle",
  ],
  [
    ["root", "spine", "shoulders", "head", "head top"],
    ["shoulders", "L shoulder", "L elbow", "L wrist"],
    ["shoulders", "R shoulder", "R elbow", "R wrist"],
    ["root", "L hip", "L knee", "L ankle"],
    ["root", "R hip", "R knee", "R ankle"],
  ],
);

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
