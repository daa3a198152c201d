import { contains, containment } from "@/core/geometry/boxes";
import type { Frame } from "@/core/image/frame";
import { TORSO } from "../body/torsos";
import type { CreateDetector } from "../detector";
import { BoxFlow } from "../inference/box-flow";
import { weightedNms } from "../inference/nms";
import type { Box } from "../payloads";
import { ClassificationCache } from "./classification-cache";
import { loadGroupDetector } from "./group-detector";
import { SAME_OBJECT_IOU } from "./object-detector";
import { type Candidate, mergePeople } from "./people";
import { loadPersonCheck } from "./person-check";
import { partInFrame, watchScene } from "./scene";

/** Every fourth frame at 30 fps. In between, boxes move with the picture. */
const SCAN_EVERY_MS = 120;
/** Of the frame's shorter side. Smaller boxes are mostly stones and posts. */
const MIN_SIZE_SHARE = 1 / 16;
/** As many as a message may carry, since each newcomer costs a run of a model. */
const MOST_PEOPLE = 32;
/** No pet reaches this, so it is a person even with one in their arms. */
const HUMAN_TORSO_CONF = 0.9;
/** A carried box that lies this far inside a new one is the same person. */
const SEEN_CONTAINMENT = 0.3;

export const createHumanDetector: CreateDetector<"human"> = async (context) => {
  const objectsIn = await context.shared(watchScene);
  const torsosIn = await loadGroupDetector(context.engines);
  const check = await loadPersonCheck(context.engines);
  const cache = new ClassificationCache<boolean>();
  let people: Box[] = [];
  let flows: BoxFlow<Box>[] = [];
  let scannedMs = -Infinity;
  let seenCount = 0;

  async function findCandidates(frame: Frame): Promise<Candidate[]> {
    const [anchors, group] = await Promise.all([
      objectsIn(frame),
      torsosIn(frame),
    ]);
    const objects = weightedNms(anchors, SAME_OBJECT_IOU);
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
    return mergePeople(boxes, torsos, people, frame).slice(0, MOST_PEOPLE);
  }

  return {
    async process(frame) {
      if (frame.timestampMs - scannedMs < SCAN_EVERY_MS) {
        people = carry(flows, frame);
        return people;
      }
      const candidates = await findCandidates(frame);
      const isPerson = await cache.of(
        candidates,
        frame.timestampMs,
        (one, was) => check(frame, one, was ?? false),
      );
      const seen = candidates
        .filter((_, index) => isPerson[index])
        .map(({ bounds, conf }) => ({ ...bounds, conf }));
      // Whoever the last scan saw is carried through one that misses them.
      const missed = carry(flows.slice(0, seenCount), frame).filter((box) =>
        seen.every((other) => containment(box, other) < SEEN_CONTAINMENT),
      );
      people = [...seen, ...missed];
      seenCount = seen.length;
      flows = people.map((box) => new BoxFlow(box, frame.luma));
      scannedMs = frame.timestampMs;
      return people;
    },
  };
};

function carry(flows: readonly BoxFlow<Box>[], frame: Frame): Box[] {
  return flows
    .map((flow) => flow.advance(frame.luma))
    .map((box) => ({ ...box, ...partInFrame(box, frame) }))
    .filter(({ w, h }) => w > 0 && h > 0);
}
