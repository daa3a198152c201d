import type { Region } from "@/core/geometry/region";
import {
  distance,
  type Bounds,
  type Point,
  between,
} from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import { unitGrid } from "../inference/anchors";
import {
  loadBoxDetector,
  type BoxDetector,
  type BoxNetwork,
} from "../inference/box-detector";
import type { Detection } from "../inference/nms";
import { angleUpright, square } from "../inference/regions";

/** The pose detector's keypoints. */
export const TORSO = {
  hips: 0,
  /** Straight above the hips, on a circle that holds the body at full stretch. */
  rim: 1,
  neck: 2,
} as const;

const NETWORK: BoxNetwork = {
  name: "pose_detection",
  inputPx: 224,
  inputRange: [-1, 1],
  outputs: ["Identity_1", "Identity"],
  grids: [unitGrid(28, 2), unitGrid(14, 2), unitGrid(7, 6)],
  keypointCount: 3,
  // Low, since a find still has to be confirmed.
  minConf: 0.4,
  boundsFrom: shoulderBox,
};

/** The value that the landmark model is published with. */
const CROP_MARGIN = 1.25;
/** The part of that crop that reaches from the thighs to above the head. */
const UPPER_BODY_PART = 0.68;
/** Up close, people reach 0.72 and more; sleeves, hands and dogs stay under. */
const MIN_CONFIRMED_CONF = 0.7;

export function loadTorsoDetector(engines: Engines): Promise<BoxDetector> {
  return loadBoxDetector(engines, NETWORK);
}

export function cropAround(hips: Point, rim: Point): Region {
  const side = 2 * distance(hips, rim) * CROP_MARGIN;
  return square(hips, side, angleUpright(hips, rim));
}

/** Whether a neck at this point is the torso's own, rather than a neighbour's. */
export function hasNeckAt(torso: Detection, neck: Point): boolean {
  return distance(torso.keypoints[TORSO.neck], neck) < torso.bounds.w / 2;
}

export function torsoOf(conf: number, keypoints: readonly Point[]): Detection {
  return { conf, keypoints, bounds: shoulderBox(keypoints) };
}

/** Leaves out each torso that shares its neck with an earlier one. */
export function distinctTorsos(torsos: readonly Detection[]): Detection[] {
  const kept: Detection[] = [];
  for (const torso of torsos) {
    const isRepeat = kept.some(
      (other) =>
        hasNeckAt(other, torso.keypoints[TORSO.neck]) ||
        hasNeckAt(torso, other.keypoints[TORSO.neck]),
    );
    if (!isRepeat) kept.push(torso);
  }
  return kept;
}

/**
 * Looks again, upright and from close by. The landmark model sees a body in
 * nearly any crop, so this is what keeps out false people; it also corrects
 * the tilt, which is rough for someone far away.
 */
export async function confirmTorso(
  find: BoxDetector,
  frame: Frame,
  torso: Detection,
): Promise<Detection | undefined> {
  const { keypoints } = torso;
  const whole = cropAround(keypoints[TORSO.hips], keypoints[TORSO.rim]);
  const upper = square(
    between(keypoints[TORSO.hips], keypoints[TORSO.neck]),
    whole.width * UPPER_BODY_PART,
    whole.angleRad,
  );
  for (const view of [whole, upper]) {
    const again = (await find(frame, view)).find((other) =>
      hasNeckAt(torso, other.keypoints[TORSO.neck]),
    );
    if (!again) return undefined;
    const conf = Math.max(again.conf, (again.conf + torso.conf) / 2);
    if (conf >= MIN_CONFIRMED_CONF) return again;
  }
  return undefined;
}

/** This detector's own boxes are a fifth of the view, whatever the person's size. */
function shoulderBox(keypoints: readonly Point[]): Bounds {
  const neck = keypoints[TORSO.neck];
  const side = distance(keypoints[TORSO.hips], keypoints[TORSO.rim]) / 2;
  return { x: neck[0] - side / 2, y: neck[1] - side / 2, w: side, h: side };
}
