import { boundsOf } from "@/core/geometry/shapes";
import type { Face, FaceLandmarks, Track } from "@/features/detectors/payloads";
import { drawBox } from "./figures";
import type { Pen } from "./pen";

function run(first: number, last: number): number[] {
  return Array.from({ length: last - first + 1 }, (_, step) => first + step);
}

interface Feature {
  readonly label: string;
  readonly shape: "outline" | "line";
  /** Indices into the 76 points, in the order that the pen visits them. */
  readonly path: readonly number[];
}

const FEATURES: readonly Feature[] = [
  { label: "0–6 eye", shape: "outline", path: [0, 4, 5, 1, 3, 2] },
  { label: "7–13 eye", shape: "outline", path: [7, 11, 12, 8, 10, 9] },
  { label: "14–19 brow", shape: "outline", path: run(14, 19) },
  { label: "20–25 brow", shape: "outline", path: run(20, 25) },
  { label: "26–39 lips", shape: "outline", path: run(26, 39) },
  { label: "40–45 mouth", shape: "outline", path: [42, 40, 43, 45, 41, 44] },
  { label: "46–49 ridge", shape: "line", path: run(46, 49) },
  {
    label: "50–58 nose",
    shape: "line",
    path: [55, 57, ...run(50, 54), 58, 56],
  },
  { label: "59–75 jaw", shape: "line", path: run(59, 75) },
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
