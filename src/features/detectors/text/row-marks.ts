import { pointInRegion, type Region } from "@/core/geometry/region";
import type { Bounds } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import { levelsBetween } from "@/core/image/sampling";
import { BLOB_STRIDE, type ShapeFinder } from "../backends/shape-finder";
import { measureLighting } from "./lighting";

/** The row's height in the crop. Lengths below are in row heights. */
const ROW_PX = 32;
const CROP_HEIGHT = 2.6;
/** Room on each side for a space and a short word that the row has missed. */
const CROP_MARGIN = 3.5;
/** A full stop is this large at least. */
const MIN_MARK = 0.1;
/** A capital with a descender, beside small letters. */
const MAX_MARK = 1.75;
/** The widest space, which is a typewriter's after a full stop. */
const MAX_GAP = 1.6;
/** Punctuation keeps close to its word; a speck farther off is not part of the line. */
const MAX_PUNCTUATION_GAP = 0.55;
/** The ground between marks keeps within this share of their contrast. */
const BARE_SHARE = 0.25;
/** A mark that goes less far than this toward the ink is the shadow of a rim. */
const MIN_INK = 0.55;
/** The ground is probed this far from a mark, clear of blur. */
const CLEARANCE = 0.15;

/** The blobs in line with the row and on its ground, left to right, in frame pixels of `view`. */
export async function marksAlong(
  finder: ShapeFinder,
  frame: Frame,
  row: Region,
  light: boolean,
): Promise<{ view: Region; marks: Bounds[] }> {
  const { grounds, contrasts } = measureLighting(frame.luma, row, light);
  const contrast = Math.max(...contrasts.map(Math.abs));
  const scale = row.height / ROW_PX;
  const size = {
    width: Math.round(row.width / scale + 2 * CROP_MARGIN * ROW_PX),
    height: Math.round(CROP_HEIGHT * ROW_PX),
  };
  const view = {
    ...row,
    width: size.width * scale,
    height: size.height * scale,
  };
  const blobs = await finder.blobs(frame, {
    region: view,
    size,
    blurSize: 1,
    blockSize: ROW_PX + 1,
    contrast: Math.round(0.15 * contrast),
    light,
    minExtent: Math.round(MIN_MARK * ROW_PX),
    maxCount: 80,
  });

  const middle = view.height / 2;
  const all: Bounds[] = [];
  for (let at = 0; at < blobs.length; at += BLOB_STRIDE) {
    const x = blobs[at] * scale;
    const y = blobs[at + 1] * scale;
    const w = blobs[at + 2] * scale;
    const h = blobs[at + 3] * scale;
    const isInLine =
      y < middle + row.height / 2 && y + h > middle - row.height / 2;
    const isWhole =
      x > 0 &&
      y > 0 &&
      x + w < view.width - scale / 2 &&
      y + h < view.height - scale / 2;
    if (isInLine && isWhole && h <= MAX_MARK * row.height)
      all.push({ x, y, w, h });
  }

  /** How far toward the ink the levels along a line of the view go: least and most, from 0 to 1. */
  function inkAlong(
    fromX: number,
    fromY: number,
    toX: number,
    toY: number,
  ): [number, number] {
    const ground = grounds[fromX < view.width / 2 ? 0 : grounds.length - 1];
    const levels = levelsBetween(
      frame.luma,
      pointInRegion(view, fromX / view.width, fromY / view.height),
      pointInRegion(view, toX / view.width, toY / view.height),
      12,
    );
    const low = (Math.min(...levels) - ground) / contrast;
    const high = (Math.max(...levels) - ground) / contrast;
    return light ? [low, high] : [-high, -low];
  }
  const isBare = (...line: Parameters<typeof inkAlong>): boolean =>
    inkAlong(...line).every((ink) => Math.abs(ink) <= BARE_SHARE);
  const isInked = (...line: Parameters<typeof inkAlong>): boolean =>
    inkAlong(...line)[1] >= MIN_INK;
  const clear = CLEARANCE * row.height;

  const centre = view.width / 2;
  const offCentre = ({ x, w }: Bounds): number =>
    Math.max(x - centre, centre - x - w);
  const marks: Bounds[] = [];
  let [left, right] = [centre, centre];
  for (const mark of all.sort((a, b) => offCentre(a) - offCentre(b))) {
    const { x, y, w, h } = mark;
    const [fromX, toX] = [Math.min(x, right), Math.max(x + w, left)];
    const gap = toX - fromX - w;
    const mostGap = h < row.height / 2 ? MAX_PUNCTUATION_GAP : MAX_GAP;
    if (gap > mostGap * row.height) continue;
    const gapX = x > right ? right : x + w;
    const top = Math.min(y, middle - row.height / 2) - clear;
    const bottom = Math.max(y + h, middle + row.height / 2) + clear;
    const isMark =
      isBare(fromX, top, toX, top) &&
      isBare(fromX, bottom, toX, bottom) &&
      (gap < 3 * clear ||
        isBare(gapX + clear, middle, gapX + gap - clear, middle)) &&
      (isInked(x, y + h / 2, x + w, y + h / 2) ||
        isInked(x + w / 2, y, x + w / 2, y + h));
    if (!isMark) continue;
    marks.push(mark);
    left = Math.min(left, x);
    right = Math.max(right, x + w);
  }
  // A piece of a sign's rim has ground on one side only.
  const isClearAt = (x: number, { y, h }: Bounds): boolean =>
    isBare(x, y, x, y + h);
  const endOf = ({ x, w }: Bounds): number => x + w;
  marks.sort((a, b) => endOf(b) - endOf(a));
  while (marks.length > 0 && !isClearAt(endOf(marks[0]) + clear, marks[0]))
    marks.shift();
  marks.sort((a, b) => a.x - b.x);
  while (marks.length > 0 && !isClearAt(marks[0].x - clear, marks[0]))
    marks.shift();
  return { view, marks };
}
