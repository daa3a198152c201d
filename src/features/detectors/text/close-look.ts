import { unionOf } from "@/core/geometry/boxes";
import { pointInRegion, type Region } from "@/core/geometry/region";
import type { Bounds } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { ShapeFinder } from "../backends/shape-finder";
import { baselineAngle } from "./baseline";
import type { LetterRow } from "./letter-rows";
import { marksAlong } from "./row-marks";
import { wordsOf } from "./words";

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
    const { region } = rowOf(marks, view);
    const { width: w, height: h } = region;
    const isSettled =
      Math.abs(turnRad) < STRAIGHT_RAD && Math.abs(w - row.width) < h / 2;
    if (isSettled || look === MOST_LOOKS) {
      const words = wordsOf(marks);
      const letterCount = words.flat().length;
      return letterCount > 1
        ? { region, letterCount, words: words.map((word) => rowOf(word, view)) }
        : undefined;
    }
    const height = Math.max(
      h - Math.abs(Math.sin(turnRad)) * w,
      ...marks.map((mark) => mark.h),
    );
    row = { ...region, height, angleRad: view.angleRad + turnRad };
  }
}

function rowOf(marks: readonly Bounds[], view: Region): LetterRow {
  const { x, y, w, h } = marks.reduce(unionOf);
  const [centreX, centreY] = pointInRegion(
    view,
    (x + w / 2) / view.width,
    (y + h / 2) / view.height,
  );
  return {
    region: { centreX, centreY, width: w, height: h, angleRad: view.angleRad },
    letterCount: marks.length,
  };
}
