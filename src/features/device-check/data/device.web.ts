import { planesByteLength } from "@/core/image/planes";
import { createTransport } from "@/core/network/udp-transport.web";
import { FramePool } from "@/features/camera/data/browser/frame-pool";
import { createWorkerAnalyser } from "@/features/pipeline/workers/worker-analyser.web";
import type { Device } from "../domain/device";

const NO_COLOUR = 128;

export function openDevice(): Device {
  const pool = new FramePool();
  return {
    description: navigator.userAgent,
    unreadable: [],
    createAnalyser: createWorkerAnalyser,
    createTransport,
    async store({ data, width, height }, quarterTurns) {
      const pixels = new Uint8Array(planesByteLength(width, height));
      pixels.fill(NO_COLOUR).set(data);
      const video = new VideoFrame(pixels, {
        format: "I420",
        codedWidth: width,
        codedHeight: height,
        timestamp: 0,
      });
      const planes = await pool.copy(video).finally(() => video.close());
      return pool.reorient(planes, { quarterTurns, isFlipped: false });
    },
  };
}

/** Resolves with whether the text is now copied. */
export async function copyText(text: string): Promise<boolean> {
  await navigator.clipboard.writeText(text);
  return true;
}
