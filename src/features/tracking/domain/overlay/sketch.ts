import type { Bounds } from "@/core/geometry/shapes";
import type {
  DetectorKind,
  Payloads,
  Detections,
} from "@/features/detectors/payloads";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { DETECTOR_STYLES } from "../drawings/detector-styles";
import type { Pen } from "../drawings/pen";
import { PathPen } from "./path-pen";
import type { PictureFit } from "./picture-fit";
import { layOutTags, type Note, type Tag } from "./tags";

export interface Layer {
  readonly kind: DetectorKind;
  readonly colour: string;
  readonly strokes: string;
  readonly dots: string;
}

/** Everything that the overlay shows, in screen points. */
export interface Sketch {
  readonly layers: readonly Layer[];
  readonly tags: readonly Tag[];
}

export interface SketchOptions {
  readonly kinds: readonly DetectorKind[];
  readonly fit: PictureFit;
  /** The part of the screen that text must stay inside. */
  readonly textArea: Bounds;
  readonly hideVideo: boolean;
  readonly showLabels: boolean;
}

/**
 * A caption may be this far out of sight with its detection still in view.
 * Labels get no such margin: each belongs to one point.
 */
const REACH = { caption: 120, label: 0 } as const;

/** Contours cover the whole picture, so they go underneath. */
const BOTTOM_TO_TOP: readonly DetectorKind[] = [
  "contours",
  ...DETECTOR_KINDS.filter((kind) => kind !== "contours"),
];

export function sketchResults(
  results: Detections,
  options: SketchOptions,
): Sketch {
  const layers: Layer[] = [];
  const notes: Note[] = [];
  for (const kind of BOTTOM_TO_TOP) {
    const payload = results[kind];
    if (payload === undefined || !options.kinds.includes(kind)) continue;
    const pen = new PathPen(options.fit);
    draw(kind, payload, pen);
    const { strokes, dots } = pen;
    if (strokes !== "" || dots !== "") {
      layers.push({
        kind,
        colour: DETECTOR_STYLES[kind].colour,
        strokes,
        dots,
      });
    }
    notes.push(...pen.notes.filter((note) => isShown(note, options)));
  }
  return { layers, tags: layOutTags(notes, options.textArea) };
}

function draw<K extends DetectorKind>(
  kind: K,
  payload: Payloads[K],
  pen: Pen,
): void {
  DETECTOR_STYLES[kind].draw(payload, pen);
}

function isShown({ role, at }: Note, options: SketchOptions): boolean {
  const { hideVideo, showLabels, fit } = options;
  const isWanted = showLabels || (role === "caption" && !hideVideo);
  const { x, y, w, h } = fit.preview;
  const outBy = Math.max(x - at[0], at[0] - x - w, y - at[1], at[1] - y - h);
  return isWanted && outBy <= REACH[role];
}
