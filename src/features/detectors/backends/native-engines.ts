import { Platform } from "react-native";
import type { Lane } from "@modules/tracking-kit/src/specs/lane.nitro";
import type { DetectorOverrides } from "../detector";
import { createVisionEngine } from "./apple-vision/ios-vision";
import { createVisionDetectors } from "./apple-vision/vision-detectors";
import type { CodeReader } from "./code-reader";
import type { Engines } from "./engines";
import { loadModel } from "./litert/android-model";
import { loadOnce } from "./load-once";
import type { ModelName } from "./model";
import { loadShapeFinder } from "./opencv/android-shape-finder";
import { loadTextReader } from "./tesseract/android-text-reader";

export interface LaneEngines {
  readonly engines: Engines;
  readonly overrides: DetectorOverrides;
}

/** What one lane's detectors run on. Nothing loads until a detector needs it. */
export function createLaneEngines(
  lane: Lane,
  codeReader: CodeReader,
): LaneEngines {
  const create = Platform.OS === "ios" ? createForIos : createForAndroid;
  return create(lane, codeReader);
}

/** Vision takes the place of every detector but Barcode. */
function createForIos(lane: Lane, codeReader: CodeReader): LaneEngines {
  const absent = (engine: string) => (): Promise<never> =>
    Promise.reject(new Error(`The iOS app has no ${engine}`));
  return {
    engines: {
      codeReader: async () => codeReader,
      model: absent("LiteRT"),
      textReader: absent("Tesseract"),
      shapeFinder: absent("OpenCV"),
    },
    overrides: createVisionDetectors(createVisionEngine(lane)),
  };
}

/**
 * The browser's detectors, above native builds of the same libraries. Unlike
 * WebAssembly, these are sound after a call has thrown, so none is reloaded.
 */
function createForAndroid(lane: Lane, codeReader: CodeReader): LaneEngines {
  return {
    engines: {
      codeReader: async () => codeReader,
      model: loadOnce((name: ModelName) => loadModel(lane, name)),
      textReader: loadOnce(() => loadTextReader(lane)),
      shapeFinder: loadOnce(() => loadShapeFinder(lane)),
    },
    overrides: {},
  };
}
