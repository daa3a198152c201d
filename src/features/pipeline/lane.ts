import type { Frame } from "@/core/image/frame";
import type { Detections, DetectorKind } from "@/features/detectors/payloads";
import type { FamilyRunner } from "./family-runner";
import { RateMeter } from "./rate-meter";

/** A frame on loan. */
export interface Job {
  readonly frame: Frame;
  readonly epoch: number;
  readonly arrivedAtMs: number;
  /** Keeps the frame until the function that this gives is called. */
  hold(): () => void;
}

interface LaneListener {
  /** A family's answer. One that the lane gave up waiting for comes late. */
  onDetections(
    job: Job,
    kinds: readonly DetectorKind[],
    detections: Detections,
  ): void;
  onFrameDone(job: Job): void;
  /** Whether another lane's results are waiting to go with this one's frames. */
  hasRiders(): boolean;
}

// How long a frame waits for a family while others have answered. After that
// they go on at their own rate, and the straggler's last result goes with them.
const PATIENCE_MS = 2000;
const PATIENCE_WHILE_LOADING_MS = 50;

function within(limitMs: number, work: Promise<unknown>): Promise<unknown> {
  return new Promise((resolve) => {
    const timer = setTimeout(resolve, limitMs);
    void work.then(resolve).then(() => clearTimeout(timer));
  });
}

/** Gives the newest frame that it was offered to its families, side by side. */
export class Lane {
  /** Counts the frames that were analysed. */
  readonly meter = new RateMeter();
  private isRunning = false;
  private waiting: { job: Job; release(): void } | null = null;

  constructor(
    readonly runners: readonly FamilyRunner[],
    private readonly listener: LaneListener,
  ) {}

  get kinds(): DetectorKind[] {
    return this.runners.flatMap(({ kinds }) => kinds);
  }

  offer(job: Job): void {
    this.dropWaiting();
    if (this.isRunning) this.waiting = { job, release: job.hold() };
    else void this.run(job);
  }

  dropWaiting(): void {
    this.waiting?.release();
    this.waiting = null;
  }

  /** Waits for every family, however slow. */
  async analyseFully(job: Job): Promise<void> {
    await Promise.all(
      this.idleRunners().map((runner) =>
        runner.loaded.then(() => this.ask(runner, job)),
      ),
    );
  }

  private idleRunners(): FamilyRunner[] {
    return this.runners.filter(
      ({ kinds, isIdle }) => kinds.length > 0 && isIdle,
    );
  }

  private async run(job: Job): Promise<void> {
    this.isRunning = true;
    const isAnalysed = await this.analyse(job);
    if (isAnalysed || this.kinds.length === 0) this.meter.record();
    const next = this.waiting;
    this.waiting = null;
    this.isRunning = false;
    try {
      this.listener.onFrameDone(job);
    } finally {
      if (next) void this.run(next.job);
      next?.release();
    }
  }

  /** Gives whether any detector has worked on the frame. */
  private async analyse(job: Job): Promise<boolean> {
    let isAnalysed = false;
    const runners = this.idleRunners();
    const answers = runners.map(async (runner) => {
      if (await this.ask(runner, job)) isAnalysed = true;
    });
    await Promise.all(
      answers.map((answer, at) =>
        within(
          runners[at].isLoading ? PATIENCE_WHILE_LOADING_MS : PATIENCE_MS,
          answer,
        ),
      ),
    );
    // With nothing new to send, there is no reason to go on.
    while (!isAnalysed && !this.listener.hasRiders()) {
      const pending = answers.filter((_, at) => !runners[at].isIdle);
      if (pending.length === 0) break;
      await Promise.race(pending);
    }
    return isAnalysed;
  }

  private async ask(runner: FamilyRunner, job: Job): Promise<boolean> {
    const release = job.hold();
    const detections = await runner.analyse(job.frame, job.epoch);
    release();
    this.listener.onDetections(job, runner.kinds, detections);
    return Object.keys(detections).length > 0;
  }
}
