import { createModelRunner } from "@modules/tracking-kit/src";
import type { Lane } from "@modules/tracking-kit/src/specs/lane.nitro";
import type { ModelJob } from "@modules/tracking-kit/src/specs/model-runner.nitro";
import type { EngineCache } from "../engine-cache";
import type { Model, ModelName, ModelRequest } from "../model";
import { pixelsOf, toCropSpec } from "../native-frame";

/** Most phones have at least two fast cores; a slow third would hold them up. */
const MAIN_LANE_THREADS = 2;
/** Leaves the fast cores to the main lane. */
const OTHER_LANE_THREADS = 1;

export async function loadModel(
  lane: Lane,
  cache: EngineCache,
  name: ModelName,
): Promise<Model> {
  const runner = cache.own(createModelRunner());
  await runner.load(
    name,
    lane.yieldsToMain ? OTHER_LANE_THREADS : MAIN_LANE_THREADS,
  );
  return {
    async run(frame, request) {
      return toFloats(await runner.run(lane, pixelsOf(frame), toJob(request)));
    },
    async findRows(frame, request, filter) {
      const rows = await runner.findRows(
        lane,
        pixelsOf(frame),
        toJob(request),
        {
          ...filter,
          scoreColumns: [...filter.scoreColumns],
        },
      );
      return {
        indices: new Int32Array(rows.indices),
        outputs: toFloats(rows.outputs),
      };
    },
  };
}

function toJob(request: ModelRequest): ModelJob {
  const { mask } = request;
  const [low, high] = request.inputRange;
  return {
    crop: toCropSpec(request),
    low,
    high,
    mask: mask && { ...mask, hide: [...mask.hide], keep: [...mask.keep] },
    outputs: [...request.outputs],
  };
}

function toFloats(buffers: readonly ArrayBuffer[]): Float32Array[] {
  return buffers.map((buffer) => new Float32Array(buffer));
}
