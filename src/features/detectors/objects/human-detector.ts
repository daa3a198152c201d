import { contains } from "@/core/geometry/boxes";
import { TORSO } from "../body/torsos";
import type { CreateDetector } from "../detector";
import { weightedNms } from "../inference/nms";
import type { Box } from "../payloads";
import { loadGroupDetector } from "./group-detector";
import { SAME_OBJECT_IOU } from "./object-detector";
import { mergePeople } from "./people";
import { watchScene } from "./scene";

/** No pet reaches this, so it is a person even with one in their arms. */
const HUMAN_TORSO_CONF = 0.9;

export const createHumanDetector: CreateDetector<"human"> = async (context) => {
  const objectsIn = await context.shared(watchScene);
  const torsosIn = await loadGroupDetector(context.engines);
  let known: readonly Box[] = [];

  return {
    async process(frame) {
      const objects = weightedNms(await objectsIn(frame), SAME_OBJECT_IOU);
      const boxes = objects.filter(({ kind }) => kind === "Person");
      const pets = objects.filter(({ kind }) => kind !== "Person");
      const torsos = (await torsosIn(frame)).filter(
        ({ conf, keypoints }) =>
          conf >= HUMAN_TORSO_CONF ||
          !pets.some(({ bounds }) => contains(bounds, keypoints[TORSO.neck])),
      );
      known = mergePeople(boxes, torsos, known, frame);
      return known;
    },
  };
};
