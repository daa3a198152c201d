import type { Frame } from "@/core/image/frame";
import type { Detections, DetectorKind } from "@/features/detectors/payloads";
import { DETECTORS, type Family } from "@/features/detectors/registry";

/** Detectors that are not named here are working, or off. */
export type DetectorHealth = {
  readonly [K in DetectorKind]?: "loading" | "failed";
};

/** Runs one family's detectors, on this thread or on another. */
export interface Analyser {
  /** Resolves once each of these detectors has loaded, or failed to. */
  setKinds(kinds: readonly DetectorKind[]): Promise<void>;
  /**
   * Gives nothing for a detector that is loading or has failed. Frames of one
   * `epoch` are continuous footage; a new epoch starts with no tracks.
   */
  analyse(frame: Frame, epoch: number): Promise<Detections>;
  close(): void;
}

/** `fault` is the cause, for as long as a detector is marked as failed. */
export type HealthListener = (health: DetectorHealth, fault?: string) => void;

export type CreateAnalyser = (
  family: Family,
  onHealth: HealthListener,
) => Analyser;

/** Long enough to be noticed on the chip, even if the restart works at once. */
export const MARK_FAILURE_MS = 2000;
/** Keeps what cannot start from being remade on every frame. */
export const RETRY_DELAY_MS = 1000;

export function describeFault(
  kinds: readonly DetectorKind[],
  error: unknown,
): string {
  const labels = kinds.map((kind) => DETECTORS[kind].label).join(" and ");
  return `${labels} failed: ${error instanceof Error ? error.message : String(error)}`;
}
