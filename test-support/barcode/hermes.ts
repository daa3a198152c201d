import type { CodeReading } from "@/features/detectors/backends/code-reader";
import { BarcodeTracker } from "@/features/detectors/barcode/tracker";
import type { Barcode } from "@/features/detectors/payloads";
import { openY4m } from "../../desktop/replay/y4m";
import { runInHermes } from "../hermes";
import { mean } from "../statistics";
import { printTable } from "../table";
import { type ClipOptions, codeClip } from "./clips/clip-cache";
import type { Playback, Recording } from "./hermes-entry";
import { loadReader } from "./peers";

/** Tracks a clip in Node, then again in Hermes with the reader's recorded answers. */
export async function trackInBoth(
  options: ClipOptions,
): Promise<{ node: Barcode[][]; hermes: Playback }> {
  const clip = await openY4m((await codeClip(options)).path);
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
  for await (const frame of clip.frames()) {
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
    width: clip.width,
    height: clip.height,
    frames,
  };
  return {
    node,
    hermes: JSON.parse(
      runInHermes("test-support/barcode/hermes-entry.ts", recording),
    ),
  };
}

/** Prints the time that the TypeScript takes on a phone's engine, search included. */
export async function timeInHermes(seed: number): Promise<void> {
  const rows = [];
  for (const scene of ["glide", "many", "fast"] as const) {
    const { reports, timesMs } = (await trackInBoth({ scene, seed })).hermes;
    const codes = mean(reports.map((report) => report.length));
    const perCode = (times: number[]): string =>
      (mean(times) / codes).toFixed(2);
    rows.push([
      scene,
      codes.toFixed(1),
      perCode(timesMs),
      perCode(timesMs.slice(1)),
      timesMs[0],
    ]);
  }
  printTable(
    `TypeScript's share in the Hermes VM, seed ${seed}`,
    [
      "Scene",
      "Codes",
      "ms per code",
      "Without the first frame",
      "First frame, ms",
    ],
    rows,
  );
}
