import { wholeFrame } from "@/core/geometry/region";
import { clamp, type Bounds, type Size } from "@/core/geometry/shapes";
import type { DetectorContext } from "../detector";
import { oncePerFrame, type Analysis } from "../inference/once-per-frame";
import { loadObjectDetector, type ObjectDetection } from "./object-detector";

/**
 * For `context.shared`: Human and Animal read one run over the whole frame.
 * The model was trained on pictures squeezed square, so no bars are added.
 */
export async function watchScene({
  engines,
}: DetectorContext): Promise<Analysis<readonly ObjectDetection[]>> {
  const find = await loadObjectDetector(engines);
  return oncePerFrame((frame) => find(frame, wholeFrame(frame)));
}

export function partInFrame(bounds: Bounds, frame: Size): Bounds {
  const x = clamp(bounds.x, 0, frame.width);
  const y = clamp(bounds.y, 0, frame.height);
  const right = clamp(bounds.x + bounds.w, 0, frame.width);
  const bottom = clamp(bounds.y + bounds.h, 0, frame.height);
  return { x, y, w: right - x, h: bottom - y };
}
