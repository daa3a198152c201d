import { createVisionRequests } from "@modules/tracking-kit/src";
import type { Lane } from "@modules/tracking-kit/src/specs/lane.nitro";
import type { EngineCache } from "../engine-cache";
import { pixelsOf } from "../native-frame";
import type { VisionEngine } from "./vision-engine";

export function createVisionEngine(
  lane: Lane,
  cache: EngineCache,
): VisionEngine {
  const vision = cache.own(createVisionRequests());
  return cache.guard<VisionEngine>({
    async load(network) {
      await cache.load(network, () => vision.load(network).then(() => ({})));
    },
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
  });
}
