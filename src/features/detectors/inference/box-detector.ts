import { pointInRegion, type Region } from "@/core/geometry/region";
import type { Bounds, Point } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import { anchorAt, countAnchors, type AnchorGrid } from "./anchors";
import { requestFor, type Network } from "./network";
import { weightedNms, type Detection } from "./nms";
import { logit, sigmoid } from "./scores";

/**
 * A pose, palm or face detector. Its outputs are a score per anchor, then a row
 * per anchor in input pixels: centre, size and keypoints.
 */
export interface BoxNetwork extends Network {
  readonly grids: readonly AnchorGrid[];
  /** How many of the leading keypoints are of use. */
  readonly keypointCount: number;
  readonly minConf: number;
  /** For a box detector whose own boxes are of no use. */
  readonly boundsFrom?: (keypoints: readonly Point[]) => Bounds;
}

/** Looks in one square view, and lists the most confident first. */
export type BoxDetector = (frame: Frame, view: Region) => Promise<Detection[]>;

/** The value that these models are published with. */
const SAME_OBJECT_IOU = 0.3;
const FIRST_KEYPOINT = 4;

export async function loadBoxDetector(
  engines: Engines,
  network: BoxNetwork,
): Promise<BoxDetector> {
  const model = await engines.model(network.name);
  const filter = {
    rowCount: countAnchors(network.grids),
    scoreColumns: [0],
    minScore: logit(network.minConf),
  };

  return async (frame, view) => {
    const request = requestFor(network, view);
    const { indices, outputs } = await model.findRows(frame, request, filter);
    const [scores, rows] = outputs;
    const rowLength = rows.length / indices.length;
    const detections = Array.from(indices, (index, kept): Detection => {
      const anchor = anchorAt(network.grids, index);
      const at = (column: number): number =>
        rows[kept * rowLength + column] / network.inputPx;
      const pointAt = (column: number): Point =>
        pointInRegion(view, anchor.u + at(column), anchor.v + at(column + 1));
      const centre = pointAt(0);
      const w = at(2) * view.width;
      const h = at(3) * view.height;
      const box = { x: centre[0] - w / 2, y: centre[1] - h / 2, w, h };
      const keypoints = Array.from(
        { length: network.keypointCount },
        (_, key) => pointAt(FIRST_KEYPOINT + 2 * key),
      );
      return {
        conf: sigmoid(scores[kept]),
        bounds: network.boundsFrom?.(keypoints) ?? box,
        keypoints,
      };
    });
    return weightedNms(detections, SAME_OBJECT_IOU);
  };
}

/** What a detector finds in several views, the most confident first. */
export async function findInViews(
  find: BoxDetector,
  frame: Frame,
  views: readonly Region[],
): Promise<Detection[]> {
  const found = await Promise.all(views.map((view) => find(frame, view)));
  return found.flat().sort((a, b) => b.conf - a.conf);
}
