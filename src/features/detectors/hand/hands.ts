import { centreOf } from "@/core/geometry/boxes";
import type { Region } from "@/core/geometry/region";
import { boundsOf, distance, type Point } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import type { Model } from "../backends/model";
import { unitGrid } from "../inference/anchors";
import {
  findInViews,
  loadBoxDetector,
  type BoxNetwork,
} from "../inference/box-detector";
import type { Subject } from "../inference/landmark-model";
import { pointAt, requestFor, type Network } from "../inference/network";
import type { Detection } from "../inference/nms";
import type { Analysis } from "../inference/once-per-frame";
import {
  angleUpright,
  square,
  squareAround,
  widen,
} from "../inference/regions";
import { type Keyed, trackRois } from "../inference/roi-tracker";
import { MOST_HANDS } from "../payloads";

export interface HandPose extends Subject {
  /** The crop that it was read from. */
  readonly crop: Region;
  /** How likely it is a right hand, by that crop alone. */
  readonly handedness: number;
  /** 21 points, already in the order of `/hands/arr`. */
  readonly points: readonly Point[];
}

const PALMS: BoxNetwork = {
  name: "palm_detection_lite",
  inputPx: 192,
  inputRange: [0, 1],
  outputs: ["Identity_1", "Identity"],
  grids: [unitGrid(24, 2), unitGrid(12, 6)],
  keypointCount: 3,
  minConf: 0.5,
};

export const LANDMARKS: Network = {
  name: "hand_landmark_lite",
  inputPx: 224,
  inputRange: [0, 1],
  outputs: ["Identity", "Identity_1", "Identity_2"],
};

const POINT_COUNT = 21;
const WRIST = 0;
const MIDDLE_KNUCKLE = 9;
/** The box detector's keypoints are the wrist, then knuckles from the index on. */
const PALM_MIDDLE_KNUCKLE = 2;
/** Without the fingers' outer joints, a crop keeps its size as a fist closes. */
const STEADY_POINTS = [0, 1, 2, 3, 5, 6, 9, 10, 13, 14, 17, 18];

/** The values that the models are published with. */
const FROM_PALM = { scale: 2.6, rise: 0.5 };
const MIN_CONF = 0.5;
/** The model's z is this much smaller than its x and y. */
const DEPTH_SCALE = 0.4;
/** At the published scale of 2, the wrist creeps up the arm from crop to crop. */
const FROM_POINTS = { scale: 1.8, rise: 0.1 };

/** The hand then fills a third of the view, where the detector is at its best. */
const CLOSE_VIEW_CROPS = 2;
/** Wider, since a hand is lost when it moves fast. */
const LOST_VIEW_CROPS = 3;
/** A forehead reaches 0.89. Under this, the palm detector must agree. */
export const SURE_CONF = 0.94;

/** A second hand is raised to do something, so it must be found quickly. */
const SEARCH_EVERY_MS = 200;
/** In parts of a crop: about half a palm's width. */
const SAME_HAND_GAP = 0.1;

export async function trackHands(
  engines: Engines,
): Promise<Analysis<readonly Keyed<HandPose>[]>> {
  const find = await loadBoxDetector(engines, PALMS);
  const model = await engines.model(LANDMARKS.name);
  return trackRois<HandPose>({
    most: MOST_HANDS,
    searchEveryMs: SEARCH_EVERY_MS,
    closeViewCrops: LOST_VIEW_CROPS,
    find: (frame, views) => findInViews(find, frame, views),
    cropFor: cropFromPalm,
    read: (frame, crop) => readHand(model, frame, crop),
    explains: hasPalm,
    async verify(frame, hand) {
      if (hand.conf >= SURE_CONF) return true;
      const palms = await find(frame, widen(hand.bestCrop, CLOSE_VIEW_CROPS));
      return palms.some((palm) => hasPalm(hand, palm));
    },
    isSame,
  });
}

function cropFromPalm({ bounds, keypoints }: Detection): Region {
  const palm = square(
    centreOf(bounds),
    Math.max(bounds.w, bounds.h),
    angleUpright(keypoints[WRIST], keypoints[PALM_MIDDLE_KNUCKLE]),
  );
  return widen(palm, FROM_PALM.scale, FROM_PALM.rise);
}

async function readHand(
  model: Model,
  frame: Frame,
  crop: Region,
): Promise<HandPose | undefined> {
  const request = requestFor(LANDMARKS, crop);
  const [rows, presence, handedness] = await model.run(frame, request);
  if (presence[0] < MIN_CONF) return undefined;

  const points = Array.from({ length: POINT_COUNT }, (_, index) =>
    pointAt(rows, 3 * index, request),
  );
  const core = squareAround(
    STEADY_POINTS.map((index) => points[index]),
    angleUpright(points[WRIST], points[MIDDLE_KNUCKLE]),
  );
  // A hand that points at the camera looks small, and is lost in a crop to match.
  const lengthPx = (handLength(rows) * crop.width) / LANDMARKS.inputPx;
  const scale = FROM_POINTS.scale * Math.max(1, lengthPx / core.width);
  return {
    conf: presence[0],
    bounds: boundsOf(points),
    bestCrop: widen(core, scale, FROM_POINTS.rise),
    points,
    crop,
    handedness: handedness[0],
  };
}

/** From the wrist to the middle finger's first joint, in 3D and in input pixels. */
function handLength(rows: Float32Array): number {
  const bone = (a: number, b: number): number => {
    const [x, y, z] = [0, 1, 2].map(
      (at) => rows[3 * a + at] - rows[3 * b + at],
    );
    return Math.hypot(x, y, z / DEPTH_SCALE);
  };
  return bone(WRIST, MIDDLE_KNUCKLE) + bone(MIDDLE_KNUCKLE, MIDDLE_KNUCKLE + 1);
}

function hasPalm(
  { points }: HandPose,
  { bounds, keypoints }: Detection,
): boolean {
  const gap =
    distance(points[WRIST], keypoints[WRIST]) +
    distance(points[MIDDLE_KNUCKLE], keypoints[PALM_MIDDLE_KNUCKLE]);
  return gap < bounds.w / 2;
}

function isSame({ bestCrop: a }: HandPose, { bestCrop: b }: HandPose): boolean {
  const gap = distance([a.centreX, a.centreY], [b.centreX, b.centreY]);
  return gap < SAME_HAND_GAP * Math.max(a.width, b.width);
}
