import { containment, contains, iou } from "@/core/geometry/boxes";
import { pointInRegion } from "@/core/geometry/region";
import {
  boundsOf,
  type Bounds,
  type Size,
  isInFrame,
} from "@/core/geometry/shapes";
import { FAINT_BOX_CONF } from "../body/body-search";
import { cropAround, TORSO } from "../body/torsos";
import type { Detection } from "../inference/nms";
import { partInFrame } from "./scene";

export interface Candidate extends Detection {
  /** The object detector saw nobody there, so the box is made from a torso. */
  readonly isGuess?: boolean;
}

/** A faint box will do for someone seen a frame ago, so that the count does not flicker. */
const MIN_KNOWN_CONF = 0.25;
const KNOWN_IOU = 0.5;
/** More would have a box lag behind someone who stands up. */
const CARRIED_SHARE = 0.3;
/** A box that overlaps a torso's guessed one less is only its head, say. */
const MIN_FIT = 0.2;
/** A box this far inside another, and this much less sure, is a body part. */
const PART_CONTAINMENT = 0.8;
const PART_CONF_RATIO = 0.75;
/** The detector often gives a second, fainter box a little to one side. */
const ECHO_CONTAINMENT = 0.25;
const ECHO_CONF_RATIO = 0.85;

/** Where a standing person is within the landmark model's crop. */
const STANDING = { left: 0.41, right: 0.59, top: 0.1, bottom: 0.88 };
/** Of that crop: about a hand's width. */
const STEP = 0.03;

/**
 * One box per person out of two detectors' answers. `boxes` are tight and reach
 * far, but miss or merge people who stand close together; `torsos` tell those
 * apart, and keep their keypoints. Both list the most confident first.
 */
export function mergePeople(
  boxes: readonly Detection[],
  torsos: readonly Detection[],
  known: readonly Bounds[],
  frame: Size,
): Candidate[] {
  const necksIn = ({ bounds }: Detection): Detection[] =>
    torsos.filter(({ keypoints }) => contains(bounds, keypoints[TORSO.neck]));
  const spare = boxes.filter(
    (box) =>
      isSure(box, known) && !isEcho(box, boxes) && necksIn(box).length <= 1,
  );

  const people = torsos.map((torso): Candidate => {
    const guess = partInFrame(standingBounds(torso, frame), frame);
    const own = spare.findIndex(
      (box) => necksIn(box)[0] === torso && iou(box.bounds, guess) >= MIN_FIT,
    );
    const bounds = own < 0 ? guess : spare.splice(own, 1)[0].bounds;
    return { ...torso, bounds: partInFrame(bounds, frame), isGuess: own < 0 };
  });
  for (const box of spare) {
    if (!people.some((person) => isSamePerson(box, person))) {
      people.push({ ...box, bounds: partInFrame(box.bounds, frame) });
    }
  }
  return people.filter(({ bounds }) => bounds.w > 0 && bounds.h > 0);
}

/** Draws a scan's box toward the one that was carried there, whose error is another. */
export function steadied(bounds: Bounds, known: readonly Bounds[]): Bounds {
  const carried = known.find((box) => iou(box, bounds) >= KNOWN_IOU) ?? bounds;
  const blend = (key: keyof Bounds): number =>
    bounds[key] + CARRIED_SHARE * (carried[key] - bounds[key]);
  return { x: blend("x"), y: blend("y"), w: blend("w"), h: blend("h") };
}

function isSure(
  { bounds, conf }: Detection,
  known: readonly Bounds[],
): boolean {
  const isKnown = known.some((box) => iou(box, bounds) >= KNOWN_IOU);
  return conf >= (isKnown ? MIN_KNOWN_CONF : FAINT_BOX_CONF);
}

function isEcho(
  { bounds, conf }: Detection,
  boxes: readonly Detection[],
): boolean {
  return boxes.some(
    (other) =>
      conf < other.conf * ECHO_CONF_RATIO &&
      containment(bounds, other.bounds) >= ECHO_CONTAINMENT,
  );
}

function isSamePerson({ bounds, conf }: Detection, person: Detection): boolean {
  const isPart =
    containment(bounds, person.bounds) >= PART_CONTAINMENT &&
    conf < person.conf * PART_CONF_RATIO;
  return isPart || containment(person.bounds, bounds) >= PART_CONTAINMENT;
}

function standingBounds({ keypoints }: Detection, frame: Size): Bounds {
  const crop = cropAround(keypoints[TORSO.hips], keypoints[TORSO.rim]);
  const { left, right, top } = STANDING;
  // The legs of someone who leans would widen the box even from out of view.
  let { bottom } = STANDING;
  while (
    bottom > top &&
    !isInFrame(pointInRegion(crop, 0.5, bottom - STEP), frame)
  ) {
    bottom -= STEP;
  }
  return boundsOf(
    [left, right].flatMap((u) =>
      [top, bottom].map((v) => pointInRegion(crop, u, v)),
    ),
  );
}
