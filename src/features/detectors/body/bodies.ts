import { between, distance, type Point } from "@/core/geometry/shapes";
import type { Engines } from "../backends/engines";
import type { Analysis } from "../inference/once-per-frame";
import { type Keyed, trackRois } from "../inference/roi-tracker";
import { BODY, hipsOf, neckOf } from "./body-points";
import {
  cropFor,
  explains,
  loadBodySearch,
  SEARCH_EVERY_MS,
  supportNeeded,
} from "./body-search";
import { continueFrom } from "./continuity";
import { maskNeighbours } from "./neighbour-mask";
import {
  type Body,
  loadPoseModel,
  type PoseModelName,
  SUPPORT,
} from "./pose-model";
import { loadSecondLook } from "./second-look";

/** Each body costs a run of the model, so a crowd must not stall the lane. */
const MOST_BODIES = 8;

/** A crop already has room around its body. */
const CLOSE_VIEW_CROPS = 1.25;

/** Two people's heads and chests cannot be this close, in parts of a crop. */
const SAME_BODY_GAP = 0.05;
const UPPER_BODY: readonly number[] = [
  BODY.nose,
  BODY.leftShoulder,
  BODY.rightShoulder,
];

/** In parts of a crop: about a chest's width. */
const OVERLAP_GAP = 0.15;
/** Of two who overlap, the one behind has this much less support. */
const HIDDEN_MARGIN = 0.15;

export async function trackBodies(
  engines: Engines,
  name: PoseModelName,
): Promise<Analysis<readonly Keyed<Body>[]>> {
  const search = await loadBodySearch(engines);
  const readPose = await loadPoseModel(engines, name);
  const lookAgain = await loadSecondLook(engines);
  return trackRois<Body>({
    most: MOST_BODIES,
    searchEveryMs: SEARCH_EVERY_MS,
    closeViewCrops: CLOSE_VIEW_CROPS,
    setAside: engines.setAside,
    ...search,
    cropFor,
    async read(frame, crop, { last, latest, others }) {
      const mask = maskNeighbours(crop, latest, others);
      const body = await readPose(frame, crop, mask, last);
      if (!body || !last) return body;
      return others.some((other) => isBehind(body, other))
        ? undefined
        : continueFrom(last, body, frame.timestampMs);
    },
    async verify(frame, body, found) {
      const needed = supportNeeded(found);
      if (body.support < needed) return false;
      if (!found) return true;
      // A sliver that the paint leaves of a neighbour can pass for a person.
      const bare = body.isMasked ? await readPose(frame, body.bestCrop) : body;
      if ((bare?.support ?? 0) < Math.min(needed, SUPPORT.known)) return false;
      return lookAgain(frame, body, found);
    },
    explains,
    isSame,
  });
}

/** Tracked any further, the two would trade places. */
function isBehind(body: Body, other: Body): boolean {
  const chest = ({ points }: Body): Point =>
    between(neckOf(points), hipsOf(points));
  return (
    body.support < other.support - HIDDEN_MARGIN &&
    distance(chest(body), chest(other)) < OVERLAP_GAP * other.bestCrop.width
  );
}

function isSame(a: Body, b: Body): boolean {
  const gaps = UPPER_BODY.reduce(
    (sum, index) => sum + distance(a.points[index], b.points[index]),
    0,
  );
  const side = Math.max(a.bestCrop.width, b.bestCrop.width);
  return gaps / UPPER_BODY.length < SAME_BODY_GAP * side;
}
