import { formatAddress } from "@/core/network/address";
import type { OscTransport } from "@/core/network/osc-transport";
import { isSameTarget, type Target } from "@/core/network/target";
import type { DetectorKind } from "@/features/detectors/payloads";
import type { CreateAnalyser } from "@/features/pipeline/analyser";
import {
  Pipeline,
  type PipelineListener,
  type PipelineStatus,
} from "@/features/pipeline/pipeline";
import type { Smoothing } from "@/features/pipeline/smoothing";
import { MessageLog, type MonitorSnapshot } from "./message-log";
import { OscSink } from "./osc-sink";
import type { SendState, SendStatus } from "./send-health";

export interface StreamConfig {
  readonly kinds: readonly DetectorKind[];
  readonly destinations: readonly Target[];
  readonly smoothing: Smoothing;
  readonly rateCapHz: number | null;
  /** Whether anyone is looking at the message monitor. */
  readonly monitored: boolean;
}

export interface StreamStatus extends PipelineStatus {
  /** The worst state of any destination. */
  readonly send: SendState;
  /** In the order of the configuration. */
  readonly destinations: readonly (Target & SendStatus)[];
}

export interface StreamListener extends Pick<PipelineListener, "onScene"> {
  /** Called only on a change. */
  onStatus(status: StreamStatus): void;
  /** Called a few times a second while `monitored` is set. */
  onMonitor(snapshot: MonitorSnapshot): void;
}

interface StreamOptions {
  /** Called for each destination. */
  createTransport(destination: Target): OscTransport;
  readonly createAnalyser: CreateAnalyser;
  readonly listener: StreamListener;
  /** A clip has no camera to report on, so only its frames' messages go. */
  readonly isReplay?: boolean;
}

const WORST_FIRST: readonly SendState[] = ["error", "sending"];

/** A pipeline with a sink for each destination. */
export class Stream {
  readonly pipeline: Pipeline;
  private readonly log = new MessageLog();
  private sinks: readonly OscSink[] = [];
  private isMonitored = false;
  private reportedStatus = "";

  constructor(private readonly options: StreamOptions) {
    this.pipeline = new Pipeline(options.createAnalyser, {
      onScene: (scene) => options.listener.onScene(scene),
      onStatus: (status) => this.report(status),
    });
  }

  configure({
    kinds,
    destinations,
    smoothing,
    rateCapHz,
    monitored,
  }: StreamConfig): void {
    const before = this.sinks;
    this.log.setDestinations(destinations.map(formatAddress));
    this.sinks = destinations.map(
      (target) =>
        before.find((sink) => isSameTarget(sink.destination, target)) ??
        new OscSink(target, this.options.createTransport(target), this.log),
    );
    for (const sink of before.filter((each) => !this.sinks.includes(each))) {
      sink.end();
      sink.close();
    }
    for (const sink of this.sinks) sink.rateCapHz = rateCapHz;
    this.isMonitored = monitored;
    this.pipeline.configure({ kinds, smoothing, sinks: this.sinks });
  }

  /** Sends nothing. A live stream is interrupted first. */
  dispose(): void {
    this.pipeline.dispose();
    for (const sink of this.sinks) sink.close();
  }

  private report(ofPipeline: PipelineStatus): void {
    const { listener, isReplay } = this.options;
    const camera = {
      hasFootage: this.pipeline.hasFootage,
      fps: ofPipeline.fps.main,
    };
    if (!isReplay) for (const sink of this.sinks) sink.reportCamera(camera);
    const destinations = this.sinks.map((sink) => ({
      ...sink.destination,
      ...sink.status(),
    }));
    const send = WORST_FIRST.find((state) =>
      destinations.some((each) => each.send === state),
    );
    const status = { ...ofPipeline, send: send ?? "idle", destinations };
    const serialised = JSON.stringify(status);
    if (serialised !== this.reportedStatus) listener.onStatus(status);
    this.reportedStatus = serialised;
    if (this.isMonitored) listener.onMonitor(this.log.snapshot());
  }
}
