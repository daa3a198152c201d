import { Platform } from "react-native";
import type { Lane } from "@modules/tracking-kit/src/specs/lane.nitro";
import type { DetectorOverrides } from "../detector";
import { createVisionEngine } from "./apple-vision/ios-vision";
import { createVisionDetectors } from "./apple-vision/vision-detectors";
import { EngineCache } from "./engine-cache";
import type { Engines } from "./engines";
import { loadModel } from "./litert/android-model";
import { createNativeCodeReader } from "./native-code-reader";
import { loadShapeFinder } from "./opencv/android-shape-finder";
import { loadTextReader } from "./tesseract/android-text-reader";

export interface LaneEngines {
  readonly engines: Engines;
  readonly overrides: DetectorOverrides;
}

/**
 * What runs on one native queue, which is disposed with the engines. Android
 * has native builds of the browser's libraries. On iOS, Vision takes the place
 * of every detector but Barcode, and only the code reader is asked for.
 */
export function createLaneEngines(lane: Lane): LaneEngines {
  const cache = new EngineCache();
  cache.own(lane);
  return {
    engines: {
      codeReader: () =>
        cache.load("codes", async () => createNativeCodeReader(lane, cache)),
      model: (name) => cache.load(name, () => loadModel(lane, cache, name)),
      textReader: () => cache.load("text", () => loadTextReader(lane, cache)),
      shapeFinder: () =>
        cache.load("shapes", () => loadShapeFinder(lane, cache)),
      dispose: () => cache.dispose(),
    },
    overrides:
      Platform.OS === "ios"
        ? createVisionDetectors(createVisionEngine(lane, cache))
        : {},
  };
}
