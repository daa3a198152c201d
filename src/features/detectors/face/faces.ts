import { centreOf } from "@/core/geometry/boxes";
import type { Region } from "@/core/geometry/region";
import {
  boundsOf,
  distance,
  type Bounds,
  type Point,
} from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import type { Model } from "../backends/model";
import type { DetectorContext } from "../detector";
import { unitGrid } from "../inference/anchors";
import {
  findInViews,
  loadBoxDetector,
  type BoxDetector,
  type BoxNetwork,
} from "../inference/box-detector";
import type { Subject } from "../inference/landmark-model";
import { pointAt, requestFor, type Network } from "../inference/network";
import type { Detection } from "../inference/nms";
import type { Analysis } from "../inference/once-per-frame";
import { angleAlong, square, squareAround, widen } from "../inference/regions";
import { type Keyed, trackRois } from "../inference/roi-tracker";
import { sigmoid } from "../inference/scores";
import { LEFT_EYE, RIGHT_EYE, SILHOUETTE } from "./mesh-points";

export interface FaceMesh extends Subject {
  /** x, y, z per point, in pixels of the model's input. */
  readonly mesh: Float32Array;
  readonly cropAngleRad: number;
  /** Made on demand: a detector needs at most a fifth of the mesh. */
  point(index: number): Point;
}

const BOXES: BoxNetwork = {
  name: "face_detection_full_range",
  inputPx: 192,
  inputRange: [-1, 1],
  outputs: ["reshaped_classifier_face_4", "reshaped_regressor_face_4"],
  grids: [unitGrid(48, 1)],
  keypointCount: 2,
  minConf: 0.5,
};

const LANDMARKS: Network = {
  name: "face_landmark",
  inputPx: 192,
  inputRange: [0, 1],
  outputs: ["conv2d_21", "conv2d_31"],
};

/** The values that the mesh model is published with. */
const MIN_CONF = 0.5;
const CROP_MARGIN = 1.5;

/** The face then fills a quarter of the view, where the detector is at its best. */
const CLOSE_VIEW_CROPS = 2.5;

/** As many as a message may carry. */
const MOST_FACES = 32;
/** The box detector costs three meshes; this keeps it near a sixth of the work. */
const SEARCH_EVERY_MS = 500;
/** In parts of a crop: a third of a face's width. */
const SAME_FACE_GAP = 0.2;

/** Its keypoints are the eyes, the image's left first. */
export function loadFaceBoxDetector(engines: Engines): Promise<BoxDetector> {
  return loadBoxDetector(engines, BOXES);
}

/** For `context.shared`: Face and Face Landmarks see the same faces. */
export async function trackFaces({
  engines,
}: DetectorContext): Promise<Analysis<readonly Keyed<FaceMesh>[]>> {
  const find = await loadFaceBoxDetector(engines);
  const model = await engines.model(LANDMARKS.name);
  return trackRois<FaceMesh>({
    most: MOST_FACES,
    searchEveryMs: SEARCH_EVERY_MS,
    closeViewCrops: CLOSE_VIEW_CROPS,
    find: (frame, views) => findInViews(find, frame, views),
    refine: (frame, face) => lookCloser(find, frame, face),
    cropFor: cropFromBox,
    read: (frame, crop) => readFace(model, frame, crop),
    explains: isCentredOn,
    async verify(frame, face, newcomer) {
      // A newcomer has just had its closer look.
      if (newcomer) return true;
      const seen = await find(frame, widen(face.bestCrop, CLOSE_VIEW_CROPS));
      return seen.some((other) => isCentredOn(face, other));
    },
    isSame: (a, b) =>
      distance(centreOf(a.bounds), centreOf(b.bounds)) <
      SAME_FACE_GAP * Math.max(a.bestCrop.width, b.bestCrop.width),
  });
}

function isCentredOn(face: { bounds: Bounds }, { bounds }: Detection): boolean {
  return distance(centreOf(face.bounds), centreOf(bounds)) < bounds.w / 2;
}

/**
 * From afar the detector misjudges a tilted face's angle, and from a crop that is
 * far off the mesh settles askew. Upright and close by, it does not.
 */
async function lookCloser(
  find: BoxDetector,
  frame: Frame,
  face: Detection,
): Promise<Detection | undefined> {
  const seen = await find(frame, widen(cropFromBox(face), CLOSE_VIEW_CROPS));
  return seen.find((other) => isCentredOn(other, face));
}

function cropFromBox({ bounds, keypoints }: Detection): Region {
  return square(
    centreOf(bounds),
    Math.max(bounds.w, bounds.h) * CROP_MARGIN,
    angleAlong(keypoints[0], keypoints[1]),
  );
}

async function readFace(
  model: Model,
  frame: Frame,
  crop: Region,
): Promise<FaceMesh | undefined> {
  const request = requestFor(LANDMARKS, crop);
  const [mesh, presence] = await model.run(frame, request);
  const conf = sigmoid(presence[0]);
  if (conf < MIN_CONF) return undefined;

  const point = (index: number): Point => pointAt(mesh, 3 * index, request);
  const silhouette = SILHOUETTE.map(point);
  const angleRad = angleAlong(
    point(LEFT_EYE.upperLid[0]),
    point(RIGHT_EYE.upperLid[0]),
  );
  return {
    conf,
    bounds: boundsOf(silhouette),
    bestCrop: widen(squareAround(silhouette, angleRad), CROP_MARGIN),
    mesh,
    cropAngleRad: crop.angleRad,
    point,
  };
}
