import { boundsOf } from "@/core/geometry/shapes";
import { FACE_FEATURES } from "@/features/detectors/face-features";
import type { Face, FaceLandmarks, Track } from "@/features/detectors/payloads";
import { drawBox } from "./figures";
import type { Pen } from "./pen";

interface Feature {
  readonly label: string;
  readonly shape: "outline" | "line";
  /** Indices into the 76 points, in the order that the pen visits them. */
  readonly path: readonly number[];
}

const FEATURES: readonly Feature[] = [
  { label: "0–6 eye", shape: "outline", path: FACE_FEATURES.leftEye },
  { label: "7–13 eye", shape: "outline", path: FACE_FEATURES.rightEye },
  { label: "14–19 brow", shape: "outline", path: FACE_FEATURES.leftBrow },
  { label: "20–25 brow", shape: "outline", path: FACE_FEATURES.rightBrow },
  { label: "26–39 lips", shape: "outline", path: FACE_FEATURES.outerLips },
  { label: "40–45 mouth", shape: "outline", path: FACE_FEATURES.innerLips },
  { label: "46–49 ridge", shape: "line", path: FACE_FEATURES.noseRidge },
  {
    label: "50–58 nose",
    shape: "line",
    path: FACE_FEATURES.nose,
  },
  { label: "59–75 jaw", shape: "line", path: FACE_FEATURES.jaw },
];

const PUPILS = [6, 13];

export function drawFace(face: Track<Face>, pen: Pen): void {
  const { box, jaw, rollDeg, yawDeg, pitchDeg, slot } = face;
  drawBox(box, pen);
  pen.line(jaw);
  const [roll, yaw, pitch] = [rollDeg, yawDeg, pitchDeg].map(Math.round);
  pen.channel("face", slot);
  pen.caption(`roll ${roll}° yaw ${yaw}° pitch ${pitch}°`);
}

export function drawFaceLandmarks(
  { points, slot }: Track<FaceLandmarks>,
  pen: Pen,
): void {
  for (const { label, shape, path } of FEATURES) {
    const feature = path.map((index) => points[index]);
    pen[shape](feature);
    const middle = feature[Math.floor(feature.length / 2)];
    const { x, y, w } = boundsOf(feature);
    pen.label(shape === "line" ? middle : [x + w / 2, y], label);
  }
  for (const index of PUPILS) pen.dot(points[index]);
  pen.channel("face", slot);
}
