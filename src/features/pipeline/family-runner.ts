import type { Frame } from "@/core/image/frame";
import type { Detections, DetectorKind } from "@/features/detectors/payloads";
import type { Family } from "@/features/detectors/registry";
import {
  type Analyser,
  type CreateAnalyser,
  describeFault,
  type DetectorHealth,
  MARK_FAILURE_MS,
  RETRY_DELAY_MS,
} from "./analyser";

/** A detector's first frames search everywhere, on code that is not yet compiled. */
const WARM_UP_FRAMES = 3;
/** A frame on a loaded machine, or a page of text, can honestly take seconds. */
const HANG_MS = 10_000;
/** Compiling an engine can block its thread, on a slow machine for many seconds. */
const HANG_WHILE_LOADING_MS = 30_000;
/** A family whose frames are that slow anyway is given this many of them. */
const HANG_FRAMES = 3;

export interface FamilyStatus {
  readonly health: DetectorHealth;
  /** The cause, for as long as any detector is marked as failed. */
  readonly fault?: string;
}

/** Keeps one family's analyser alive: replaces it if it hangs or cannot start. */
export class FamilyRunner {
  kinds: readonly DetectorKind[] = [];
  /** Settles when the detectors have loaded. */
  loaded: Promise<void> = Promise.resolve();
  private analyser: Analyser | null = null;
  private reported: FamilyStatus = { health: {} };
  /** Why the last analyser was given up, until its successor has proved well. */
  private outage: { readonly error: unknown; readonly atMs: number } | null =
    null;
  /** The frames that each detector has still to answer before it is warm. */
  private readonly coldFrames = new Map<DetectorKind, number>();
  private answer: ((detections: Detections) => void) | null = null;
  /** How long the frame under way has taken, or the analyser has been gone. */
  private elapsedMs = 0;
  private lastFrameMs = 0;

  constructor(
    readonly family: Family,
    private readonly createAnalyser: CreateAnalyser,
  ) {}

  get isIdle(): boolean {
    return this.answer === null;
  }

  get isLoading(): boolean {
    return this.kinds.some(
      (kind) =>
        this.coldFrames.get(kind) && this.reported.health[kind] !== "failed",
    );
  }

  setKinds(kinds: readonly DetectorKind[]): void {
    if (kinds.join() === this.kinds.join()) return;
    const added = kinds.filter((kind) => !this.kinds.includes(kind));
    this.kinds = kinds;
    if (kinds.length === 0) this.outage = null;
    this.load(added);
  }

  /** For an idle runner. Never rejects: a family that fails finds nothing. */
  analyse(frame: Frame, epoch: number): Promise<Detections> {
    const { analyser } = this;
    if (!analyser) return Promise.resolve({});
    this.elapsedMs = 0;
    return new Promise((resolve) => {
      this.answer = resolve;
      analyser.analyse(frame, epoch).then(
        (detections) => analyser === this.analyser && this.accept(detections),
        (error) => this.abandon(analyser, error),
      );
    });
  }

  /** Time is told in ticks, so that a suspended app is not taken for hung. */
  tick(passedMs: number): void {
    this.elapsedMs += passedMs;
    const hangMs = Math.max(
      this.isLoading ? HANG_WHILE_LOADING_MS : HANG_MS,
      HANG_FRAMES * this.lastFrameMs,
    );
    if (!this.analyser) {
      if (this.elapsedMs >= RETRY_DELAY_MS) this.load(this.kinds);
    } else if (!this.isIdle && this.elapsedMs > hangMs) {
      this.abandon(this.analyser, "it stopped answering");
      this.load(this.kinds);
    }
  }

  status(): FamilyStatus {
    const { kinds, outage, reported } = this;
    const health: Partial<Record<DetectorKind, "loading" | "failed">> = {};
    for (const kind of kinds) {
      const isWarming = !this.isIdle && this.coldFrames.get(kind);
      const state = outage ? "failed" : reported.health[kind];
      if (state || isWarming) health[kind] = state ?? "loading";
    }
    if (outage) return { health, fault: describeFault(kinds, outage.error) };
    const hasFailed = Object.values(health).includes("failed");
    return { health, fault: hasFailed ? reported.fault : undefined };
  }

  close(): void {
    this.analyser?.close();
    this.analyser = null;
    this.settle({});
  }

  private load(added: readonly DetectorKind[]): void {
    if (!this.analyser && this.kinds.length === 0) return;
    // An analyser on another thread is too slow to say so for the chip.
    const health = { ...this.reported.health };
    for (const kind of added) {
      health[kind] = "loading";
      this.coldFrames.set(kind, WARM_UP_FRAMES);
    }
    this.reported = { ...this.reported, health };
    const analyser: Analyser = (this.analyser ??= this.createAnalyser(
      this.family,
      (health, fault) => {
        if (analyser === this.analyser) this.reported = { health, fault };
      },
    ));
    this.loaded = analyser
      .setKinds(this.kinds)
      .catch((error) => this.abandon(analyser, error));
  }

  private accept(detections: Detections): void {
    this.lastFrameMs = this.elapsedMs;
    const answered = Object.keys(detections) as DetectorKind[];
    for (const kind of answered) {
      this.coldFrames.set(
        kind,
        Math.max(0, (this.coldFrames.get(kind) ?? 0) - 1),
      );
    }
    const isMarked =
      this.outage && performance.now() - this.outage.atMs < MARK_FAILURE_MS;
    if (answered.length > 0 && !isMarked) this.outage = null;
    this.settle(detections);
  }

  private abandon(analyser: Analyser, error: unknown): void {
    if (analyser !== this.analyser) return;
    if (this.kinds.length > 0) this.outage = { error, atMs: performance.now() };
    this.elapsedMs = 0;
    this.close();
  }

  private settle(detections: Detections): void {
    this.answer?.(detections);
    this.answer = null;
  }
}
