import type { Frame } from "@/core/image/frame";

export type Analysis<T> = (frame: Frame) => Promise<T>;

/** Lets several detectors ask for an analysis that runs for the first only. */
export function oncePerFrame<T>(analyse: Analysis<T>): Analysis<T> {
  let last: { frameId: number; result: Promise<T> } | undefined;
  return (frame) => {
    if (last?.frameId !== frame.id) {
      last = { frameId: frame.id, result: analyse(frame) };
    }
    return last.result;
  };
}
