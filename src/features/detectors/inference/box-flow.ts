import type { Bounds } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { levelsBetween } from "@/core/image/sampling";

/** Few enough for Hermes: a box costs about 5,000 samples a frame. */
const COLUMNS = 8;
const ROWS = 16;
/** The middle of a box, which holds little background. */
const PATCH_SHARE = { x: 0.7, y: 0.8 };
/** Of the box's longer side. A longer step would pass over a narrow person. */
const FIRST_STEP_SHARE = 0.06;
const STEP_COUNT = 4;

/** Moves a box with the picture in it, between runs of a detector. */
export class BoxFlow<B extends Bounds> {
  private readonly patch: number[][];

  constructor(
    private box: B,
    luma: Plane,
  ) {
    this.patch = samplePatch(luma, box, box.x, box.y);
  }

  /** Block matching, by a search whose step halves. */
  advance(luma: Plane): B {
    const { box, patch } = this;
    const costAt = (x: number, y: number): number => {
      const seen = samplePatch(luma, box, x, y);
      let cost = 0;
      for (let column = 0; column < COLUMNS; column++) {
        for (let row = 0; row < ROWS; row++) {
          cost += Math.abs(seen[column][row] - patch[column][row]);
        }
      }
      return cost;
    };
    let best = { x: box.x, y: box.y, cost: costAt(box.x, box.y) };
    let step = FIRST_STEP_SHARE * Math.max(box.w, box.h);
    for (let round = 0; round < STEP_COUNT; round++, step /= 2) {
      const from = best;
      for (const [right, down] of round === 0 ? FIRST_STEPS : STEPS) {
        const [x, y] = [from.x + right * step, from.y + down * step];
        const cost = costAt(x, y);
        if (cost < best.cost) best = { x, y, cost };
      }
    }
    this.box = { ...box, x: best.x, y: best.y };
    return this.box;
  }
}

const stepsOf = (rights: readonly number[]): number[][] =>
  rights
    .flatMap((right) => [-1, 0, 1].map((down) => [right, down]))
    .filter(([right, down]) => right !== 0 || down !== 0);
const STEPS = stepsOf([-1, 0, 1]);
/** People move sideways the fastest. */
const FIRST_STEPS = stepsOf([-2, -1, 0, 1, 2]);

function samplePatch(
  luma: Plane,
  { w, h }: Bounds,
  left: number,
  top: number,
): number[][] {
  const x = left + (w * (1 - PATCH_SHARE.x)) / 2;
  const y = top + (h * (1 - PATCH_SHARE.y)) / 2;
  return Array.from({ length: COLUMNS }, (_, column) => {
    const at = x + (w * PATCH_SHARE.x * (column + 0.5)) / COLUMNS;
    return levelsBetween(luma, [at, y], [at, y + h * PATCH_SHARE.y], ROWS);
  });
}
