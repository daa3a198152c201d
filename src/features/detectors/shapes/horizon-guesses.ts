import type { Plane } from "@/core/image/frame";
import { levelsBetween } from "@/core/image/sampling";

/** The line y = leftY + slope × x, in frame pixels. */
export interface LineGuess {
  readonly leftY: number;
  readonly slope: number;
}

/** The frame is read only at this grid, whatever its size. */
const COLUMNS = 24;
export const ROWS = 120;
/** Waves, clouds and people may each make a stronger step than the horizon. */
const STEPS_PER_COLUMN = 6;
/** In levels: below this, smoothness says no more than the grain does. */
const LEAST_ROUGHNESS = 4;
/** Past 45° a line is more upright than level. A little is added for the grid. */
const MAX_SLOPE = 1.05;
/** Lines are drawn through steps in these columns, so that some pair has a clear view. */
const COLUMN_PAIRS = [6, 12, 21].flatMap((apart) =>
  Array.from({ length: (COLUMNS + 1 - apart) >> 1 }, (_, at) => [
    2 * at,
    2 * at + apart,
  ]),
);
/** A line must cross this many columns inside the frame, and meet a step in this share of them. */
const MIN_COLUMNS = 9;
const MIN_SHARE = 0.5;

interface Step {
  readonly row: number;
  /** Positive when it is lighter below; greater when it is smooth above, as sky is. */
  readonly size: number;
}

interface Vote {
  readonly firstRow: number;
  readonly rowsPerColumn: number;
  readonly sign: number;
  readonly share: number;
}

/** Distinct lines along which many columns have a step the same way, best first. */
export function guessLines(
  luma: Plane,
  minStep: number,
  most: number,
): LineGuess[] {
  const columnPx = luma.width / COLUMNS;
  const rowPx = luma.height / ROWS;
  const steps = Array.from({ length: COLUMNS }, (_, column) =>
    strongestSteps(luma, (column + 0.5) * columnPx, minStep),
  );
  const votes = castVotes(steps, (MAX_SLOPE * columnPx) / rowPx);

  const distinct: Vote[] = [];
  for (const vote of votes.sort((a, b) => b.share - a.share)) {
    if (distinct.length === most) break;
    if (!distinct.some((other) => isSameLine(vote, other))) distinct.push(vote);
  }
  return distinct.map(({ firstRow, rowsPerColumn }) => ({
    leftY: (firstRow - rowsPerColumn / 2) * rowPx,
    slope: (rowsPerColumn * rowPx) / columnPx,
  }));
}

/** A step at `row` lies between the samples of that row and the one above. */
function strongestSteps(luma: Plane, x: number, minStep: number): Step[] {
  const levels = levelsBetween(luma, [x, 0], [x, luma.height], ROWS);
  const steps: Step[] = [];
  let before = 0;
  let size = 0;
  for (let row = 2; row < ROWS - 1; row++) {
    // Two samples deep on each side, so that a thin line makes a weak step.
    const next =
      (levels[row] + levels[row + 1] - levels[row - 1] - levels[row - 2]) / 2;
    const isPeak =
      size > 0
        ? size >= minStep && size >= before && size > next
        : size <= -minStep && size <= before && size < next;
    if (isPeak)
      steps.push({
        row: row - 1,
        size: size / roughnessAbove(levels, row - 1),
      });
    before = size;
    size = next;
  }
  return steps
    .sort((a, b) => b.size * b.size - a.size * a.size)
    .slice(0, STEPS_PER_COLUMN);
}

function roughnessAbove(levels: readonly number[], row: number): number {
  if (row < 5) return LEAST_ROUGHNESS;
  const near = Math.abs(levels[row - 2] - levels[row - 4]);
  const far = Math.abs(levels[row - 3] - levels[row - 5]);
  return LEAST_ROUGHNESS + near + far;
}

function castVotes(steps: readonly Step[][], maxRowsPerColumn: number): Vote[] {
  const near = markSteps(steps);
  const cast: Vote[] = [];
  for (const [left, right] of COLUMN_PAIRS) {
    for (const from of steps[left]) {
      for (const to of steps[right]) {
        const rowsPerColumn = (to.row - from.row) / (right - left);
        if (
          from.size * to.size < 0 ||
          Math.abs(rowsPerColumn) > maxRowsPerColumn
        )
          continue;
        const firstRow = from.row - left * rowsPerColumn;
        const flag = flagOf(from);
        let crossed = 0;
        let met = 0;
        for (let column = 0; column < COLUMNS; column++) {
          const row = (firstRow + column * rowsPerColumn + 0.5) | 0;
          if (row < 2 || row > ROWS - 3) continue;
          crossed++;
          if (near[column * ROWS + row] & flag) met++;
        }
        if (crossed >= MIN_COLUMNS && met >= MIN_SHARE * crossed) {
          cast.push({
            firstRow,
            rowsPerColumn,
            sign: flag,
            share: met / crossed,
          });
        }
      }
    }
  }
  return cast;
}

/** For each cell of the grid, the kinds of step within one row of it. */
function markSteps(steps: readonly Step[][]): Uint8Array {
  const near = new Uint8Array(COLUMNS * ROWS);
  steps.forEach((inColumn, column) => {
    for (const step of inColumn) {
      const at = column * ROWS + step.row;
      const flag = flagOf(step);
      near[at - 1] |= flag;
      near[at] |= flag;
      near[at + 1] |= flag;
    }
  });
  return near;
}

function flagOf(step: Step): number {
  return step.size > 0 ? 1 : 2;
}

function isSameLine(a: Vote, b: Vote): boolean {
  const atFirst = a.firstRow - b.firstRow;
  const atLast = atFirst + (a.rowsPerColumn - b.rowsPerColumn) * (COLUMNS - 1);
  return a.sign === b.sign && Math.abs(atFirst) <= 3 && Math.abs(atLast) <= 3;
}
