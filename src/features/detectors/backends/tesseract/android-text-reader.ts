import { createTextReader } from "@modules/tracking-kit/src";
import type { Lane } from "@modules/tracking-kit/src/specs/lane.nitro";
import type { EngineCache } from "../engine-cache";
import { pixelsOf, toCropSpec } from "../native-frame";
import { TESSERACT_VARIABLES, type TextReader } from "../text-reader";

export async function loadTextReader(
  lane: Lane,
  cache: EngineCache,
): Promise<TextReader> {
  const reader = cache.own(createTextReader());
  await reader.load(TESSERACT_VARIABLES);
  return {
    async read(frame, request) {
      const words = await reader.read(lane, pixelsOf(frame), {
        crop: toCropSpec(request),
        outside: request.outside,
        inkLevels: [...request.inkLevels],
        groundLevels: [...request.groundLevels],
        margin: request.margin,
      });
      return words.map(({ text, confidence, left, top, right, bottom }) => ({
        text,
        confidence,
        bounds: { x: left, y: top, w: right - left, h: bottom - top },
      }));
    },
  };
}
