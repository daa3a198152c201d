// Lengths are millimetres, from a page's top left.
import type { Point, Size } from "@/core/geometry/shapes";

export const PAPERS = {
  a4: { label: "A4", width: 210, height: 297 },
  letter: { label: "Letter", width: 215.9, height: 279.4 },
} as const;

export type Paper = keyof typeof PAPERS;

export interface SheetRequest {
  readonly numbers: readonly number[];
  /** The side of the symbol, without its quiet zone. */
  readonly sizeMm: number;
  readonly paper: Paper;
}

/** The smallest Data Matrix. It holds up to six digits. */
export const MODULES = 10;
/** Printers leave about 5 mm blank. */
export const MARGIN_MM = 10;
const HEADER_MM = 16;
// The standard asks for one module. The other half forgives a crooked cut.
const QUIET_MODULES = 1.5;
/** Above the quiet zone for the arrow, and below it for the number. */
export const STRIP_MM = 5;

// A 1280-pixel frame that is 65° wide, as a phone's main camera gives.
const FOCAL_LENGTH_PX = 1000;
// From this size up, a marker is found at any angle and followed.
const RELIABLE_MODULE_PX = 3;

/** The paper that one marker takes, which is cut out. */
export function cardSize(sizeMm: number): Size {
  const width = sizeMm * (1 + (2 * QUIET_MODULES) / MODULES);
  return { width, height: width + 2 * STRIP_MM };
}

export interface Card {
  readonly number: number;
  readonly centre: Point;
}

/** Cards touch, so that one cut serves two. */
export function layOutPages({
  numbers,
  sizeMm,
  paper,
}: SheetRequest): Card[][] {
  const card = cardSize(sizeMm);
  const { width, height } = PAPERS[paper];
  const columns = Math.floor((width - 2 * MARGIN_MM) / card.width);
  const rows = Math.floor((height - 2 * MARGIN_MM - HEADER_MM) / card.height);
  const pages: Card[][] = [];
  numbers.forEach((number, index) => {
    const place = index % (columns * rows);
    if (place === 0) pages.push([]);
    pages[pages.length - 1].push({
      number,
      centre: [
        MARGIN_MM + ((place % columns) + 0.5) * card.width,
        MARGIN_MM +
          HEADER_MM +
          (Math.floor(place / columns) + 0.5) * card.height,
      ],
    });
  });
  return pages;
}

export function largestSizeMm(paper: Paper): number {
  return Math.floor((PAPERS[paper].width - 2 * MARGIN_MM) / cardSize(1).width);
}

/** How far from a phone's main camera a marker can be, rounded down. */
export function describeRange(sizeMm: number): string {
  const rangeMm = (sizeMm / MODULES) * (FOCAL_LENGTH_PX / RELIABLE_MODULE_PX);
  return `${(Math.floor(rangeMm / 100) / 10).toFixed(1)} m`;
}

function counted(count: number, noun: string): string {
  return `${count} ${noun}${count === 1 ? "" : "s"}`;
}

export function describeSheet(request: SheetRequest): string {
  const { numbers, sizeMm, paper } = request;
  const markers = counted(numbers.length, "marker");
  const pages = counted(layOutPages(request).length, "page");
  return `${markers} of ${sizeMm} mm on ${pages} of ${PAPERS[paper].label}, for up to ${describeRange(sizeMm)} from the camera.`;
}

export function sheetFileName({ numbers, sizeMm }: SheetRequest): string {
  const span = [...new Set([numbers[0], numbers[numbers.length - 1]])];
  return `markers-${span.join("-")}-${sizeMm}mm.pdf`;
}
