import type { Frame } from "@/core/image/frame";
import type { Engines } from "./backends/engines";
import type { DetectorKind, Payloads } from "./payloads";

/**
 * Holds only what it follows from frame to frame, and is simply replaced when
 * that must be forgotten. Engines keep whatever is costly to load.
 */
export interface Detector<K extends DetectorKind> {
  /** Each call is awaited before the next, to this or any other of its family. */
  process(frame: Frame): Promise<Payloads[K]>;
}

export interface DetectorContext {
  readonly engines: Engines;
  /**
   * One instance of `create`'s result for all detectors of the family, so that
   * those that need the same model can run it once per frame.
   */
  shared<T>(create: (context: DetectorContext) => Promise<T>): Promise<T>;
}

/** Resolves once everything the detector needs is loaded. */
export type CreateDetector<K extends DetectorKind> = (
  context: DetectorContext,
) => Promise<Detector<K>>;

/** Detectors that a platform puts in place of the registry's. */
export type DetectorOverrides = {
  readonly [K in DetectorKind]?: CreateDetector<K>;
};
