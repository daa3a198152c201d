import { createVisionRequests } from "@modules/tracking-kit/src";
import type { Lane } from "@modules/tracking-kit/src/specs/lane.nitro";
import { loadOnce } from "../load-once";
import { pixelsOf } from "../native-frame";
import type { VisionEngine, VisionNetwork } from "./vision-engine";

export function createVisionEngine(lane: Lane): VisionEngine {
  const vision = createVisionRequests();
  return {
    load: loadOnce(async (network: VisionNetwork) => vision.load(network)),
    bodies: (frame, joints) =>
      vision.bodies(lane, pixelsOf(frame), [...joints]),
    hands: (frame, joints, maxCount) =>
      vision.hands(lane, pixelsOf(frame), [...joints], maxCount),
    animalPoses: (frame, joints) =>
      vision.animalPoses(lane, pixelsOf(frame), [...joints]),
    bodies3d: (frame, joints) =>
      vision.bodies3d(lane, pixelsOf(frame), [...joints]),
    faces: (frame) => vision.faces(lane, pixelsOf(frame)),
    texts: (frame) => vision.texts(lane, pixelsOf(frame)),
    animals: (frame) => vision.animals(lane, pixelsOf(frame)),
    humans: (frame) => vision.humans(lane, pixelsOf(frame)),
    contours: (frame, settings) =>
      vision.contours(lane, pixelsOf(frame), {
        ...settings,
        tolerances: [...settings.tolerances],
      }),
    horizons: (frame) => vision.horizons(lane, pixelsOf(frame)),
    rectangles: (frame, settings) =>
      vision.rectangles(lane, pixelsOf(frame), settings),
  };
}
