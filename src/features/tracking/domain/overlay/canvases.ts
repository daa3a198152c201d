// On phones react-native-svg paints all of a drawing anew, in software, when
// any of it changes. So the overlay is several small drawings, not one.
import { unionOf } from "@/core/geometry/boxes";
import { type Bounds, clamp, type Size } from "@/core/geometry/shapes";
import type { Annotation } from "./annotation";

/** A part of the screen that is one SVG drawing. */
export interface Canvas {
  readonly bounds: Bounds;
  /** From bottom to top. */
  readonly annotations: readonly Annotation[];
}

/** How far the widest dot or line reaches beyond its points. */
const PEN_REACH = 5;
/** Edges lie on this grid, so that a slow subject seldom changes the layout. */
const GRID = 8;
/** Each canvas costs React time on tracking's thread, so it must save this area. */
const CANVAS_COST = 160 * 160;
const MOST_CANVASES = 4;

function areaOf({ w, h }: Bounds): number {
  return w * h;
}

function coverOf({ x, y, w, h }: Bounds, { width, height }: Size): Bounds {
  const before = (at: number): number =>
    Math.floor((at - PEN_REACH) / GRID) * GRID;
  const after = (at: number): number =>
    Math.ceil((at + PEN_REACH) / GRID) * GRID;
  const left = clamp(before(x), 0, Math.ceil(width));
  const top = clamp(before(y), 0, Math.ceil(height));
  return {
    x: left,
    y: top,
    w: clamp(after(x + w), 0, Math.ceil(width)) - left,
    h: clamp(after(y + h), 0, Math.ceil(height)) - top,
  };
}

/**
 * Each annotation joins the canvas that it enlarges least, or gets one of its
 * own where that is cheaper. Together they never exceed one canvas over all.
 */
export function groupIntoCanvases(
  annotations: readonly Annotation[],
  screen: Size,
): Canvas[] {
  const canvases: { bounds: Bounds; annotations: Annotation[] }[] = [];
  for (const annotation of annotations) {
    const cover = coverOf(annotation.bounds, screen);
    if (areaOf(cover) === 0) continue;
    const growths = canvases.map(
      ({ bounds }) => areaOf(unionOf(bounds, cover)) - areaOf(bounds),
    );
    const least = Math.min(...growths);
    if (
      canvases.length < MOST_CANVASES &&
      least > areaOf(cover) + CANVAS_COST
    ) {
      canvases.push({ bounds: cover, annotations: [annotation] });
    } else {
      const canvas = canvases[growths.indexOf(least)];
      canvas.bounds = unionOf(canvas.bounds, cover);
      canvas.annotations.push(annotation);
    }
  }
  if (canvases.length < 2) return canvases;

  const whole = canvases.map(({ bounds }) => bounds).reduce(unionOf);
  const total = canvases.reduce((sum, { bounds }) => sum + areaOf(bounds), 0);
  return total < areaOf(whole) ? canvases : [{ bounds: whole, annotations }];
}
