import type { Frame } from "@/core/image/frame";
import type { DetectorKind, Detections } from "@/features/detectors/payloads";
import type { LaneName } from "@/features/detectors/registry";
import type { DetectorHealth } from "@/features/output/stream";
import { type Analyser, describeFault, type HealthListener } from "./analyser";
import { RateMeter } from "./rate-meter";

export type CreateAnalyser = (
  lane: LaneName,
  onHealth: HealthListener,
) => Analyser;

/** A frame on loan to one lane. */
export interface Job {
  readonly frame: Frame;
  readonly take: number;
  readonly arrivedAtMs: number;
  release(): void;
}

interface LaneOptions {
  readonly name: LaneName;
  readonly createAnalyser: CreateAnalyser;
  onResults(job: Job, results: Detections): void;
  onFault(fault: string): void;
}

// A page of text can honestly take several seconds.
const HANG_MS: Readonly<Record<LaneName, number>> = {
  main: 3000,
  body3d: 3000,
  text: 15_000,
};
// Compiling an engine can block its thread, on a slow machine for many seconds.
const HANG_WHILE_LOADING_MS = 30_000;
// Keeps an analyser that cannot start from being remade on every frame.
const RESTART_DELAY_MS = 1000;

/** Analyses the newest frame it was offered, and restarts itself if it hangs. */
export class Lane {
  readonly meter = new RateMeter();
  kinds: readonly DetectorKind[] = [];
  health: DetectorHealth = {};
  /** Settles when the detectors have loaded. */
  loaded: Promise<void> = Promise.resolve();
  private analyser: Analyser | null = null;
  private running: Job | null = null;
  private waiting: Job | null = null;
  /** How long the running job has run, or the analyser has been gone. */
  private elapsedMs = 0;

  constructor(private readonly options: LaneOptions) {}

  setKinds(kinds: readonly DetectorKind[]): void {
    if (kinds.join() === this.kinds.join()) return;
    // An analyser on another thread is too slow to say so for the chip.
    this.mark(
      kinds.filter((kind) => !this.kinds.includes(kind)),
      "loading",
    );
    this.kinds = kinds;
    this.load();
  }

  offer(job: Job): void {
    this.dropWaiting();
    if (this.running) this.waiting = job;
    else void this.run(job);
  }

  /** Resolves once the job's results have been passed on. The lane is free. */
  async run(job: Job): Promise<void> {
    const { analyser } = this;
    this.running = job;
    let results: Detections = {};
    if (analyser && this.kinds.length > 0) {
      this.elapsedMs = 0;
      try {
        results = await analyser.analyse(job.frame, job.take);
      } catch (error) {
        this.abandon(analyser, error);
      }
    }
    this.complete(job, results);
  }

  dropWaiting(): void {
    this.waiting?.release();
    this.waiting = null;
  }

  /** Time is told in ticks, so that a suspended app is not taken for hung. */
  tick(passedMs: number): void {
    this.elapsedMs += passedMs;
    const { analyser, running } = this;
    if (!analyser) {
      if (this.elapsedMs >= RESTART_DELAY_MS) this.load();
    } else if (running && this.elapsedMs > this.hangMs()) {
      this.abandon(analyser, new Error("it stopped answering"));
      this.load();
      this.complete(running, {});
    }
  }

  close(): void {
    this.dropWaiting();
    this.running?.release();
    this.analyser?.close();
    this.running = this.analyser = null;
  }

  private hangMs(): number {
    const isLoading = Object.values(this.health).includes("loading");
    return isLoading ? HANG_WHILE_LOADING_MS : HANG_MS[this.options.name];
  }

  private load(): void {
    if (!this.analyser && this.kinds.length === 0) {
      this.health = {};
      return;
    }
    const analyser = (this.analyser ??= this.startAnalyser());
    this.loaded = analyser
      .setKinds(this.kinds)
      .catch((error) => this.abandon(analyser, error));
  }

  private startAnalyser(): Analyser {
    const { name, createAnalyser, onFault } = this.options;
    this.mark(this.kinds, "loading");
    const analyser = createAnalyser(name, (health, fault) => {
      if (analyser !== this.analyser) return;
      this.health = health;
      if (fault) onFault(fault);
    });
    return analyser;
  }

  private abandon(analyser: Analyser, error: unknown): void {
    if (analyser !== this.analyser) return;
    this.analyser = null;
    this.elapsedMs = 0;
    this.health = {};
    this.mark(this.kinds, "failed");
    analyser.close();
    this.options.onFault(describeFault(`The ${this.options.name} lane`, error));
  }

  private mark(
    kinds: readonly DetectorKind[],
    state: "loading" | "failed",
  ): void {
    const marks = Object.fromEntries(kinds.map((kind) => [kind, state]));
    this.health = { ...this.health, ...marks };
  }

  private complete(job: Job, results: Detections): void {
    if (job !== this.running) return;
    const next = this.waiting;
    this.running = this.waiting = null;
    this.meter.record();
    try {
      this.options.onResults(job, results);
    } finally {
      job.release();
      if (next) void this.run(next);
    }
  }
}
