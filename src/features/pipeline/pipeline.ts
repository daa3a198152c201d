import {
  type Frame,
  isSameViewpoint,
  type Viewpoint,
} from "@/core/image/frame";
import type { OscTransport } from "@/core/network/osc-transport";
import type {
  Detections,
  DetectorKind,
  Results,
} from "@/features/detectors/payloads";
import { DETECTORS, type LaneName } from "@/features/detectors/registry";
import { RateCap } from "@/features/output/rate-cap";
import { Sender } from "@/features/output/sender";
import { encodeResults } from "@/features/output/standard/frame-messages";
import { encodeCameraInfo } from "@/features/output/standard/message-format";
import type {
  FrameResult,
  StreamConfig,
  StreamListener,
  StreamStatus,
} from "@/features/output/stream";
import { type CreateAnalyser, type Job, Lane } from "./lane";
import { TrackAssociation } from "./track-association";

export interface PipelineOptions {
  readonly transport: OscTransport;
  readonly createAnalyser: CreateAnalyser;
  readonly listener: StreamListener;
}

type SendingLane = Exclude<LaneName, "text">;

// Text comes first, so that in lockstep a frame carries its own text.
const LANE_ORDER: readonly LaneName[] = ["text", "main", "body3d"];
// How often the status, the monitor and the lanes' watchdogs are updated.
const TICK_MS = 250;

function pick(results: Results, kinds: readonly DetectorKind[]): Results {
  const found = kinds.filter((kind) => results[kind]);
  return Object.fromEntries(found.map((kind) => [kind, results[kind]]));
}

/** Frames in, OSC out: shares frames among the lanes and sends their results. */
export class Pipeline {
  private readonly lanes: Readonly<Record<LaneName, Lane>>;
  private readonly caps = { main: new RateCap(), body3d: new RateCap() };
  private readonly tracks = new TrackAssociation();
  private readonly sender: Sender;
  private readonly listener: StreamListener;
  /** Detectors whose messages have gone out, and that owe a count 0 when off. */
  private readonly announced = new Set<DetectorKind>();
  private config: StreamConfig = {
    kinds: [],
    destination: null,
    rateCapHz: null,
    monitored: false,
  };
  private viewpoint: Viewpoint | null = null;
  /** Counts stretches of continuous footage. Results of an earlier one are stale. */
  private take = 0;
  private latest: Results = {};
  private lastSend: Promise<Error | null> = Promise.resolve(null);
  private fault: string | undefined;
  private reportedStatus = "";
  private ticker: ReturnType<typeof setInterval> | undefined;

  constructor({ transport, createAnalyser, listener }: PipelineOptions) {
    this.sender = new Sender(transport);
    this.listener = listener;
    const createLane = (name: LaneName): Lane =>
      new Lane({
        name,
        createAnalyser,
        onResults: (job, results) => this.accept(name, job, results),
        onFault: (fault) => (this.fault = fault),
      });
    this.lanes = {
      main: createLane("main"),
      body3d: createLane("body3d"),
      text: createLane("text"),
    };
  }

  configure(config: StreamConfig): void {
    this.config = config;
    this.sender.setDestination(config.destination);
    for (const name of LANE_ORDER) {
      this.lanes[name].setKinds(
        config.kinds.filter((kind) => DETECTORS[kind].lane === name),
      );
    }
    this.latest = pick(this.latest, config.kinds);
    this.clearSwitchedOff();
    if (config.kinds.length === 0) this.sender.goIdle();
    this.draw();
    this.report();
    this.ticker ??= setInterval(() => this.tick(), TICK_MS);
  }

  /**
   * Offers a live frame to every lane in use. `release` is called once none of
   * them needs it. At most four frames stay held: one per lane, and the newest.
   */
  submit(frame: Frame, release: () => void): void {
    let holders = 1;
    const job = this.admit(frame, () => {
      if (--holders === 0) release();
    });
    for (const lane of this.lanesInUse()) {
      holders++;
      lane.offer(job);
    }
    job.release();
  }

