import type { Frame } from "@/core/image/frame";
import type { DetectorKind, Detections } from "@/features/detectors/payloads";
import type { DetectorHealth } from "@/features/output/stream";

/** Runs one lane's detectors, on this thread or on another. */
export interface Analyser {
  /** Resolves once each of these detectors has loaded, or failed to. */
  setKinds(kinds: readonly DetectorKind[]): Promise<void>;
  /**
   * Gives no result for a detector that is loading or has failed. Frames of
   * one `take` are continuous footage; a new take starts with no tracks.
   */
  analyse(frame: Frame, take: number): Promise<Detections>;
  close(): void;
}

/** `fault` names the cause when a detector has just failed. */
export type HealthListener = (health: DetectorHealth, fault?: string) => void;

export function describeFault(source: string, error: unknown): string {
  return `${source} failed: ${error instanceof Error ? error.message : String(error)}`;
}
