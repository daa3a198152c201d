import { pointInRegion, type Region } from "@/core/geometry/region";
import { boundsOf, type Point } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import type { Mask } from "../backends/model";
import type { Subject } from "../inference/landmark-model";
import { type Network, requestFor } from "../inference/network";
import { placeIn } from "../inference/regions";
import { sigmoid } from "../inference/scores";
import { BODY_POINT_COUNT, COCO_POINTS } from "./body-points";
import { locateJoint } from "./heat-map";
import { cropAround } from "./torsos";

export interface Body extends Subject {
  /** The model's 33 points, guessed where it cannot see them. */
  readonly points: readonly Point[];
  /** Per point, the chance that it is in view and not covered. */
  readonly visibility: readonly number[];
  /** Per point, whether it was seen rather than guessed. */
  readonly found: readonly boolean[];
  /** From 0 to 1, how much the crop looks like a person: see `SUPPORT`. */
  readonly support: number;
  readonly isMasked: boolean;
  /** x, y, z per point in metres from the hips, on the axes of the crop. */
  readonly metres: Float32Array;
  readonly cropAngleRad: number;
  /** Since when the model has had its left and right the wrong way round. */
  readonly flippedMs?: number;
}

/** Gives undefined when the crop holds nobody. `last` is from the frame before. */
export type PoseModel = (
  frame: Frame,
  crop: Region,
  mask?: Mask,
  last?: Body,
) => Promise<Body | undefined>;

/** The lite one keeps up with a camera; the full one judges depth better. */
export type PoseModelName = "pose_landmark_lite" | "pose_landmark_full";

export const POSE_INPUT_PX = 256;

/**
 * The model says that it sees a person in most things, but its heat map shows
 * no clear joints there. Support is that presence times the clearest joints'
 * heat. Most things stay under 0.5; people, even from behind, mostly pass 0.6.
 */
export const SUPPORT = { newcomer: 0.52, known: 0.42, least: 0.25 };

/** A point's row is x, y, depth, visibility, presence. */
const ROW_LENGTH = 5;
const VISIBILITY = 3;
/** Two more rows follow the body's, like the torso detector's two keypoints. */
const HIP_CENTRE = 33;
const RIM = 34;
/** The value that the model is published with. */
const MIN_CONF = 0.5;
/** As many as a head and shoulders have. */
const CLEAREST_JOINTS = 7;
/** Covered joints stay under one of these, and those in view pass both. */
const MIN_VISIBILITY = 0.35;
const MIN_HEAT = 0.2;

export async function loadPoseModel(
  engines: Engines,
  name: PoseModelName,
): Promise<PoseModel> {
  const model = await engines.model(name);
  const network: Network = {
    name,
    inputPx: POSE_INPUT_PX,
    inputRange: [0, 1],
    outputs: ["Identity", "Identity_1", "Identity_4", "Identity_3"],
  };

  return async (frame, crop, mask, last) => {
    const request = { ...requestFor(network, crop), mask };
    const [rows, presence, metres, map] = await model.run(frame, request);
    if (presence[0] < MIN_CONF) return undefined;

    const peaks = Array.from({ length: RIM + 1 }, (_, index) =>
      locateJoint(
        map,
        index,
        [
          rows[index * ROW_LENGTH] / POSE_INPUT_PX,
          rows[index * ROW_LENGTH + 1] / POSE_INPUT_PX,
        ],
        last?.found[index] ? placeIn(crop, last.points[index]) : undefined,
      ),
    );
    const all = peaks.map(({ u, v }) => pointInRegion(crop, u, v));
    const points = all.slice(0, BODY_POINT_COUNT);
    const clearest = COCO_POINTS.map((index) => peaks[index].heat)
      .sort((a, b) => b - a)
      .slice(0, CLEAREST_JOINTS);
    const support =
      (presence[0] * clearest.reduce((sum, heat) => sum + heat)) /
      CLEAREST_JOINTS;
    if (support < SUPPORT.least) return undefined;

    const visibility = points.map((_, index) =>
      sigmoid(rows[index * ROW_LENGTH + VISIBILITY]),
    );
    return {
      conf: presence[0],
      bounds: boundsOf(points),
      bestCrop: cropAround(all[HIP_CENTRE], all[RIM]),
      points,
      visibility,
      found: visibility.map(
        (chance, index) =>
          chance >= MIN_VISIBILITY && peaks[index].heat >= MIN_HEAT,
      ),
      support,
      isMasked: mask !== undefined,
      metres,
      cropAngleRad: crop.angleRad,
    };
  };
}
