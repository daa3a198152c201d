// Runs in the Hermes VM, which has no WebAssembly: the reader's answers are
// those that it gave in Node, in the same order.
import type { CodeReading } from "@/features/detectors/backends/code-reader";
import { BarcodeTracker } from "@/features/detectors/barcode/tracker";
import type { Barcode } from "@/features/detectors/payloads";
import { frameOf } from "./frames";

export interface Recording {
  readonly width: number;
  readonly height: number;
  /** Each pixel as the character 256 places above it, which needs no escaping. */
  readonly frames: readonly {
    readonly pixels: string;
    readonly answers: readonly (readonly CodeReading[])[];
  }[];
}

export interface Playback {
  readonly reports: Barcode[][];
  readonly timesMs: number[];
}

declare const INPUT: Recording;

async function play({ width, height, frames }: Recording): Promise<Playback> {
  let waiting: (readonly CodeReading[])[] = [];
  const tracker = new BarcodeTracker({
    read: async () => waiting.shift() ?? [],
  });
  const data = new Uint8Array(width * height);
  const playback: Playback = { reports: [], timesMs: [] };
  for (let id = 0; id < frames.length; id++) {
    const { pixels, answers } = frames[id];
    for (let i = 0; i < data.length; i++) data[i] = pixels.charCodeAt(i);
    waiting = [...answers];
    const start = Date.now();
    playback.reports.push(
      await tracker.process(
        frameOf({ data, width, height, stride: width }, id),
      ),
    );
    playback.timesMs.push(Date.now() - start);
  }
  return playback;
}

play(INPUT).then(
  (playback) => console.log(JSON.stringify(playback)),
  (error) => console.log(error.stack),
);
