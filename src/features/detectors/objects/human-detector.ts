import { contains } from "@/core/geometry/boxes";
import type { Frame } from "@/core/image/frame";
import { TORSO } from "../body/torsos";
import type { CreateDetector } from "../detector";
import { weightedNms } from "../inference/nms";
import type { Box } from "../payloads";
import { carryBoxes } from "./carried-boxes";
import { ClassificationCache } from "./classification-cache";
import { loadGroupDetector } from "./group-detector";
import { type Candidate, mergePeople, steadied } from "./people";
import { loadPersonCheck } from "./person-check";
import { watchScene } from "./scene";

/** Of the frame's shorter side. Smaller boxes are mostly stones and posts. */
const MIN_SIZE_SHARE = 1 / 16;
/** Less than for objects at large: boxes this narrow overlap little when they differ. */
const SAME_PERSON_IOU = 0.3;
/** As many as a message may carry, since each newcomer costs a run of a model. */
const MOST_PEOPLE = 32;
/** No pet reaches this, so it is a person even with one in their arms. */
const HUMAN_TORSO_CONF = 0.9;

export const createHumanDetector: CreateDetector<"human"> = async (context) => {
  const objectsIn = await context.shared(watchScene);
  const torsosIn = await loadGroupDetector(context.engines);
  const check = await loadPersonCheck(context.engines);
  const cache = new ClassificationCache<boolean>();

  async function findCandidates(
    frame: Frame,
    known: readonly Box[],
  ): Promise<Candidate[]> {
    const [anchors, group] = await Promise.all([
      objectsIn(frame),
      torsosIn(frame),
    ]);
    const objects = weightedNms(anchors, SAME_PERSON_IOU);
    const minPx = MIN_SIZE_SHARE * Math.min(frame.width, frame.height);
    const boxes = objects.filter(
      ({ kind, bounds }) =>
        kind === "Person" && Math.max(bounds.w, bounds.h) >= minPx,
    );
    const pets = objects.filter(({ kind }) => kind !== "Person");
    const torsos = group.filter(
      ({ conf, keypoints }) =>
        conf >= HUMAN_TORSO_CONF ||
        !pets.some(({ bounds }) => contains(bounds, keypoints[TORSO.neck])),
    );
    return mergePeople(boxes, torsos, known, frame).slice(0, MOST_PEOPLE);
  }

  async function scan(frame: Frame, known: readonly Box[]): Promise<Box[]> {
    const candidates = await findCandidates(frame, known);
    const isPerson = await cache.of(candidates, frame.timestampMs, (one, was) =>
      check(frame, one, was ?? false),
    );
    return candidates
      .filter((_, index) => isPerson[index])
      .map(({ bounds, conf }) => ({ ...steadied(bounds, known), conf }));
  }

  const isStillThere = (frame: Frame, box: Box): Promise<boolean> =>
    check(frame, { bounds: box, conf: box.conf, keypoints: [] }, true);

  return { process: carryBoxes(context.engines, { scan, isStillThere }) };
};
