import { centreOf, containment, iou } from "@/core/geometry/boxes";
import type { Frame } from "@/core/image/frame";
import type { CreateDetector } from "../detector";
import { weightedNms } from "../inference/nms";
import { square } from "../inference/regions";
import type { Animal, Box } from "../payloads";
import { carryBoxes } from "./carried-boxes";
import { ClassificationCache } from "./classification-cache";
import {
  loadObjectDetector,
  SAME_OBJECT_IOU,
  type ObjectDetection,
  type ObjectDetector,
} from "./object-detector";
import { partInFrame, watchScene } from "./scene";

type Species = Animal["species"];

/** Low, since a close look has the last word. */
const MIN_CANDIDATE_CONF = 0.3;
/** Of the better look. From close by, pets reach 0.6 and more. */
const MIN_CONF = 0.48;
/** Room for a rough box, and little of the neighbours. */
const CLOSE_MARGIN = 1.3;
/** A box that holds this much of a far surer one is drawn around a group. */
const GROUP_CONTAINMENT = 0.8;
const GROUP_CONF_RATIO = 0.75;
/** Each newcomer costs a run of the model, so a frame can afford few. */
const MOST_ANIMALS = 8;

export const createAnimalDetector: CreateDetector<"animal"> = async (
  context,
) => {
  const objectsIn = await context.shared(watchScene);
  const find = await loadObjectDetector(context.engines);
  // Candidates are few, and one poor look must not hide a pet for a second.
  const cache = new ClassificationCache<Species | undefined>(0);

  async function scan(frame: Frame): Promise<(Box & { species: Species })[]> {
    const candidates = animalsAmong(await objectsIn(frame))
      .filter(({ conf }) => conf >= MIN_CANDIDATE_CONF)
      .slice(0, MOST_ANIMALS);
    const identified = await cache.of(candidates, frame.timestampMs, (one) =>
      identify(find, frame, one),
    );
    return candidates.flatMap(({ bounds, conf }, index) => {
      const species = identified[index];
      return species ? [{ ...partInFrame(bounds, frame), conf, species }] : [];
    });
  }

  const animalsIn = carryBoxes(context.engines, {
    scan,
    isStillThere: async (frame, box) =>
      !!(await identify(find, frame, { bounds: box, conf: box.conf })),
  });
  return {
    process: async (frame) => ({
      boxes: (await animalsIn(frame)).map(({ species, ...box }) => ({
        box,
        species,
      })),
      // No open model gives an animal's joints.
      poses: [],
    }),
  };
};

/** One detection per animal, of the species that it most resembles. */
function animalsAmong(objects: readonly ObjectDetection[]): ObjectDetection[] {
  const animals = objects.filter(({ kind }) => kind !== "Person");
  const distinct = weightedNms(animals, SAME_OBJECT_IOU);
  return distinct.filter(
    (outer) =>
      !distinct.some(
        ({ bounds, conf }) =>
          conf * GROUP_CONF_RATIO > outer.conf &&
          containment(bounds, outer.bounds) >= GROUP_CONTAINMENT,
      ),
  );
}

/** From afar the model rates cat and dog nearly alike; up close it can tell. */
async function identify(
  find: ObjectDetector,
  frame: Frame,
  candidate: Pick<ObjectDetection, "bounds" | "conf">,
): Promise<Species | undefined> {
  const { bounds } = candidate;
  const side = Math.max(bounds.w, bounds.h) * CLOSE_MARGIN;
  const seen = await find(frame, square(centreOf(bounds), side));
  const match = animalsAmong(seen).find(
    (other) => iou(other.bounds, bounds) >= SAME_OBJECT_IOU,
  );
  if (!match || Math.max(match.conf, candidate.conf) < MIN_CONF)
    return undefined;
  return match.kind === "Cat" ? "Cat" : "Dog";
}
