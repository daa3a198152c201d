import type { Viewpoint } from "@/core/image/frame";
import type { DetectorKind, Results } from "@/features/detectors/payloads";

/** The latest results of all lanes together. */
export interface Scene extends Viewpoint {
  readonly results: Results;
}

/** One lane's finished frame. It lives in memory only. */
export interface FrameResult extends Scene {
  readonly lane: "main" | "body3d";
  /** The detectors that this frame speaks for, also those without a result. */
  readonly kinds: readonly DetectorKind[];
  readonly frameId: number;
  /** Capture time. */
  readonly timestampMs: number;
  /** When the frame reached the pipeline, by `performance.now()`. */
  readonly arrivedAtMs: number;
}

/** Where results go. */
export interface Sink {
  /** Does not wait for anything before it sends. Resolves with any error. */
  send(result: FrameResult): Promise<Error | null>;
  /** Only these detectors go on, so the receiver must let go of all others. */
  keepOnly(kinds: readonly DetectorKind[]): void;
}
