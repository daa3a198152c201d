import type { Crop } from "@/core/image/crop";
import type { Frame } from "@/core/image/frame";

/**
 * The file `models/NAME.tflite` among the engine assets. Each model has one
 * float32 input, [1, height, width, 3] in RGB order, and float32 outputs.
 */
export type ModelName =
  | "pose_detection"
  | "pose_landmark_lite"
  | "pose_landmark_full"
  | "palm_detection_lite"
  | "hand_landmark_lite"
  | "face_detection_full_range"
  | "face_landmark"
  | "object_detection_ssd_mobilenetv2_oidv4_fp16";

/**
 * Turns grey whatever lies within `radiusPx` of a segment to hide, unless a
 * segment to keep is as near. A segment is x1, y1, x2, y2 in input pixels.
 */
export interface Mask {
  readonly hide: readonly number[];
  readonly keep: readonly number[];
  readonly radiusPx: number;
}

/**
 * `size` is that of the model's input. The region may be stretched: its shape
 * need not be the input's, and a negative width mirrors it.
 */
export interface ModelRequest extends Crop {
  /** What RGB levels 0 and 255 become. Beyond the frame is black. */
  readonly inputRange: readonly [number, number];
  readonly mask?: Mask;
  /** Names of the output tensors to return, in this order. */
  readonly outputs: readonly string[];
}

/** Which rows of a detector's outputs, one row per anchor, are worth returning. */
export interface RowFilter {
  /** An output's row length is its number of elements divided by this. */
  readonly rowCount: number;
  /** Columns of the first requested output that hold scores of interest. */
  readonly scoreColumns: readonly number[];
  /** A row is kept when one of those raw scores reaches this. */
  readonly minScore: number;
}

export interface Rows {
  /** Of the kept rows, ascending. */
  readonly indices: Int32Array;
  /** Per requested output, the kept rows one after another. */
  readonly outputs: readonly Float32Array[];
}

/** Results belong to the caller: a later call does not overwrite them. */
export interface Model {
  run(frame: Frame, request: ModelRequest): Promise<readonly Float32Array[]>;
  findRows(
    frame: Frame,
    request: ModelRequest,
    filter: RowFilter,
  ): Promise<Rows>;
}
