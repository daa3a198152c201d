import { centreOf } from "@/core/geometry/boxes";
import type { Region } from "@/core/geometry/region";
import { between, distance, type Point } from "@/core/geometry/shapes";
import type { Mask } from "../backends/model";
import { placeIn } from "../inference/regions";
import { BODY, neckOf, hipsOf } from "./body-points";
import { type Body, POSE_INPUT_PX } from "./pose-model";

/** Of the neighbour's own crop: about half a chest's width. */
const RADIUS_SHARE = 0.075;

const SIDES_AND_LEGS = [
  [BODY.leftShoulder, BODY.leftHip],
  [BODY.leftHip, BODY.leftKnee],
  [BODY.leftKnee, BODY.leftAnkle],
  [BODY.rightShoulder, BODY.rightHip],
  [BODY.rightHip, BODY.rightKnee],
  [BODY.rightKnee, BODY.rightAnkle],
];
const ARMS = [
  [BODY.leftShoulder, BODY.leftElbow],
  [BODY.leftElbow, BODY.leftWrist],
  [BODY.rightShoulder, BODY.rightElbow],
  [BODY.rightElbow, BODY.rightWrist],
];

/**
 * The pose model sees one person, and slides to a neighbour in the same crop.
 * This paints the neighbours out, where the last frame had them.
 */
export function maskNeighbours(
  crop: Region,
  own: Body | undefined,
  others: readonly Body[],
): Mask | undefined {
  const centre: Point = [crop.centreX, crop.centreY];
  const near = others.filter(
    ({ bounds, bestCrop }) =>
      distance(centre, centreOf(bounds)) < (crop.width + bestCrop.width) / 2,
  );
  if (near.length === 0) return undefined;
  const scale = POSE_INPUT_PX / crop.width;
  const toInput = (point: Point): number[] =>
    placeIn(crop, point).map((share) => share * POSE_INPUT_PX);
  const middle = POSE_INPUT_PX / 2;
  return {
    hide: near
      .flatMap((body) =>
        bonesOf(
          body,
          ARMS.filter((ends) => ends.every((at) => body.found[at])),
        ),
      )
      .flatMap(toInput),
    // A newcomer's crop is upright, with the hips in its middle.
    keep: own
      ? bonesOf(own, ARMS).flatMap(toInput)
      : [middle, 0.2 * POSE_INPUT_PX, middle, 0.8 * POSE_INPUT_PX],
    radiusPx:
      RADIUS_SHARE *
      scale *
      Math.max(...near.map((body) => body.bestCrop.width)),
  };
}

/** The two ends of each bone: head, trunk, legs and these of the arms. */
function bonesOf({ points }: Body, arms: readonly number[][]): Point[] {
  const head = between(points[BODY.leftEar], points[BODY.rightEar]);
  const neck = neckOf(points);
  const ends = [...SIDES_AND_LEGS, ...arms]
    .flat()
    .map((index) => points[index]);
  return [head, neck, neck, hipsOf(points), ...ends];
}
