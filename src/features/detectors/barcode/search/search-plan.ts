import { clamp, type Quad, type Size } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { CodeRequest } from "../../backends/code-reader";
import { CandidateFinder, patience, type Suspect } from "./candidates";
import type { Exposure } from "./light-meter";
import { sweepsAt } from "./sweeps";

/** At any frame size: cells of 32 and 96 px at 1280 × 720. */
const FINE_CELLS = 900;
const COARSE_CELLS = 100;

/** Patches looked into in one frame, and crops of each kind read in vain. */
const BUDGET = { patches: 6, reads: 4 };
const SWEEP_BUDGET = { patches: 3, reads: 1 };
const FIRST_BUDGET = { patches: 33, reads: 24 };

/** The share of a frame's pixels that each kind may have read in vain, in the long run. */
const PIXEL_SHARE = 0.04;
/** A code takes as many pixels to read in a small frame. */
const LEAST_PIXELS = 30_000;
/** Overspending is made up for, but over no more frames than this. */
const MOST_DEBT_FRAMES = 4;
/** The candidate that is most like a code is read even in debt, if it is this alike and has no more pixels. */
const SURE_LIKENESS = 1.15;
const SURE_PIXELS = 160_000;

/** A candidate that stays as it is is due for this many frames, twice as many if it is sure, and then now and again. */
const EAGER_FRAMES = 2;
const IDLE_FRAMES = 20;

/** Decides where the reader looks for new codes, so that no frame pays for a whole search. */
export class SearchPlan {
  private readonly fine: CandidateFinder;
  private readonly coarse: CandidateFinder;
  /** Pixels read beyond the allowance. */
  private readonly debts = { bars: 0, modules: 0 };
  private now = -1;

  constructor(size: Size) {
    this.fine = new CandidateFinder(size, FINE_CELLS, 0);
    this.coarse = new CandidateFinder(
      size,
      COARSE_CELLS,
      this.fine.grid.cellPx / 6,
    );
  }

  /** What to read in the next lit frame. `followed` may grow while it is read. */
  *requests(
    frame: Frame,
    exposure: Exposure,
    followed: () => readonly Quad[],
  ): Generator<CodeRequest> {
    const { luma } = frame;
    const now = ++this.now;
    const finders = [this.fine, this.coarse];
    for (const { grid } of finders) {
      grid.adaptTo(exposure);
      grid.watch(luma, now, followed());
    }
    const sweeps = sweepsAt(
      luma,
      this.fine.grid,
      now,
      followed().length === 0,
      exposure,
    );
    yield* sweeps;

    const budget =
      now === 0 ? FIRST_BUDGET : sweeps.length > 0 ? SWEEP_BUDGET : BUDGET;
    const suspects = [
      ...this.fine.update(luma, now, followed(), budget.patches),
      ...this.coarse.update(luma, now, followed(), budget.patches / 3),
    ]
      .filter((suspect) => isDue(suspect, now))
      .sort((a, b) => urgency(b, now) - urgency(a, now));

    const { debts } = this;
    const allowance = Math.max(
      LEAST_PIXELS,
      PIXEL_SHARE * frame.width * frame.height,
    );
    const reads = { bars: 0, modules: 0 };
    for (const kind of ["bars", "modules"] as const)
      debts[kind] =
        now === 0
          ? -Infinity
          : clamp(debts[kind], 0, MOST_DEBT_FRAMES * allowance) - allowance;
    for (const suspect of suspects) {
      const { kind, cells, requests, fallbacks } = suspect;
      const isSpent = (): boolean =>
        debts[kind] >= 0 || reads[kind] >= budget.reads;
      const isSure =
        reads[kind] === 0 &&
        suspect.likeness > SURE_LIKENESS &&
        pixelsOf(requests[0]) < SURE_PIXELS;
      if (cells[0].coveredAt === now || (isSpent() && !isSure)) continue;
      suspect.tries++;
      for (const cell of cells) cell.readAt = now;
      const fallback =
        fallbacks[(now + (now >> 1) + (now >> 2)) % fallbacks.length];
      for (const request of [...requests, fallback]) {
        if (request === fallback && isSpent() && now % 2) break;
        const count = followed().length;
        yield request;
        // A find costs nothing from the budget, as it will not be back.
        if (followed().length > count) {
          for (const { grid } of finders) grid.cover(followed(), now);
          break;
        }
        reads[kind]++;
        debts[kind] += pixelsOf(request);
      }
    }
  }
}

function isDue({ tries, likeness, foundAt }: Suspect, now: number): boolean {
  const eagerFrames =
    likeness > SURE_LIKENESS ? 2 * EAGER_FRAMES : EAGER_FRAMES;
  return (
    tries === 0 ||
    (now - foundAt) % IDLE_FRAMES <
      (now - foundAt < IDLE_FRAMES ? eagerFrames : 1)
  );
}

function pixelsOf({ size }: CodeRequest): number {
  return size.width * size.height;
}

function urgency({ likeness, cells: [seed] }: Suspect, now: number): number {
  return likeness * likeness * seed.texture * patience(now - seed.readAt);
}