  /**
   * Takes a recorded frame through every lane in turn, dropping nothing and
   * never giving up on a slow detector. Rejects if a detector or a send fails.
   */
  async step(frame: Frame): Promise<void> {
    this.stopTicking();
    const job = this.admit(frame, () => undefined);
    for (const lane of this.lanesInUse()) await lane.loaded;
    for (const lane of this.lanesInUse()) {
      if (!this.fault) await lane.run(job);
      const error = this.fault ? new Error(this.fault) : await this.lastSend;
      if (error) throw error;
    }
  }

  /** The footage has ended: drops tracks, results under way and the overlay. */
  interrupt(): void {
    this.startTake(null);
    this.sender.goIdle();
    this.report();
  }

  dispose(): void {
    this.stopTicking();
    for (const name of LANE_ORDER) this.lanes[name].close();
  }

  /** The main lane carries /camerainfo, so it runs whenever anything is on. */
  private lanesInUse(): Lane[] {
    const { config, lanes } = this;
    return LANE_ORDER.filter(
      (name) => (name === "main" ? config : lanes[name]).kinds.length > 0,
    ).map((name) => lanes[name]);
  }

  private admit(frame: Frame, release: () => void): Job {
    if (!this.viewpoint || !isSameViewpoint(frame, this.viewpoint)) {
      const { width, height, camera, orientation } = frame;
      this.startTake({ width, height, camera, orientation });
      this.clearSwitchedOff();
    }
    return { frame, take: this.take, arrivedAtMs: performance.now(), release };
  }

  private startTake(viewpoint: Viewpoint | null): void {
    this.take++;
    this.tracks.reset();
    this.viewpoint = viewpoint;
    this.latest = {};
    for (const name of LANE_ORDER) this.lanes[name].dropWaiting();
    this.draw();
  }

  private accept(lane: LaneName, job: Job, found: Detections): void {
    if (job.take !== this.take || !this.viewpoint) return;
    const results = this.tracks.associate(found, job.frame.timestampMs);
    const { kinds } = this.lanes[lane];
    const others = this.config.kinds.filter((kind) => !kinds.includes(kind));
    this.latest = { ...pick(this.latest, others), ...pick(results, kinds) };
    if (lane === "text") return;
    if (this.caps[lane].passes(job.arrivedAtMs, this.config.rateCapHz)) {
      this.send(lane, {
        ...this.viewpoint,
        frameId: job.frame.id,
        timestampMs: job.frame.timestampMs,
        results: this.latest,
      });
    }
    this.draw();
  }

  private send(lane: SendingLane, result: FrameResult): void {
    const { config, lanes } = this;
    if (!config.destination || config.kinds.length === 0) return;
    const isMain = lane === "main";
    const kinds = isMain
      ? [...lanes.main.kinds, ...lanes.text.kinds]
      : lanes[lane].kinds;
    const messages = encodeResults(kinds, result, result.results);
    if (isMain) messages.unshift(encodeCameraInfo(result));
    this.lastSend = this.sender.send(messages);
    for (const kind of kinds) this.announced.add(kind);
  }

  /** Sends one last count 0, past the rate cap, so receivers clear their state. */
  private clearSwitchedOff(): void {
    const off = [...this.announced].filter(
      (kind) => !this.config.kinds.includes(kind),
    );
    if (!this.viewpoint || off.length === 0) return;
    void this.sender.send(encodeResults(off, this.viewpoint, {}));
    for (const kind of off) this.announced.delete(kind);
  }

  private draw(): void {
    this.listener.onScene(
      this.viewpoint && { ...this.viewpoint, results: this.latest },
    );
  }

  private tick(): void {
    for (const name of LANE_ORDER) this.lanes[name].tick(TICK_MS);
    this.report();
  }

  private stopTicking(): void {
    clearInterval(this.ticker);
    this.ticker = undefined;
  }

  private report(): void {
    const { main, body3d, text } = this.lanes;
    const health = { ...main.health, ...body3d.health, ...text.health };
    if (!Object.values(health).includes("failed")) this.fault = undefined;
    const status: StreamStatus = {
      send: this.sender.state(),
      fps: { main: main.meter.perSecond(), body3d: body3d.meter.perSecond() },
      health,
      fault: this.fault,
    };
    const serialised = JSON.stringify(status);
    if (serialised !== this.reportedStatus) this.listener.onStatus(status);
    this.reportedStatus = serialised;
    if (this.config.monitored)
      this.listener.onMonitor(this.sender.log.snapshot());
  }
}
