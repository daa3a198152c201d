import type { Frame } from "@/core/image/frame";
import type { CodeReading } from "@/features/detectors/backends/code-reader";
import { BarcodeTracker } from "@/features/detectors/barcode/tracker";
import type { Barcode } from "@/features/detectors/payloads";
import { openY4m } from "../../desktop/replay/y4m";
import { runInHermes } from "../hermes";
import { type ClipOptions, codeClip } from "./clips/clip-cache";
import type { Playback, Recording } from "./hermes-entry";
import { loadReader } from "./peers";

export async function* clipFrames(options: ClipOptions): AsyncGenerator<Frame> {
  yield* (await openY4m((await codeClip(options)).path)).frames();
}

/** Tracks frames in Node, then again in Hermes with the reader's recorded answers. */
export async function trackInBoth(
  clip: AsyncIterable<Frame>,
): Promise<{ node: Barcode[][]; hermes: Playback }> {
  const reader = await loadReader();
  let answers: (readonly CodeReading[])[] = [];
  const tracker = new BarcodeTracker({
    async read(frame, request) {
      answers.push(await reader.read(frame, request));
      return answers[answers.length - 1];
    },
  });

  const node: Barcode[][] = [];
  const frames = [];
  let size = { width: 0, height: 0 };
  for await (const frame of clip) {
    size = { width: frame.width, height: frame.height };
    answers = [];
    node.push(await tracker.process(frame));
    const characters = new Uint16Array(frame.luma.data);
    for (let i = 0; i < characters.length; i++) characters[i] += 256;
    frames.push({
      pixels: Buffer.from(characters.buffer).toString("utf16le"),
      answers,
    });
  }
  const recording: Recording = {
    ...size,
    frames,
  };
  return {
    node,
    hermes: JSON.parse(
      runInHermes("test-support/barcode/hermes-entry.ts", recording),
    ),
  };
}
