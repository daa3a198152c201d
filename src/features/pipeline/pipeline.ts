import {
  type Frame,
  isSameViewpoint,
  type Viewpoint,
} from "@/core/image/frame";
import type {
  Detections,
  DetectorKind,
  Results,
} from "@/features/detectors/payloads";
import { DETECTORS } from "@/features/detectors/registry";
import type { CreateAnalyser } from "./analyser";
import { FamilyRunner, type FamilyStatus } from "./family-runner";
import { type Job, Lane } from "./lane";
import { type LaneName, LANES } from "./lane-table";
import type { FrameResult, Scene, Sink } from "./sink";
import { Smoother, type Smoothing } from "./smoothing";
import { TrackAssociation } from "./track-association";

export interface PipelineConfig {
  readonly kinds: readonly DetectorKind[];
  readonly smoothing: Smoothing;
  readonly sinks: readonly Sink[];
}

export interface PipelineStatus extends FamilyStatus {
  /** Frames completed in the last second. */
  readonly fps: { readonly main: number; readonly body3d: number };
}

export interface PipelineListener {
  /** Called after each send, and with null when there is nothing to draw. */
  onScene(scene: Scene | null): void;
  /** Called a few times a second, and at once when the footage or the settings change. */
  onStatus(status: PipelineStatus): void;
}

// How often the status and the watchdogs are updated.
const TICK_MS = 250;

function pick<T extends Detections>(all: T, kinds: readonly DetectorKind[]): T {
  const found = kinds.filter((kind) => all[kind]);
  return Object.fromEntries(found.map((kind) => [kind, all[kind]])) as T;
}

/** Frames in, tracks out: shares frames among the lanes, and feeds the sinks. */
export class Pipeline {
  private readonly lanes: Readonly<Record<LaneName, Lane>>;
  private readonly runners: readonly FamilyRunner[];
  private readonly association = new TrackAssociation();
  private readonly smoother = new Smoother();
  private config: PipelineConfig = { kinds: [], smoothing: "off", sinks: [] };
  private viewpoint: Viewpoint | null = null;
  /** Counts stretches of continuous footage. Results of an earlier one are stale. */
  private epoch = 0;
  private latest: Results = {};
  private ticker: ReturnType<typeof setInterval> | undefined;

  constructor(
    createAnalyser: CreateAnalyser,
    private readonly listener: PipelineListener,
  ) {
    const createLane = (name: LaneName): Lane =>
      new Lane(
        LANES[name].map((family) => new FamilyRunner(family, createAnalyser)),
        {
          onDetections: (...answer) => this.accept(...answer),
          onFrameDone: (job) => name === "text" || this.publish(name, job),
          hasRiders: () => name === "main" && this.latest.text !== undefined,
        },
      );
    this.lanes = {
      main: createLane("main"),
      body3d: createLane("body3d"),
      text: createLane("text"),
    };
    this.runners = Object.values(this.lanes).flatMap(({ runners }) => runners);
  }

  get hasFootage(): boolean {
    return this.viewpoint !== null;
  }

  configure(config: PipelineConfig): void {
    this.config = config;
    for (const runner of this.runners) {
      runner.setKinds(
        config.kinds.filter((kind) => DETECTORS[kind].family === runner.family),
      );
    }
    this.latest = pick(this.latest, config.kinds);
    for (const sink of config.sinks) sink.keepOnly(config.kinds);
    this.draw();
    this.report();
    this.ticker ??= setInterval(() => this.tick(), TICK_MS);
  }

  /**
   * Offers a live frame to every lane in use. `release` is called once none of
   * them needs it. Each family holds one frame at most, and the newest waits.
   */
  submit(frame: Frame, release: () => void): void {
    const job = this.admit(frame, release);
    const letGo = job.hold();
    for (const name of this.lanesInUse()) this.lanes[name].offer(job);
    letGo();
  }

