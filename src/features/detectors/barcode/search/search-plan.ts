import type { Quad, Size } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { CodeRequest } from "../../backends/code-reader";
import { Allowance, pixelsOf } from "./allowance";
import { CandidateFinder, patience, type Suspect } from "./candidates";
import type { Exposure } from "./light-meter";
import { CLEAR_LIKENESS, SURE_LIKENESS } from "./patches";
import { sweepsAt } from "./sweeps";

/** At any frame size: cells of 32 and 96 px at 1280 × 720. */
const FINE_CELLS = 900;
const COARSE_CELLS = 100;

/** Patches looked into in one frame, and crops of each kind read in vain. */
const BUDGET = { patches: 6, reads: 5 };
const SWEEP_BUDGET = { patches: 3, reads: 1 };
const FIRST_BUDGET = { patches: 33, reads: 24 };

/** Below this a candidate is left to the sweeps. */
const SOFT_LIKENESS = 0.3;
/** For candidates that are not clear: about a millisecond of zxing's. */
const SPARE_PIXELS = 90_000;
/** While no code is followed, this many sure patches of bars are read beyond the allowance, which one soft label uses up. */
const SPARE_LABELS = 2;

/** An unchanging candidate is due for this many frames, twice as many if it is sure, and then now and again. */
const EAGER_FRAMES = 2;
const IDLE_FRAMES = 20;

/** Decides where the reader looks for new codes, so that no frame pays for a whole search. */
export class SearchPlan {
  private readonly fine: CandidateFinder;
  private readonly coarse: CandidateFinder;
  /** Apart, so that clutter of one kind starves no code of the other. */
  private readonly allowances: Record<Suspect["kind"], Allowance>;
  private now = -1;

  constructor(size: Size) {
    this.allowances = {
      bars: new Allowance(size),
      modules: new Allowance(size),
    };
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
    for (const finder of finders) finder.watch(luma, now, exposure, followed());
    const sweeps = sweepsAt(
      luma,
      this.fine,
      now,
      followed().length === 0,
      exposure,
    );
    yield* sweeps;
    const coverFollowed = (): void =>
      finders.forEach(({ grid }) => grid.cover(followed(), now));
    if (sweeps.length > 0) coverFollowed();

    const budget =
      now === 0 ? FIRST_BUDGET : sweeps.length > 0 ? SWEEP_BUDGET : BUDGET;
    // With no code to follow and no sweep to make, there is time for what may be a soft one.
    const hasTime = followed().length + sweeps.length === 0;
    const leastLikeness = hasTime ? SOFT_LIKENESS : CLEAR_LIKENESS;
    const suspects = [
      ...this.fine.update(luma, now, budget.patches, leastLikeness),
      ...this.coarse.update(luma, now, budget.patches / 3, leastLikeness),
    ]
      .filter((suspect) => isDue(suspect, now))
      .sort((a, b) => urgency(b, now) - urgency(a, now));
    const isClear = ({ likeness }: Suspect): boolean =>
      likeness >= CLEAR_LIKENESS;
    const isFind = function* (
      request: CodeRequest,
    ): Generator<CodeRequest, boolean> {
      const count = followed().length;
      yield request;
      if (followed().length <= count) return false;
      coverFollowed();
      return true;
    };

    for (const allowance of Object.values(this.allowances))
      allowance.renew(now === 0, budget.reads);
    let spareLabels = followed().length === 0 ? SPARE_LABELS : 0;
    for (const suspect of suspects.filter(isClear)) {
      const { kind, cells, requests, fallbacks } = suspect;
      const allowance = this.allowances[kind];
      if (cells[0].coveredAt === now) continue;
      const isLabel = kind === "bars" && suspect.likeness > SURE_LIKENESS;
      if (!allowance.admits(requests) && !(isLabel && spareLabels-- > 0))
        continue;
      noteTry(suspect, now);
      // Uneven, so that no strobe or flicker keeps step with it.
      const fallback =
        fallbacks[(now + (now >> 1) + (now >> 2)) % fallbacks.length];
      for (const request of [...requests, fallback]) {
        if (request === fallback && allowance.isSpent && now % 2) break;
        if (yield* isFind(request)) {
          allowance.noteFind();
          break;
        }
        allowance.charge(request);
      }
    }

    let sparePixels = hasTime && followed().length === 0 ? SPARE_PIXELS : 0;
    for (const suspect of suspects) {
      const [request] = suspect.requests;
      if (isClear(suspect) || pixelsOf(request) > sparePixels) continue;
      sparePixels -= pixelsOf(request);
      noteTry(suspect, now);
      yield* isFind(request);
    }
  }
}

function noteTry(suspect: Suspect, now: number): void {
  suspect.tries++;
  for (const cell of suspect.cells) cell.readAt = now;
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

function urgency({ likeness, cells: [seed] }: Suspect, now: number): number {
  return likeness * likeness * seed.texture * patience(now - seed.readAt);
}
