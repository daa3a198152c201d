import type { Family } from "@/features/detectors/registry";

/**
 * Lanes never wait for each other. Text's sends nothing itself: its latest
 * result rides on the main lane's frames.
 */
export const LANES = {
  main: ["barcode", "body", "hand", "face", "objects", "shapes", "horizon"],
  body3d: ["body3d"],
  text: ["text"],
} as const satisfies Record<string, readonly Family[]>;

export type LaneName = keyof typeof LANES;

export function isOnMainLane(family: Family): boolean {
  return LANES.main.some((each) => each === family);
}
