import { pointInRegion, type Region } from "@/core/geometry/region";
import type { Point } from "@/core/geometry/shapes";
import type { ModelName, ModelRequest } from "../backends/model";

/** How one of MediaPipe's models is fed and read. All have square inputs. */
export interface Network {
  readonly name: ModelName;
  readonly inputPx: number;
  readonly inputRange: readonly [number, number];
  readonly outputs: readonly string[];
}

export function requestFor(network: Network, region: Region): ModelRequest {
  const { inputPx, inputRange, outputs } = network;
  const size = { width: inputPx, height: inputPx };
  return { region, size, inputRange, outputs };
}

/** The frame point for the x and y, in input pixels, at `offset` of an output. */
export function pointAt(
  output: Float32Array,
  offset: number,
  { region, size }: ModelRequest,
): Point {
  return pointInRegion(
    region,
    output[offset] / size.width,
    output[offset + 1] / size.height,
  );
}
