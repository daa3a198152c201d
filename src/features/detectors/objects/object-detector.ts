import { pointInRegion, type Region } from "@/core/geometry/region";
import type { Bounds } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import {
  anchorAt,
  countAnchors,
  type Anchor,
  type AnchorGrid,
  type AnchorShape,
} from "../inference/anchors";
import { requestFor, type Network } from "../inference/network";
import type { Detection } from "../inference/nms";
import { logit, sigmoid } from "../inference/scores";

export type ObjectKind = "Person" | "Cat" | "Dog";

export interface ObjectDetection extends Detection {
  readonly kind: ObjectKind;
}

/** Every anchor's answer in one upright view, before suppression. */
export type ObjectDetector = (
  frame: Frame,
  view: Region,
) => Promise<ObjectDetection[]>;

const NETWORK: Network = {
  name: "object_detection_ssd_mobilenetv2_oidv4_fp16",
  inputPx: 300,
  inputRange: [-1, 1],
  outputs: ["raw_outputs/class_predictions", "raw_outputs/box_encodings"],
};

const CLASS_COUNT = 24;
const CLASSES: readonly { kind: ObjectKind; column: number }[] = [
  { kind: "Person", column: 4 },
  { kind: "Cat", column: 8 },
  { kind: "Dog", column: 20 },
];

/** The least that any detector makes use of. */
const MIN_CONF = 0.25;

/** The value that the model is published with. */
export const SAME_OBJECT_IOU = 0.4;

/** SSD's box coding: a row is y, x, log height, log width, times these. */
const CENTRE_SCALE = 10;
const SIZE_SCALE = 5;

function shape(scale: number, aspect: number): AnchorShape {
  return [scale * Math.sqrt(aspect), scale / Math.sqrt(aspect)];
}

function grid(cellsAcross: number, scale: number, next: number): AnchorGrid {
  const shapes = [1, 2, 1 / 2, 3, 1 / 3].map((aspect) => shape(scale, aspect));
  return {
    cellsAcross,
    shapes: [...shapes, shape(Math.sqrt(scale * next), 1)],
  };
}

/** SSD's standard layout, with scales from 0.2 to 0.95. */
export const OBJECT_GRIDS: readonly AnchorGrid[] = [
  { cellsAcross: 19, shapes: [shape(0.1, 1), shape(0.2, 2), shape(0.2, 0.5)] },
  grid(10, 0.35, 0.5),
  grid(5, 0.5, 0.65),
  grid(3, 0.65, 0.8),
  grid(2, 0.8, 0.95),
  grid(1, 0.95, 1),
];

export async function loadObjectDetector(
  engines: Engines,
): Promise<ObjectDetector> {
  const model = await engines.model(NETWORK.name);
  const filter = {
    rowCount: countAnchors(OBJECT_GRIDS),
    scoreColumns: CLASSES.map(({ column }) => column),
    minScore: logit(MIN_CONF),
  };

  return async (frame, view) => {
    const request = requestFor(NETWORK, view);
    const { indices, outputs } = await model.findRows(frame, request, filter);
    const [scores, boxes] = outputs;
    const detections: ObjectDetection[] = [];
    indices.forEach((index, kept) => {
      const anchor = anchorAt(OBJECT_GRIDS, index);
      const bounds = decodeBox(boxes.subarray(4 * kept), anchor, view);
      for (const { kind, column } of CLASSES) {
        const conf = sigmoid(scores[kept * CLASS_COUNT + column]);
        if (conf >= MIN_CONF) {
          detections.push({ kind, conf, bounds, keypoints: [] });
        }
      }
    });
    return detections;
  };
}

function decodeBox(row: Float32Array, anchor: Anchor, view: Region): Bounds {
  const width = anchor.shape[0];
  const height = anchor.shape[1];
  const centre = pointInRegion(
    view,
    anchor.u + (row[1] / CENTRE_SCALE) * width,
    anchor.v + (row[0] / CENTRE_SCALE) * height,
  );
  const w = Math.exp(row[3] / SIZE_SCALE) * width * view.width;
  const h = Math.exp(row[2] / SIZE_SCALE) * height * view.height;
  return { x: centre[0] - w / 2, y: centre[1] - h / 2, w, h };
}