  /**
   * Takes a recorded frame through all detectors at once, and sends in the
   * wire's order. It drops nothing and never gives up on a slow detector.
   * Rejects if a detector or a send fails.
   */
  async step(frame: Frame): Promise<void> {
    this.stopTicking();
    const job = this.admit(frame, () => undefined);
    const names = this.lanesInUse();
    await Promise.all(names.map((name) => this.lanes[name].analyseFully(job)));
    const { fault } = this.status();
    if (fault) throw new Error(fault);
    const errors = await Promise.all(
      names.flatMap((name) => (name === "text" ? [] : this.publish(name, job))),
    );
    for (const error of errors) if (error) throw error;
  }

  /** Later frames do not continue these: drops tracks and results under way. */
  cut(): void {
    this.epoch++;
    this.viewpoint = null;
    this.latest = {};
    this.association.reset();
    for (const lane of Object.values(this.lanes)) lane.dropWaiting();
    this.draw();
  }

  /** The live footage has stopped, so receivers must let go of what they saw. */
  interrupt(): void {
    this.cut();
    for (const sink of this.config.sinks) sink.keepOnly([]);
    this.report();
  }

  dispose(): void {
    this.stopTicking();
    this.cut();
    for (const runner of this.runners) runner.close();
  }

  /** The main lane carries /camerainfo, so it runs whenever anything is on. */
  private lanesInUse(): LaneName[] {
    return (Object.keys(LANES) as LaneName[]).filter(
      (name) =>
        (name === "main" ? this.config : this.lanes[name]).kinds.length > 0,
    );
  }

  private admit(frame: Frame, release: () => void): Job {
    if (!this.viewpoint || !isSameViewpoint(frame, this.viewpoint)) {
      const { width, height, camera, orientation } = frame;
      this.cut();
      this.viewpoint = { width, height, camera, orientation };
    }
    let holders = 0;
    function hold(): () => void {
      holders++;
      return () => void (--holders === 0 && release());
    }
    return { frame, epoch: this.epoch, arrivedAtMs: performance.now(), hold };
  }

  private accept(
    job: Job,
    kinds: readonly DetectorKind[],
    detections: Detections,
  ): void {
    if (job.epoch !== this.epoch) return;
    const others = this.config.kinds.filter((kind) => !kinds.includes(kind));
    const tracks = this.association.associate(
      pick(detections, kinds),
      job.frame.timestampMs,
    );
    this.latest = {
      ...pick(this.latest, others),
      ...this.smoother.smooth(tracks, this.config.smoothing),
    };
  }

  private publish(
    lane: FrameResult["lane"],
    job: Job,
  ): Promise<Error | null>[] {
    const { config, lanes, viewpoint } = this;
    if (
      job.epoch !== this.epoch ||
      !viewpoint ||
      !this.lanesInUse().includes(lane)
    )
      return [];
    const result: FrameResult = {
      ...viewpoint,
      lane,
      kinds: lanes[lane].kinds.concat(lane === "main" ? lanes.text.kinds : []),
      results: this.latest,
      frameId: job.frame.id,
      timestampMs: job.frame.timestampMs,
      arrivedAtMs: job.arrivedAtMs,
    };
    const sends = config.sinks.map((sink) => sink.send(result));
    this.draw();
    return sends;
  }

  private draw(): void {
    this.listener.onScene(
      this.viewpoint && { ...this.viewpoint, results: this.latest },
    );
  }

  private tick(): void {
    for (const runner of this.runners) runner.tick(TICK_MS);
    this.report();
  }

  private stopTicking(): void {
    clearInterval(this.ticker);
    this.ticker = undefined;
  }

  private status(): PipelineStatus {
    const { main, body3d } = this.lanes;
    const families = this.runners.map((runner) => runner.status());
    return {
      fps: { main: main.meter.perSecond(), body3d: body3d.meter.perSecond() },
      health: Object.assign({}, ...families.map(({ health }) => health)),
      fault: families.find(({ fault }) => fault)?.fault,
    };
  }

  private report(): void {
    this.listener.onStatus(this.status());
  }
}
