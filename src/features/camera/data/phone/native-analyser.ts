import { createLane } from "@modules/tracking-kit/src";
import { createLaneEngines } from "@/features/detectors/backends/native-engines";
import type { CreateAnalyser } from "@/features/pipeline/analyser";
import { DetectorSet } from "@/features/pipeline/detector-set";
import { isOnMainLane } from "@/features/pipeline/lane-table";

/** Each call makes a new native queue, which leaves a hung one behind. */
export const createAnalyser: CreateAnalyser = (family, onHealth) => {
  const lane = createLane();
  lane.yieldsToMain = !isOnMainLane(family);
  const { engines, overrides } = createLaneEngines(lane);
  return new DetectorSet(engines, onHealth, overrides);
};
