import { type Frame, orientationOf, type Plane } from "@/core/image/frame";

/** The picture as frame number `id` of a 30 fps clip. */
export function frameOf(luma: Plane, id: number): Frame {
  const { width, height } = luma;
  return {
    id,
    timestampMs: (id * 1000) / 30,
    width,
    height,
    camera: "back",
    orientation: orientationOf(luma),
    luma,
  };
}
