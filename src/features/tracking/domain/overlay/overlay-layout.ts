import type { Bounds, Point, Size } from "@/core/geometry/shapes";
import type {
  DetectorKind,
  Results,
  Tracks,
} from "@/features/detectors/payloads";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { DETECTOR_STYLES } from "../drawings/detector-styles";
import { Annotation } from "./annotation";
import { groupIntoCanvases, type Canvas } from "./canvases";
import type { PictureFit } from "./picture-fit";
import { layOutTags, type Tag, type TagRequest } from "./tags";

/** Everything that the overlay shows, in screen points. */
export interface OverlayLayout {
  /** What the canvases hold, from bottom to top. */
  readonly annotations: readonly Annotation[];
  readonly canvases: readonly Canvas[];
  readonly tags: readonly Tag[];
}

export interface OverlayOptions {
  readonly kinds: readonly DetectorKind[];
  readonly fit: PictureFit;
  readonly screen: Size;
  /** The part of the screen that text must stay inside. */
  readonly textArea: Bounds;
  readonly hideVideo: boolean;
  readonly showLabels: boolean;
}

export const EMPTY_LAYOUT: OverlayLayout = {
  annotations: [],
  canvases: [],
  tags: [],
};

/** These fill the picture, so they go underneath, and their tags come last. */
const DENSE_KINDS: readonly DetectorKind[] = ["contours", "text"];
const BOTTOM_TO_TOP = [
  ...DENSE_KINDS,
  ...DETECTOR_KINDS.filter((kind) => !DENSE_KINDS.includes(kind)),
];
/** What is there to be read, and so stays clear of captions. */
const PRINTED_KINDS: readonly DetectorKind[] = ["barcode", "text"];

/**
 * Whatever looks as it did in `before` is the same object, up to the whole
 * layout, so that it is not drawn again. Both must be for the same screen.
 */
export function layOutOverlay(
  results: Results,
  options: OverlayOptions,
  before = EMPTY_LAYOUT,
): OverlayLayout {
  const fresh = BOTTOM_TO_TOP.flatMap((kind) => {
    const tracks = options.kinds.includes(kind) && results[kind];
    return tracks ? annotate(kind, tracks, options.fit) : [];
  });
  const annotations = reuse(fresh, before.annotations, (a, b) =>
    a.looksLike(b),
  );
  const canvases = reuse(
    groupIntoCanvases(annotations, options.screen),
    before.canvases,
    (a, b) => isSameList(a.annotations, b.annotations),
  );
  const print = fresh
    .filter(({ kind }) => PRINTED_KINDS.includes(kind))
    .map(({ bounds }) => bounds);
  const tags = reuse(
    layOutTags(requestTags(fresh, options), options.textArea, print),
    before.tags,
    isAlike,
  );
  return canvases === before.canvases && tags === before.tags
    ? before
    : { annotations, canvases, tags };
}

function annotate<K extends DetectorKind>(
  kind: K,
  tracks: Tracks[K],
  fit: PictureFit,
): Annotation[] {
  const annotations: Annotation[] = [];
  DETECTOR_STYLES[kind].draw(tracks, () => {
    const annotation = new Annotation(kind, fit);
    annotations.push(annotation);
    return annotation;
  });
  return annotations.filter(({ isEmpty }) => !isEmpty);
}

/** The most telling first, since tags that come late may find no room. */
function requestTags(
  annotations: readonly Annotation[],
  { hideVideo, showLabels }: OverlayOptions,
): TagRequest[] {
  if (hideVideo && !showLabels) return [];
  const sparse = annotations.filter(({ kind }) => !DENSE_KINDS.includes(kind));
  const dense = annotations.filter(({ kind }) => DENSE_KINDS.includes(kind));
  return [sparse, dense].flatMap((some) => [
    ...some.flatMap((annotation) => captionOf(annotation, some, showLabels)),
    ...(showLabels ? some.flatMap(labelsOf) : []),
  ]);
}

function captionOf(
  annotation: Annotation,
  all: readonly Annotation[],
  showLabels: boolean,
): TagRequest[] {
  const { kind, text, channelName, anchor, bounds } = annotation;
  // Both face detectors feed one channel, which is named once.
  const isNamed =
    showLabels &&
    (kind !== "faceLandmarks" ||
      all.find((other) => other.channelName === channelName) === annotation);
  const parts = [isNamed && channelName, text].filter(Boolean);
  if (parts.length === 0) return [];
  return [
    {
      role: kind === "text" ? "transcript" : "caption",
      subject: anchor ? spotAt(anchor) : bounds,
      text: parts.join(" · "),
      colour: DETECTOR_STYLES[kind].colour,
    },
  ];
}

function labelsOf({ kind, labels }: Annotation): TagRequest[] {
  const { colour } = DETECTOR_STYLES[kind];
  return labels.map(({ at, text }) => ({
    role: "label",
    subject: spotAt(at),
    text,
    colour,
  }));
}

function spotAt(point: Point): Bounds {
  return { x: point[0], y: point[1], w: 0, h: 0 };
}

/** Places are whole points, so the least jitter can move one by a point. */
function isAlike(a: Tag, b: Tag): boolean {
  return (
    a.text === b.text &&
    a.colour === b.colour &&
    Math.abs(a.plate.x - b.plate.x) <= 1 &&
    Math.abs(a.plate.y - b.plate.y) <= 1
  );
}

function isSameList<T>(a: readonly T[], b: readonly T[]): boolean {
  return a.length === b.length && a.every((item, index) => item === b[index]);
}

/** Keeps each old item that can pass for the new one, or the whole old list. */
function reuse<T>(
  items: readonly T[],
  old: readonly T[],
  canPass: (item: T, oldItem: T) => boolean,
): readonly T[] {
  const kept = items.map((item, index) =>
    index < old.length && canPass(item, old[index]) ? old[index] : item,
  );
  return isSameList(kept, old) ? old : kept;
}
