import { centreOf, containment, contains, iou } from "@/core/geometry/boxes";
import { type Region, wholeFrame } from "@/core/geometry/region";
import { boundsOf } from "@/core/geometry/shapes";
import type { Engines } from "../backends/engines";
import type { LandmarkModel } from "../inference/landmark-model";
import { type Detection, weightedNms } from "../inference/nms";
import { square } from "../inference/regions";
import {
  loadObjectDetector,
  type ObjectDetection,
  SAME_OBJECT_IOU,
} from "../objects/object-detector";
import { neckOf } from "./body-points";
import { type Body, SUPPORT } from "./pose-model";
import {
  confirmTorso,
  cropAround,
  hasNeckAt,
  loadTorsoDetector,
  TORSO,
} from "./torsos";

/** Finds a newcomer within half a second, for a quarter of one core. */
export const SEARCH_EVERY_MS = 350;

/** Of the frame's shorter side. Anyone smaller is not worth a run a frame. */
const MIN_SIZE_SHARE = 1 / 6;
/** A torso that is this sure gives a better first crop than a box does. */
const WELL_PLACED_CONF = 0.8;
/** Things get boxes up to about this. */
export const FAINT_BOX_CONF = 0.4;
/** The pose model's crop is this much larger than a standing person. */
const BOX_MARGIN = 1.4;
/** A box and the person in it overlap at least this much. */
const OWN_BOX_IOU = 0.3;
/** Room around the joints for flesh and clothes, in parts of the crop. */
const FLESH_SHARE = 0.06;
/** A box that lies this far within a body is around a part of it. */
const PART_CONTAINMENT = 0.7;

/**
 * The torso detector tells a close group apart and knows which way is up, but
 * needs a face. The object detector finds people from behind and far away.
 */
export async function loadBodySearch(
  engines: Engines,
): Promise<Pick<LandmarkModel<Body>, "find" | "refine">> {
  const findTorsos = await loadTorsoDetector(engines);
  const findObjects = await loadObjectDetector(engines);
  let scannedMs = -Infinity;

  return {
    async find(frame, views) {
      // The object detector is slow, so only the first frame gets every view.
      const scans = scannedMs === -Infinity ? views.slice(1) : [];
      if (frame.timestampMs - scannedMs >= SEARCH_EVERY_MS) {
        scannedMs = frame.timestampMs;
        scans.unshift(wholeFrame(frame));
      }
      const [objects, torsos] = await Promise.all([
        Promise.all(scans.map((view) => findObjects(frame, view))),
        Promise.all(views.map((view) => findTorsos(frame, view))),
      ]);
      const minPx = MIN_SIZE_SHARE * Math.min(frame.width, frame.height);
      const boxes = objects
        .flatMap(peopleAmong)
        .filter(({ bounds }) => Math.max(bounds.w, bounds.h) >= minPx);
      const rank = (found: Detection): number =>
        isTorso(found) && found.conf < WELL_PLACED_CONF
          ? found.conf - 1
          : found.conf;
      return [...torsos.flat(), ...boxes].sort((a, b) => rank(b) - rank(a));
    },
    refine: async (frame, found) =>
      isTorso(found) ? confirmTorso(findTorsos, frame, found) : found,
  };
}

export function peopleAmong(objects: readonly ObjectDetection[]): Detection[] {
  const people = objects.filter(({ kind }) => kind === "Person");
  return weightedNms(people, SAME_OBJECT_IOU);
}

export function cropFor(found: Detection): Region {
  const { keypoints, bounds } = found;
  return isTorso(found)
    ? cropAround(keypoints[TORSO.hips], keypoints[TORSO.rim])
    : square(centreOf(bounds), BOX_MARGIN * Math.max(bounds.w, bounds.h));
}

export function explains(body: Body, seen: Detection): boolean {
  const neck = neckOf(body.points);
  if (isTorso(seen)) return hasNeckAt(seen, neck);
  const { x, y, w, h } = boundsOf(
    body.points.filter((_, at) => body.found[at]),
  );
  const flesh = FLESH_SHARE * body.bestCrop.width;
  const outline = {
    x: x - flesh,
    y: y - flesh,
    w: w + 2 * flesh,
    h: h + 2 * flesh,
  };
  return (
    (contains(seen.bounds, neck) && iou(outline, seen.bounds) >= OWN_BOX_IOU) ||
    containment(seen.bounds, outline) >= PART_CONTAINMENT
  );
}

/**
 * The support that confirms a find, or with none a known person. The surer the
 * object detector is, the less sure the pose model need be.
 */
export function supportNeeded(found: Detection | undefined): number {
  if (!found) return SUPPORT.known;
  const credit = isTorso(found) ? 0 : Math.max(0, found.conf - FAINT_BOX_CONF);
  return SUPPORT.newcomer - credit;
}

function isTorso({ keypoints }: Detection): boolean {
  return keypoints.length > 0;
}
