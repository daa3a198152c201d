import { pointInRegion } from "@/core/geometry/region";
import { boundsOf, type Point, between } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import type { Model, ModelRequest } from "../backends/model";
import type { DetectorContext } from "../detector";
import { requestFor, type Network } from "../inference/network";
import type { Analysis } from "../inference/once-per-frame";
import { type Keyed, type Subject, trackRois } from "../inference/roi-tracker";
import { sigmoid } from "../inference/scores";
import { BODY, BODY_POINT_COUNT } from "./body-points";
import { sharpen } from "./heat-map";
import {
  confirmTorso,
  cropAround,
  hasNeckAt,
  loadTorsoDetector,
  TORSO,
} from "./torsos";

export interface Body extends Subject {
  /** The model's 33 points, guessed where it cannot see them. */
  readonly points: readonly Point[];
  /** Per point, the chance that it is in view and not covered. */
  readonly visibility: readonly number[];
  /** x, y, z per point in metres from the hips, on the axes of the crop. */
  readonly metres: Float32Array;
  readonly cropAngleRad: number;
}

type Bodies = Analysis<readonly Keyed<Body>[]>;

/** Keeps up with a camera on one core. Its last output is the heat map. */
const QUICK: Network = {
  name: "pose_landmark_lite",
  inputPx: 256,
  inputRange: [0, 1],
  outputs: ["Identity", "Identity_1", "Identity_4", "Identity_3"],
};

/** Judges depth better, and takes nearly twice as long. */
const THOROUGH: Network = {
  ...QUICK,
  name: "pose_landmark_full",
  outputs: ["Identity", "Identity_1", "Identity_4"],
};

/** A point's row is x, y, depth, visibility, presence. */
const ROW_LENGTH = 5;
const VISIBILITY = 3;
/** Two more rows follow the body's, like the box detector's two keypoints. */
const HIP_CENTRE = 33;
const RIM = 34;

/** The value that the model is published with. */
const MIN_CONF = 0.5;

/** Each body costs a run of the model, so a crowd must not stall the lane. */
const MOST_BODIES = 8;
/** Keeps the box detector near a tenth of the work at 30 frames a second. */
const SEARCH_EVERY_MS = 400;

/** Two people's heads and chests cannot be this close, in parts of a crop. */
const SAME_BODY_GAP = 0.05;
const UPPER_BODY = [BODY.nose, BODY.leftShoulder, BODY.rightShoulder];

/** For `context.shared`: 2D Body and Human see the same bodies. */
export function trackBodies({ engines }: DetectorContext): Promise<Bodies> {
  return trackWith(engines, QUICK);
}

export function trackBodiesInDepth(engines: Engines): Promise<Bodies> {
  return trackWith(engines, THOROUGH);
}

async function trackWith(engines: Engines, network: Network): Promise<Bodies> {
  const find = await loadTorsoDetector(engines);
  const model = await engines.model(network.name);
  return trackRois<Body>({
    most: MOST_BODIES,
    searchEveryMs: SEARCH_EVERY_MS,
    find,
    confirm: (frame, torso) => confirmTorso(find, frame, torso),
    cropFor: ({ keypoints }) =>
      cropAround(keypoints[TORSO.hips], keypoints[TORSO.rim]),
    read: (frame, crop) => readBody(model, frame, requestFor(network, crop)),
    explains: (body, torso) => hasNeckAt(torso, neckOf(body)),
    anchorPoints: ({ points }) => UPPER_BODY.map((index) => points[index]),
    sameGap: SAME_BODY_GAP,
  });
}

async function readBody(
  model: Model,
  frame: Frame,
  request: ModelRequest,
): Promise<Body | undefined> {
  const crop = request.region;
  const [rows, presence, metres, heat] = await model.run(frame, request);
  if (presence[0] < MIN_CONF) return undefined;

  const pointAt = (index: number): Point => {
    const u = rows[index * ROW_LENGTH] / request.size.width;
    const v = rows[index * ROW_LENGTH + 1] / request.size.height;
    const at = heat ? sharpen(heat, index, u, v) : [u, v];
    return pointInRegion(crop, at[0], at[1]);
  };
  const points: Point[] = [];
  const visibility: number[] = [];
  for (let index = 0; index < BODY_POINT_COUNT; index++) {
    points.push(pointAt(index));
    visibility.push(sigmoid(rows[index * ROW_LENGTH + VISIBILITY]));
  }
  return {
    conf: presence[0],
    bounds: boundsOf(points),
    bestCrop: cropAround(pointAt(HIP_CENTRE), pointAt(RIM)),
    points,
    visibility,
    metres,
    cropAngleRad: crop.angleRad,
  };
}

function neckOf({ points }: Body): Point {
  return between(points[BODY.leftShoulder], points[BODY.rightShoulder]);
}
