import {
  type CameraPreviewOutput,
  VisionCamera,
} from "react-native-vision-camera";
import { createFramePainter, createLane } from "@modules/tracking-kit/src";
import type { FramePainter } from "@modules/tracking-kit/src/specs/frame-painter.nitro";
import type { Lane } from "@modules/tracking-kit/src/specs/lane.nitro";
import type { Frame } from "@/core/image/frame";
import { pixelsOf } from "@/features/detectors/backends/native-frame";

// Paints every frame at 30 fps and every other one at 60, as the overlay is drawn.
const LEAST_PAINT_INTERVAL_MS = 25;

let layer: CameraPreviewOutput | undefined;

/** iOS. It stays in the session, so showing and hiding it never stops frames. */
export function previewLayer(): CameraPreviewOutput {
  return (layer ??= VisionCamera.createPreviewOutput());
}

/** Android. The camera never learns whether anyone is looking. */
class PaintedPreview {
  private viewCount = 0;
  private native: { painter: FramePainter; lane: Lane } | undefined;
  private isPainting = false;
  private paintedAtMs = -Infinity;

  /** Call it while a view is mounted. Returns the way to say it has gone. */
  addView(): () => void {
    this.viewCount++;
    return () => void this.viewCount--;
  }

  /** Resolves once the frame is no longer needed. */
  async paint(frame: Frame): Promise<void> {
    const isDue =
      Math.abs(frame.timestampMs - this.paintedAtMs) >= LEAST_PAINT_INTERVAL_MS;
    if (this.viewCount === 0 || this.isPainting || !isDue) return;
    this.native ??= { painter: createFramePainter(), lane: createLane() };
    this.native.lane.yieldsToMain = true;
    this.paintedAtMs = frame.timestampMs;
    this.isPainting = true;
    try {
      await this.native.painter.paint(this.native.lane, pixelsOf(frame));
    } finally {
      this.isPainting = false;
    }
  }
}

export const paintedPreview = new PaintedPreview();
