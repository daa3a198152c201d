// Everything between the camera and the desktop host happens here, so neither
// React nor a hidden tab's throttling can delay a message.
import { expose } from "comlink";
import type { CameraConfig } from "@/core/image/frame";
import { createTransport } from "@/core/network/udp-transport.web";
import type { MonitorSnapshot } from "@/features/output/message-log";
import {
  type StreamConfig,
  type StreamStatus,
  Stream,
} from "@/features/output/stream";
import type { Scene } from "@/features/pipeline/sink";
import { createWorkerAnalyser } from "@/features/pipeline/workers/worker-analyser.web";
import { FramePump } from "./frame-pump";
import type { FrameFeed } from "./frame-reader";
import type { Footage } from "./orient";

export type StreamEvent =
  | { readonly event: "scene"; readonly scene: Scene | null }
  | { readonly event: "status"; readonly status: StreamStatus }
  | { readonly event: "monitor"; readonly snapshot: MonitorSnapshot }
  | { readonly event: "footage"; readonly footage: Footage }
  | { readonly event: "stall" };

function emit(event: StreamEvent): void {
  postMessage(event);
}

const stream = new Stream({
  createTransport,
  createAnalyser: createWorkerAnalyser,
  listener: {
    onScene: (scene) => emit({ event: "scene", scene }),
    onStatus: (status) => emit({ event: "status", status }),
    onMonitor: (snapshot) => emit({ event: "monitor", snapshot }),
  },
});

const pump = new FramePump(stream.pipeline, {
  onFootage: (footage) => emit({ event: "footage", footage }),
  onStall: () => emit({ event: "stall" }),
});

const commands = {
  configureStream: (config: StreamConfig): void => stream.configure(config),
  configureCamera: (config: CameraConfig): void => pump.configure(config),
  play: (feed: FrameFeed): Promise<void> => pump.play(feed),
  pause: (): void => pump.interrupt(),
  stop: (): void => pump.stop(),
};

export type StreamWorker = typeof commands;

expose(commands);
