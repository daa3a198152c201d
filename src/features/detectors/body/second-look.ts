import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import type { Detection } from "../inference/nms";
import { widen } from "../inference/regions";
import { loadObjectDetector } from "../objects/object-detector";
import { explains, peopleAmong, supportNeeded } from "./body-search";
import type { Body } from "./pose-model";

/** A pendant, a bird or a horse's legs can have this much more support than needed. */
const DOUBTFUL_MARGIN = 0.22;
/** Some surroundings show what a limb belongs to. */
const VIEW_CROPS = 1.6;
/** Support and the close box's confidence together. A drainpipe stays under it. */
const MIN_EVIDENCE = 0.9;

export type SecondLook = (
  frame: Frame,
  body: Body,
  found: Detection,
) => Promise<boolean>;

/** A newcomer whose joints are not clear must look like a person from close by. */
export async function loadSecondLook(engines: Engines): Promise<SecondLook> {
  const findObjects = await loadObjectDetector(engines);
  return async (frame, body, found) => {
    if (body.support >= supportNeeded(found) + DOUBTFUL_MARGIN) return true;
    const view = widen({ ...body.bestCrop, angleRad: 0 }, VIEW_CROPS);
    return peopleAmong(await findObjects(frame, view)).some(
      (box) => body.support + box.conf >= MIN_EVIDENCE && explains(body, box),
    );
  };
}
