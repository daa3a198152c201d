import { once } from "node:events";
import { setTimeout as sleep } from "node:timers/promises";
import { formatAddress } from "@/core/network/address";
import type { OscTransport } from "@/core/network/osc-transport";
import type { Target } from "@/core/network/target";
import type { DetectorKind } from "@/features/detectors/payloads";
import { Stream, type StreamConfig } from "@/features/output/stream";
import type { Pipeline } from "@/features/pipeline/pipeline";
import type { Smoothing } from "@/features/pipeline/smoothing";
import { describeError } from "../command-line";
import type { Installation } from "../installation";
import { UdpSender } from "../udp/udp-sender";
import { holdingStill, openFootage } from "./footage";
import { Pacer } from "./pacer";
import { Progress } from "./progress";
import { threadAnalysers } from "./thread-analyser";
import { type Footage, STANDARD_INPUT } from "./y4m";

export interface ReplayOptions {
  readonly to: readonly Target[];
  readonly detectors: readonly DetectorKind[];
  readonly smoothing: Smoothing;
  readonly realtime: boolean;
  readonly loop?: boolean;
}

interface Input {
  readonly name: string;
  readonly footage: Footage;
}

// Lets the last datagrams leave the sockets.
const LAST_SEND_MS = 50;
const ENDED_BY_SIGINT = 130;

export async function replay(
  files: readonly string[],
  options: ReplayOptions,
  installation: Installation,
): Promise<void> {
  const inputs: Input[] = [];
  for (const file of files) {
    const name = file === STANDARD_INPUT ? "standard input" : file;
    const footage = await blaming(name, openFootage(file));
    const isHeld = options.loop && files.length === 1;
    inputs.push({ name, footage: isHeld ? holdingStill(footage) : footage });
  }
  const createAnalyser = threadAnalysers(installation.enginesFolder());

  const transports = await Promise.all(options.to.map(openTransport));
  const stream = new Stream({
    createTransport: (target) => transports[options.to.indexOf(target)],
    createAnalyser,
    isReplay: true,
    listener: { onScene() {}, onStatus() {}, onMonitor() {} },
  });
  const config: StreamConfig = {
    kinds: options.detectors,
    destinations: options.to,
    smoothing: options.smoothing,
    rateCapHz: null,
    monitored: false,
  };
  stream.configure(config);

  const wasInterrupted = await Promise.race([
    playAll(inputs, stream.pipeline, options).then(() => false),
    once(process, "SIGINT").then(() => true),
  ]);
  if (!wasInterrupted) return stream.dispose();
  // Receivers get a last count 0, so that no note is left held.
  stream.configure({ ...config, destinations: [] });
  await sleep(LAST_SEND_MS);
  process.exit(ENDED_BY_SIGINT);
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

function blaming<T>(subject: string, work: Promise<T>): Promise<T> {
  return work.catch((error) => {
    throw new Error(`${subject}: ${describeError(error)}`, { cause: error });
  });
}

async function playAll(
  inputs: readonly Input[],
  pipeline: Pipeline,
  { realtime, loop }: ReplayOptions,
): Promise<void> {
  const pacer = realtime ? new Pacer() : null;

  async function play(footage: Footage, progress: Progress): Promise<void> {
    for await (const frame of footage.frames()) {
      await pacer?.waitFor(frame.timestampMs);
      await pipeline.step(frame);
      progress.advance();
    }
  }

  do {
    for (const { name, footage } of inputs) {
      const progress = new Progress(name, footage.frameCount);
      const played = play(footage, progress);
      await blaming(name, played).finally(() => progress.clear());
      console.log(progress.summary());
      pipeline.cut();
    }
  } while (loop);
}
