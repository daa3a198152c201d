import type { Viewpoint } from "@/core/image/frame";
import type { Address } from "@/core/network/address";
import type { DetectorKind, Results } from "@/features/detectors/payloads";

export interface StreamConfig {
  readonly kinds: readonly DetectorKind[];
  readonly destination: Address | null;
  readonly rateCapHz: number | null;
  /** Whether anyone is looking at the message monitor. */
  readonly monitored: boolean;
}

/** What one lane found in one frame. It lives in memory only. */
export interface FrameResult extends Viewpoint {
  readonly frameId: number;
  readonly timestampMs: number;
  readonly results: Results;
}

/** The latest results of all lanes together. */
export interface Scene extends Viewpoint {
  readonly results: Results;
}

export type SendState = "idle" | "sending" | "error";

/** Detectors that are not named here are working, or off. */
export type DetectorHealth = {
  readonly [K in DetectorKind]?: "loading" | "failed";
};

export interface StreamStatus {
  readonly send: SendState;
  /** Frames completed in the last second. */
  readonly fps: { readonly main: number; readonly body3d: number };
  readonly health: DetectorHealth;
  /** The latest cause, for as long as any detector is marked as failed. */
  readonly fault?: string;
}

export interface SentMessage {
  readonly serial: number;
  readonly address: string;
  readonly argumentCount: number;
}

export interface MonitorSnapshot {
  /** The last 50 messages, newest first. */
  readonly recent: readonly SentMessage[];
  /** Messages in the last second, per address. */
  readonly rates: Readonly<Record<string, number>>;
}

export interface StreamListener {
  /** Called after each send, and with null when there is nothing to draw. */
  onScene(scene: Scene | null): void;
  /** Called only on a change. */
  onStatus(status: StreamStatus): void;
  /** Called a few times a second while `monitored` is set. */
  onMonitor(snapshot: MonitorSnapshot): void;
}
