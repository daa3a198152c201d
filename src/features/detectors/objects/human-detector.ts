import { contains } from "@/core/geometry/boxes";
import { TORSO } from "../body/torsos";
import type { CreateDetector } from "../detector";
import { weightedNms } from "../inference/nms";
import type { Box } from "../payloads";
import { SteadyOrder } from "../steady-order";
import { loadGroupFinder } from "./group-finder";
import { SAME_OBJECT_OVERLAP } from "./object-finder";
import { mergePeople } from "./people";
import { watchScene } from "./scene";

/** No pet reaches this, so it is a person even with one in their arms. */
const HUMAN_TORSO_CONF = 0.9;

export const createHumanDetector: CreateDetector<"human"> = async (context) => {
  const objectsIn = await context.shared(watchScene);
  const torsosIn = await loadGroupFinder(context.engines);
  const order = new SteadyOrder<Box>((box) => box);
  let known: readonly Box[] = [];

  return {
    async process(frame) {
      const objects = weightedNms(await objectsIn(frame), SAME_OBJECT_OVERLAP);
      const boxes = objects.filter(({ kind }) => kind === "Person");
      const pets = objects.filter(({ kind }) => kind !== "Person");
      const torsos = (await torsosIn(frame)).filter(
        ({ conf, keypoints }) =>
          conf >= HUMAN_TORSO_CONF ||
          !pets.some(({ bounds }) => contains(bounds, keypoints[TORSO.neck])),
      );
      const people = mergePeople(boxes, torsos, known, frame);
      known = order.arrange(people, frame.timestampMs);
      return known;
    },
  };
};
