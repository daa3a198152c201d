import { centreOf, containment, iou } from "@/core/geometry/boxes";
import type { Frame } from "@/core/image/frame";
import type { CreateDetector } from "../detector";
import { weightedNms } from "../inference/nms";
import { square } from "../inference/regions";
import type { Animal } from "../payloads";
import { SteadyOrder } from "../steady-order";
import {
  loadObjectFinder,
  SAME_OBJECT_OVERLAP,
  type ObjectDetection,
  type ObjectFinder,
} from "./object-finder";
import { boxInFrame, watchScene } from "./scene";
import { Verdicts } from "./verdicts";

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
  const find = await loadObjectFinder(context.engines);
  const verdicts = new Verdicts<Species | undefined>();
  const order = new SteadyOrder<Animal>(({ box }) => box);

  return {
    async process(frame) {
      const candidates = animalsAmong(await objectsIn(frame))
        .filter(({ conf }) => conf >= MIN_CANDIDATE_CONF)
        .slice(0, MOST_ANIMALS);
      const species = await verdicts.of(candidates, frame.timestampMs, (one) =>
        identify(find, frame, one),
      );
      const animals = candidates.flatMap(({ bounds, conf }, index) =>
        species[index]
          ? [{ box: boxInFrame(bounds, conf, frame), species: species[index] }]
          : [],
      );
      // No open model gives an animal's joints.
      return { boxes: order.arrange(animals, frame.timestampMs), poses: [] };
    },
  };
};

/** One detection per animal, of the species that it most resembles. */
function animalsAmong(objects: readonly ObjectDetection[]): ObjectDetection[] {
  const animals = objects.filter(({ kind }) => kind !== "Person");
  const distinct = weightedNms(animals, SAME_OBJECT_OVERLAP);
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
  find: ObjectFinder,
  frame: Frame,
  candidate: ObjectDetection,
): Promise<Species | undefined> {
  const { bounds } = candidate;
  const side = Math.max(bounds.w, bounds.h) * CLOSE_MARGIN;
  const seen = await find(frame, square(centreOf(bounds), side));
  const match = animalsAmong(seen).find(
    (other) => iou(other.bounds, bounds) >= SAME_OBJECT_OVERLAP,
  );
  if (!match || Math.max(match.conf, candidate.conf) < MIN_CONF)
    return undefined;
  return match.kind === "Cat" ? "Cat" : "Dog";
}
