import { resolve } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { formatAddress } from "@/core/network/address";
import type { OscTransport } from "@/core/network/osc-transport";
import type { Target } from "@/core/network/target";
import { createWasmEngines } from "@/features/detectors/backends/wasm-engines";
import type { DetectorKind } from "@/features/detectors/payloads";
import { DETECTORS } from "@/features/detectors/registry";
import { Stream } from "@/features/output/stream";
import type { CreateAnalyser } from "@/features/pipeline/analyser";
import { DetectorSet } from "@/features/pipeline/detector-set";
import type { Pipeline } from "@/features/pipeline/pipeline";
import type { Smoothing } from "@/features/pipeline/smoothing";
import { build } from "../build";
import { describeError } from "../command-line";
import { nodeEngineAssets } from "../engine-assets";
import { UdpSender } from "../udp/udp-sender";
import { Progress } from "./progress";
import { createThreadAnalyser } from "./thread-analyser";
import { type Clip, openY4m, STANDARD_INPUT } from "./y4m";

export interface ReplayOptions {
  readonly to: readonly Target[];
  readonly detectors: readonly DetectorKind[];
  readonly smoothing: Smoothing;
  readonly realtime?: boolean;
}

export async function replay(
  files: readonly string[],
  options: ReplayOptions,
): Promise<void> {
  const clips = [];
  for (const file of files) {
    const name = file === STANDARD_INPUT ? "standard input" : file;
    clips.push({ name, clip: await blaming(name, openY4m(locate(file))) });
  }
  build("engines");

  const transports = await Promise.all(options.to.map(openTransport));
  const stream = new Stream({
    createTransport: (target) => transports[options.to.indexOf(target)],
    createAnalyser: analysersFor(options.detectors),
    isReplay: true,
    listener: { onScene() {}, onStatus() {}, onMonitor() {} },
  });
  stream.configure({
    kinds: options.detectors,
    destinations: options.to,
    smoothing: options.smoothing,
    rateCapHz: null,
    monitored: false,
  });
  for (const { name, clip } of clips) {
    const progress = new Progress(name, clip.frameCount);
    const played = play(clip, stream.pipeline, progress, options);
    await blaming(name, played).finally(() => progress.clear());
    console.log(progress.summary());
    stream.pipeline.cut();
  }
  stream.dispose();
}

/** Its failures name the receiver. */
async function openTransport(target: Target): Promise<OscTransport> {
  const sender = new UdpSender();
  const cannotSend = `cannot send to ${formatAddress(target)}`;
  await blaming(cannotSend, sender.prepare(target));
  return {
    send: (...datagram) => blaming(cannotSend, sender.send(...datagram)),
    close: () => sender.close(),
  };
}

/** npm moves to the package's root, and notes where the command was typed. */
function locate(file: string): string {
  return file === STANDARD_INPUT
    ? file
    : resolve(process.env.INIT_CWD ?? "", file);
}

function blaming<T>(subject: string, work: Promise<T>): Promise<T> {
  return work.catch((error) => {
    throw new Error(`${subject}: ${describeError(error)}`, { cause: error });
  });
}

/** A family that is alone gains nothing from a thread of its own. */
function analysersFor(kinds: readonly DetectorKind[]): CreateAnalyser {
  const families = new Set(kinds.map((kind) => DETECTORS[kind].family));
  return families.size > 1
    ? createThreadAnalyser
    : (_, onHealth) =>
        new DetectorSet(createWasmEngines(nodeEngineAssets), onHealth);
}

async function play(
  clip: Clip,
  pipeline: Pipeline,
  progress: Progress,
  { realtime }: ReplayOptions,
): Promise<void> {
  let clockStartMs: number | null = null;
  for await (const frame of clip.frames()) {
    if (realtime && clockStartMs !== null) {
      const earlyMs = clockStartMs + frame.timestampMs - performance.now();
      if (earlyMs > 0) await sleep(earlyMs);
      // After a slow frame, go on at the clip's rate rather than in a burst.
      else clockStartMs -= Math.min(0, earlyMs + 1000 / clip.fps);
    }
    await pipeline.step(frame);
    // The first frame waits for the models, so the clock starts after it.
    clockStartMs ??= performance.now();
    progress.advance();
  }
}
