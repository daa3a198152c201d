import { centreOf } from "@/core/geometry/boxes";
import type { Size } from "@/core/geometry/shapes";
import { skeletonBounds } from "../../inference/joints";
import type { Hand, Joint, Skeleton } from "../../payloads";
import { surestFirst, toPixel } from "./coordinates";
import type { HandObservation, ShapeObservation } from "./vision-engine";

const JOINT_STRIDE = 3;

const MISSING: Joint = { x: 0, y: 0, conf: 0 };

/** Leaves out skeletons of which no joint is in view. */
export function toSkeletons(
  observations: readonly ShapeObservation[],
  frame: Size,
): Skeleton[] {
  return surestFirst(observations)
    .map(({ confidence, values }) => ({
      conf: confidence,
      joints: toJoints(values, frame),
    }))
    .filter(({ joints }) => joints.some(({ conf }) => conf > 0));
}

export function toHands(
  observations: readonly HandObservation[],
  frame: Size,
): Hand[] {
  return surestFirst(observations).flatMap((observation) =>
    toSkeletons([observation], frame).map((hand) => {
      // Someone who faces the camera has their right hand on the image's left.
      const rightness =
        observation.chirality ||
        frame.width / 2 - centreOf(skeletonBounds(hand))[0];
      return { ...hand, side: rightness > 0 ? "right" : "left" };
    }),
  );
}

function toJoints(values: readonly number[], frame: Size): Joint[] {
  const joints: Joint[] = [];
  for (let at = 0; at < values.length; at += JOINT_STRIDE) {
    const conf = values[at + 2];
    const [x, y] = toPixel(values[at], values[at + 1], frame);
    const inView = x >= 0 && x <= frame.width && y >= 0 && y <= frame.height;
    joints.push(conf > 0 && inView ? { x, y, conf } : MISSING);
  }
  return joints;
}
