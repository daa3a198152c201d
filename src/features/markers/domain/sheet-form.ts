import { type Parsed, toPlainText } from "@/core/text/typed-text";
import { LAST_MARKER } from "@/features/output/marker-number";
import { largestSizeMm, type Paper, PAPERS } from "./sheet-layout";

export const DEFAULT_NUMBERS = "1-12";
export const DEFAULT_SIZE = "40";
export const MOST_MARKERS = 200;
// Below this, the number is wider than its card.
const SMALLEST_MM = 10;
const MM_PER_UNIT: Readonly<Record<string, number>> = {
  mm: 1,
  cm: 10,
  in: 25.4,
};

/** Numbers and ranges, such as "1-12" or "3, 7, 20-24", in rising order. */
export function parseNumbers(text: string): Parsed<number[]> {
  const parts = toPlainText(text)
    .replace(/\s*(-+|\u2014|\.\.+|\bto\b)\s*/gi, "-")
    .split(/[\s,;\u060c\u3001]+/)
    .filter(Boolean);
  const numbers = new Set<number>();
  for (const part of parts) {
    const [, first, last = first] = /^(\d+)(?:-(\d+))?$/.exec(part) ?? [];
    const ends = [Number(first), Number(last)];
    if (!ends.every((end) => end <= LAST_MARKER)) {
      return {
        error: `Markers are whole numbers from 0 to ${LAST_MARKER}, like 1-12 or 3, 7, 20.`,
      };
    }
    for (let n = Math.min(...ends); n <= Math.max(...ends); n++) {
      if (numbers.add(n).size > MOST_MARKERS) {
        return { error: `Make at most ${MOST_MARKERS} markers at a time.` };
      }
    }
  }
  return numbers.size > 0
    ? { value: [...numbers].sort((a, b) => a - b) }
    : { error: "Enter the markers' numbers, like 1-12." };
}

/** Millimetres, to a tenth, unless the text names another unit. */
export function parseSize(text: string, paper: Paper): Parsed<number> {
  const [, digits, unit = "mm"] =
    /^(\d+\.?\d*|\.\d+) ?(mm|cm|in)?$/.exec(
      toPlainText(text)
        .toLowerCase()
        .replace(/[,\u066b]/, "."),
    ) ?? [];
  if (!digits) return { error: "Enter the size in millimetres, like 40." };
  const sizeMm = Math.round(10 * Number(digits) * MM_PER_UNIT[unit]) / 10;
  const largestMm = largestSizeMm(paper);
  return sizeMm >= SMALLEST_MM && sizeMm <= largestMm
    ? { value: sizeMm }
    : {
        error: `On ${PAPERS[paper].label}, the size must be from ${SMALLEST_MM} to ${largestMm} mm.`,
      };
}
