import { pointInRegion, type Region } from "@/core/geometry/region";
import { type Bounds, boundsOf } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { ShapeFinder } from "../backends/shape-finder";
import { baselineAngle } from "./baseline";
import type { LetterRow } from "./letter-rows";
import { marksAlong } from "./row-marks";

/** With its baseline this level in the crop, a row is straight. */
const STRAIGHT_RAD = 0.03;
const MOST_LOOKS = 3;

/**
 * Measures a short row again, straightened and at one size. A few letters tell
 * their angle badly, and leave out punctuation and words of one letter.
 */
export async function lookCloser(
  finder: ShapeFinder,
  frame: Frame,
  rough: Region,
  light: boolean,
): Promise<LetterRow | undefined> {
  let row = rough;
  for (let look = 1; ; look++) {
    const { view, marks } = await marksAlong(finder, frame, row, light);
    if (marks.length < 2) return undefined;
    const turnRad = look < MOST_LOOKS ? baselineAngle(marks, view.angleRad) : 0;
    const { x, y, w, h } = boundsOf(
      marks.flatMap(({ x, y, w, h }) => [
        [x, y],
        [x + w, y + h],
      ]),
    );
    const [centreX, centreY] = pointInRegion(
      view,
      (x + w / 2) / view.width,
      (y + h / 2) / view.height,
    );
    const isSettled =
      Math.abs(turnRad) < STRAIGHT_RAD && Math.abs(w - row.width) < h / 2;
    const region = {
      centreX,
      centreY,
      width: w,
      height: h,
      angleRad: view.angleRad,
    };
    if (isSettled || look === MOST_LOOKS) {
      const columns = columnsOf(marks);
      const gaps = columns
        .slice(1)
        .map(([left], at) => (left - columns[at][1]) / h);
      return gaps.length > 0
        ? { region, letterCount: columns.length, gaps }
        : undefined;
    }
    const height = Math.max(
      h - Math.abs(Math.sin(turnRad)) * w,
      ...marks.map((mark) => mark.h),
    );
    row = { ...region, height, angleRad: view.angleRad + turnRad };
  }
}

/** Marks one above another, as in "i" or ":", are one character. */
function columnsOf(marks: readonly Bounds[]): [left: number, right: number][] {
  const columns: [number, number][] = [];
  for (const { x, w } of marks) {
    const last = columns[columns.length - 1];
    if (last && x + w / 2 < last[1]) last[1] = Math.max(last[1], x + w);
    else columns.push([x, x + w]);
  }
  return columns;
}
