import {
  type Point,
  type Size,
  between,
  isInFrame,
  turn,
} from "@/core/geometry/shapes";
import {
  add,
  lengthOf,
  scale,
  subtract,
  vectorAt,
  type Vector,
} from "@/core/geometry/vectors";
import type { Body3D } from "../payloads";
import type { Body } from "./pose-model";
import { BODY, COCO_POINTS } from "./body-points";
import { locateHips } from "./camera-model";

interface Spot {
  readonly fromHipsM: Vector;
  readonly pixel: Point;
}

/** An adult's crown is 13 cm above the ears, and those 19 above the shoulders. */
const CROWN_BEYOND_EARS = 0.65;
const ANKLE_HEIGHT_M = 0.08;
/** Guessed points barely count, but keep the distance defined if all are. */
const MIN_WEIGHT = 0.01;

const LIMBS = [
  BODY.leftShoulder,
  BODY.leftElbow,
  BODY.leftWrist,
  BODY.rightShoulder,
  BODY.rightElbow,
  BODY.rightWrist,
  BODY.leftHip,
  BODY.leftKnee,
  BODY.leftAnkle,
  BODY.rightHip,
  BODY.rightKnee,
  BODY.rightAnkle,
];

/** The 17 joints of `/poses3d/arr`, in metres from the camera. */
export function placeBody(body: Body, frame: Size): Body3D {
  const spot = (index: number): Spot => spotOf(body, index);
  const root = blend(spot(BODY.leftHip), spot(BODY.rightHip));
  const neck = blend(spot(BODY.leftShoulder), spot(BODY.rightShoulder));
  const head = blend(spot(BODY.leftEar), spot(BODY.rightEar));
  const crown = blend(neck, head, 1 + CROWN_BEYOND_EARS);
  const trunk = [root, blend(root, neck), neck, head, crown];
  const limbs = LIMBS.map(spot);
  const legsM = chainM(limbs.slice(6, 9)) + chainM(limbs.slice(9));

  const hipsM = locateHips(
    COCO_POINTS.map((index) => ({
      ...spot(index),
      weight:
        MIN_WEIGHT +
        (isInFrame(body.points[index], frame) ? body.visibility[index] : 0),
    })),
    frame,
  );
  return {
    conf: body.conf,
    heightM: chainM(trunk) + legsM / 2 + ANKLE_HEIGHT_M,
    joints: [...trunk, ...limbs].map(({ fromHipsM, pixel }) => {
      const at = add(hipsM, fromHipsM);
      return { x: at[0], y: -at[1], z: at[2], px: pixel[0], py: pixel[1] };
    }),
  };
}

function spotOf({ metres, points, cropAngleRad }: Body, index: number): Spot {
  const inCrop = vectorAt(metres, index);
  const upright = turn([inCrop[0], inCrop[1]], cropAngleRad);
  return {
    fromHipsM: [upright[0], upright[1], inCrop[2]],
    pixel: points[index],
  };
}

function blend(a: Spot, b: Spot, part = 0.5): Spot {
  const stepM = scale(subtract(b.fromHipsM, a.fromHipsM), part);
  return {
    fromHipsM: add(a.fromHipsM, stepM),
    pixel: between(a.pixel, b.pixel, part),
  };
}

/** Summed bone by bone, a height stays the same when its owner crouches. */
function chainM(spots: readonly Spot[]): number {
  return spots
    .slice(1)
    .reduce(
      (sum, { fromHipsM }, before) =>
        sum + lengthOf(subtract(fromHipsM, spots[before].fromHipsM)),
      0,
    );
}
