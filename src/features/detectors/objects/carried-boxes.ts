import { containment, iou } from "@/core/geometry/boxes";
import type { Bounds } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import { Background } from "../inference/background";
import { BoxFlow } from "../inference/box-flow";
import type { Analysis } from "../inference/once-per-frame";
import { partInFrame } from "./scene";

/** Every fifth frame at 30 fps. */
const SCAN_EVERY_MS = 150;
/** A carried box that lies this far inside a new one is the same subject. */
const SEEN_CONTAINMENT = 0.5;

export interface BoxScanner<B> {
  /** `known` are the last boxes, moved to this frame. */
  scan(frame: Frame, known: readonly B[]): Promise<B[]>;
  /** A close look at one that the scan has missed. */
  isStillThere(frame: Frame, box: B): Promise<boolean>;
}

/** Scans a few times a second, and moves the boxes with the picture in between. */
export function carryBoxes<B extends Bounds>(
  engines: Engines,
  scanner: BoxScanner<B>,
): Analysis<B[]> {
  const scans = new Background<BoxFlow<B>[]>(engines.setAside);
  let flows: BoxFlow<B>[] = [];
  let seenCount = 0;
  let scannedMs = -Infinity;

  async function scan(
    frame: Frame,
    known: readonly B[],
  ): Promise<BoxFlow<B>[]> {
    const seen = await scanner.scan(frame, known);
    const boxes = [...seen];
    // Whatever the last scan saw stays through this one, if a close look agrees.
    for (const box of missedBy(seen, known.slice(0, seenCount))) {
      if (await scanner.isStillThere(frame, box)) boxes.push(box);
    }
    seenCount = seen.length;
    return boxes.map((box) => new BoxFlow(box, frame.luma));
  }

  return async (frame) => {
    const known = carry(flows, frame);
    const scanned = await scans.advance(frame, () => {
      if (frame.timestampMs - scannedMs < SCAN_EVERY_MS) return undefined;
      scannedMs = frame.timestampMs;
      return (kept) => scan(kept, known);
    });
    if (!scanned) return known;
    flows = scanned;
    return carry(flows, frame);
  };
}

/** The carried boxes that no box of a scan continues. One may overlap a neighbour's. */
export function missedBy<B extends Bounds>(
  seen: readonly Bounds[],
  carried: readonly B[],
): B[] {
  const continues = (box: Bounds, old: B): boolean =>
    containment(old, box) >= SEEN_CONTAINMENT ||
    (iou(box, old) > 0 &&
      carried.every((other) => iou(box, other) <= iou(box, old)));
  return carried.filter((old) => !seen.some((box) => continues(box, old)));
}

function carry<B extends Bounds>(
  flows: readonly BoxFlow<B>[],
  frame: Frame,
): B[] {
  return flows
    .map((flow) => flow.advance(frame.luma))
    .map((box) => ({ ...box, ...partInFrame(box, frame) }))
    .filter(({ w, h }) => w > 0 && h > 0);
}
