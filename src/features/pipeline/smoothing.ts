import { type Bounds, boundsOf, type Point } from "@/core/geometry/shapes";
import {
  OneEuroFilter,
  type OneEuroSettings,
} from "@/core/tracking/one-euro-filter";
import { skeletonBounds } from "@/features/detectors/inference/joints";
import type {
  Body3D,
  Box,
  Face,
  FaceLandmarks,
  Results,
  Skeleton,
  Track,
} from "@/features/detectors/payloads";

export const SMOOTHINGS = ["off", "light", "strong"] as const;
export type Smoothing = (typeof SMOOTHINGS)[number];

/** Speed is in the subject's own size, so near and far subjects feel the same. */
const SETTINGS: Readonly<Record<Exclude<Smoothing, "off">, OneEuroSettings>> = {
  light: { minCutoffHz: 0.3, beta: 4 },
  strong: { minCutoffHz: 0.1, beta: 1 },
};

/** A turn of the head by this much counts as a move by its own size. */
const HEAD_TURN_UNIT_DEG = 90;

/** Filters the point that a track has under this name. */
type Filter = <V extends readonly number[]>(
  name: number | string,
  point: V,
  unit: number,
) => V;
type Smooth<T> = (item: T, filter: Filter) => Partial<T>;

const sizeOf = ({ w, h }: Bounds): number => Math.max(w, h, 1);

function smoothPoints(points: readonly Point[], filter: Filter): Point[] {
  const size = sizeOf(boundsOf(points));
  return points.map((point, at) => filter(at, point, size));
}

function smoothBox(box: Box, filter: Filter): Box {
  const [x, y] = filter("from", [box.x, box.y], sizeOf(box));
  const [right, bottom] = filter(
    "to",
    [box.x + box.w, box.y + box.h],
    sizeOf(box),
  );
  return {
    ...box,
    x,
    y,
    w: Math.max(0, right - x),
    h: Math.max(0, bottom - y),
  };
}

function smoothSkeleton(
  skeleton: Skeleton,
  filter: Filter,
): Pick<Skeleton, "joints"> {
  const size = sizeOf(skeletonBounds(skeleton));
  return {
    joints: skeleton.joints.map((joint, at) => {
      if (joint.conf <= 0) return joint;
      const point = filter(at, [joint.x, joint.y], size);
      return { x: point[0], y: point[1], conf: joint.conf };
    }),
  };
}

const smoothBody3d: Smooth<Body3D> = ({ joints, heightM }, filter) => {
  const pixels = smoothPoints(
    joints.map(({ px, py }) => [px, py]),
    filter,
  );
  return {
    heightM: filter("height", [heightM], heightM)[0],
    joints: joints.map((joint, at) => {
      const [x, y, z] = filter(`m${at}`, [joint.x, joint.y, joint.z], heightM);
      return { x, y, z, px: pixels[at][0], py: pixels[at][1] };
    }),
  };
};

const smoothFace: Smooth<Face> = (face, filter) => {
  const angles = [face.rollDeg, face.yawDeg, face.pitchDeg];
  // Roll wraps around for someone upside down, where a mean would be far off.
  const [rollDeg, yawDeg, pitchDeg] =
    Math.abs(face.rollDeg) > 135
      ? angles
      : filter("angles", angles, HEAD_TURN_UNIT_DEG);
  return {
    box: smoothBox(face.box, filter),
    jaw: smoothPoints(face.jaw, filter),
    rollDeg,
    yawDeg,
    pitchDeg,
  };
};

const smoothLandmarks: Smooth<FaceLandmarks> = ({ points }, filter) => ({
  points: smoothPoints(points, filter),
});

type Filters = Map<number | string, OneEuroFilter>;

/** Smooths bodies, hands, faces and boxes, track by track. Codes and shapes stay exact. */
export class Smoother {
  /** By list, then by track. What was not in the last frame starts afresh. */
  private readonly filters = new Map<string, Map<number, Filters>>();

  smooth(results: Results, smoothing: Smoothing): Results {
    if (smoothing === "off") {
      this.filters.clear();
      return results;
    }
    const each = <T>(
      list: string,
      tracks: readonly Track<T>[],
      smooth: Smooth<NoInfer<T>>,
    ): Track<T>[] => this.smoothList(list, tracks, smooth, SETTINGS[smoothing]);
    const { body2d, body3d, hand, face, faceLandmarks, human, animal } =
      results;
    return {
      ...results,
      ...(body2d && { body2d: each("body2d", body2d, smoothSkeleton) }),
      ...(body3d && { body3d: each("body3d", body3d, smoothBody3d) }),
      ...(hand && { hand: each("hand", hand, smoothSkeleton) }),
      ...(face && { face: each("face", face, smoothFace) }),
      ...(faceLandmarks && {
        faceLandmarks: each("faceLandmarks", faceLandmarks, smoothLandmarks),
      }),
      ...(human && { human: each("human", human, smoothBox) }),
      ...(animal && {
        animal: {
          boxes: each("animal", animal.boxes, ({ box }, filter) => ({
            box: smoothBox(box, filter),
          })),
          poses: each("animalPose", animal.poses, smoothSkeleton),
        },
      }),
    };
  }

  private smoothList<T>(
    list: string,
    tracks: readonly Track<T>[],
    smooth: Smooth<T>,
    settings: OneEuroSettings,
  ): Track<T>[] {
    const before = this.filters.get(list);
    const kept = new Map<number, Filters>();
    this.filters.set(list, kept);
    return tracks.map((track) => {
      const { id, timestampMs } = track;
      const known = before?.get(id);
      const filters: Filters = new Map();
      kept.set(id, filters);
      const filter: Filter = (name, point, unit) => {
        const each = known?.get(name) ?? new OneEuroFilter(point, timestampMs);
        filters.set(name, each);
        return each.next(point, timestampMs, unit, settings) as typeof point;
      };
      return { ...track, ...smooth(track, filter) };
    });
  }
}
