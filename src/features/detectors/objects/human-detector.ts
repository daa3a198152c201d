import { contains, containment } from "@/core/geometry/boxes";
import type { Frame } from "@/core/image/frame";
import { TORSO } from "../body/torsos";
import type { CreateDetector } from "../detector";
import { Background } from "../inference/background";
import { BoxFlow } from "../inference/box-flow";
import { weightedNms } from "../inference/nms";
import type { Box } from "../payloads";
import { ClassificationCache } from "./classification-cache";
import { loadGroupDetector } from "./group-detector";
import { type Candidate, mergePeople, steadied } from "./people";
import { loadPersonCheck } from "./person-check";
import { partInFrame, watchScene } from "./scene";

/** Every fifth frame at 30 fps. In between, boxes move with the picture. */
const SCAN_EVERY_MS = 150;
/** Of the frame's shorter side. Smaller boxes are mostly stones and posts. */
const MIN_SIZE_SHARE = 1 / 16;
/** Less than for objects at large: boxes this narrow overlap little when they differ. */
const SAME_PERSON_IOU = 0.3;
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
  const scans = new Background<BoxFlow<Box>[]>(context.engines.setAside);
  let people: Box[] = [];
  let flows: BoxFlow<Box>[] = [];
  let seenCount = 0;
  let scannedMs = -Infinity;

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

  async function scan(frame: Frame): Promise<BoxFlow<Box>[]> {
    scannedMs = frame.timestampMs;
    const known = people;
    const candidates = await findCandidates(frame, known);
    const isPerson = await cache.of(candidates, frame.timestampMs, (one, was) =>
      check(frame, one, was ?? false),
    );
    const seen = candidates
      .filter((_, index) => isPerson[index])
      .map(({ bounds, conf }) => ({ ...steadied(bounds, known), conf }));
    const boxes = [...seen];
    // Whoever the last scan saw stays through this one, if a close look agrees.
    for (const box of known.slice(0, seenCount)) {
      const isMissed = seen.every(
        (other) => containment(box, other) < SEEN_CONTAINMENT,
      );
      const candidate = { bounds: box, conf: box.conf, keypoints: [] };
      if (isMissed && (await check(frame, candidate, true))) boxes.push(box);
    }
    seenCount = seen.length;
    return boxes.map((box) => new BoxFlow(box, frame.luma));
  }

  return {
    async process(frame) {
      people = carry(flows, frame);
      const scanned = await scans.advance(frame, () =>
        frame.timestampMs - scannedMs >= SCAN_EVERY_MS ? scan : undefined,
      );
      if (scanned) {
        flows = scanned;
        people = carry(flows, frame);
      }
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
