import type { Bounds, Quad, Size } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { CodeFormat, CodeRequest } from "../../backends/code-reader";
import { padded, uprightCrop } from "../crops";
import type { DecodedCode } from "../decoded-code";
import { ALL_FORMATS, BARRED_FORMATS, MATRIX_FORMATS } from "../formats";
import { findBarPatches, straighten } from "./bar-patches";
import { type Cell, ChangeGrid } from "./change-grid";

/** What an upright search looks for. */
interface SearchTarget {
  readonly formats: readonly CodeFormat[];
  readonly inverted: boolean;
}

/** A search of all that has changed, made every `period` frames. */
interface Sweep extends SearchTarget {
  readonly period: number;
  readonly phase: number;
}

/**
 * No frame has two, nor one and patches. A matrix code is found within five frames. So is a barred
 * code, as a patch; its sweep is for those too small or faint to show as one.
 */
const SWEEPS: readonly Sweep[] = [
  { formats: MATRIX_FORMATS, inverted: false, period: 5, phase: 2 },
  { formats: MATRIX_FORMATS, inverted: true, period: 5, phase: 4 },
  { formats: BARRED_FORMATS, inverted: false, period: 30, phase: 10 },
];

/**
 * With nothing to follow there is time to spare between sweeps. Shrinking
 * averages out noise, and even light lifts faint codes: each look reads dim
 * frames that the others miss.
 */
const IDLE_LOOKS = [
  { phase: 1, shrink: 1.25, inverted: false, evenLight: false },
  { phase: 3, shrink: 1.5, inverted: true, evenLight: false },
  { phase: 3, shrink: 2, inverted: false, evenLight: true },
  { phase: 0, shrink: 1.5, inverted: false, evenLight: false },
];

/** After this many frames, even what seems unchanged is searched again. */
const REFRESH_FRAMES = 60;

/** Around a change, for the rest of a code that it uncovered, and its quiet zone. */
const CHANGE_MARGIN_CELLS = 3;

/** A patch that changes all the time is tried this often, which lets others have a turn. */
const RETRY_FRAMES = 4;

/** Patches probed and read in one frame, which bounds its time. */
const PATCH_BUDGET = { probed: 4, read: 2 };
const FIRST_PATCH_BUDGET = { probed: 24, read: 12 };

function sweepAt(frameNumber: number): Sweep | undefined {
  return SWEEPS.find(({ period, phase }) => frameNumber % period === phase);
}

/** Decides where the reader looks for new codes, so that no frame pays for a whole search. */
export class SearchPlan {
  private readonly grid: ChangeGrid;
  private readonly whole: Bounds;
  private now = -1;

  constructor(private readonly size: Size) {
    this.grid = new ChangeGrid(size);
    this.whole = { x: 0, y: 0, w: size.width, h: size.height };
  }

  /** Starts a frame, and gives its upright searches. */
  sweeps(
    frame: Frame,
    followed: readonly Quad[],
    lost: readonly DecodedCode[],
  ): CodeRequest[] {
    const now = ++this.now;
    this.grid.watch(frame.luma, now, followed);
    if (now === 0) {
      return [
        ...this.request(this.whole, { formats: ALL_FORMATS, inverted: false }),
        ...this.request(this.whole, {
          formats: MATRIX_FORMATS,
          inverted: true,
        }),
      ];
    }

    const sweep = sweepAt(now);
    if (sweep) {
      const isRefresh =
        now >= REFRESH_FRAMES && now % REFRESH_FRAMES < sweep.period;
      // With nothing found yet, each sweep gets a second chance at the first frame's picture.
      const since = Math.max(followed.length > 0 ? 1 : 0, now - sweep.period);
      return this.request(
        isRefresh ? this.whole : this.changedSince(since),
        sweep,
      );
    }

    const missing = lost.filter(({ format }) =>
      MATRIX_FORMATS.includes(format),
    );
    if (missing.length > 0) {
      const { format, inverted } = missing[now % missing.length];
      return this.request(this.changedSince(now - 2), {
        formats: [format],
        inverted,
      });
    }
    if (followed.length > 0) return [];
    return IDLE_LOOKS.filter(({ phase }) => now % 5 === phase).flatMap(
      ({ shrink, inverted, evenLight }) =>
        this.request(
          this.changedSince(now - 5),
          { formats: MATRIX_FORMATS, inverted },
          shrink,
        ).map((request) => ({ ...request, evenLight })),
    );
  }

  /** Straightened crops of what looks like bars. `followed` may grow while they are read. */
  *patches(
    frame: Frame,
    followed: () => readonly Quad[],
  ): Generator<CodeRequest> {
    const { grid, now } = this;
    if (sweepAt(now)) return;
    grid.cover(followed(), now);
    grid.measureTensors(
      frame.luma,
      now,
      now === 0 ? Infinity : grid.cells.length / 2,
    );
    const isDue = (cell: Cell): boolean =>
      now - cell.triedAt >=
      (cell.measuredAt > cell.triedAt ? RETRY_FRAMES : REFRESH_FRAMES);

    const budget = now === 0 ? FIRST_PATCH_BUDGET : PATCH_BUDGET;
    let read = 0;
    for (const patch of findBarPatches(grid, now, isDue).slice(
      0,
      budget.probed,
    )) {
      if (patch.cells[0].coveredAt === now) continue;
      for (const cell of patch.cells) cell.triedAt = now;
      const crop = straighten(frame.luma, patch, grid.cellPx);
      if (!crop) continue;
      const count = followed().length;
      yield {
        ...crop,
        inverted: false,
        thorough: true,
        evenLight: true,
      };
      // A find costs nothing from the budget, as it will not be back.
      if (followed().length > count) grid.cover(followed(), now);
      else if (++read === budget.read) return;
    }
  }

  private changedSince(frameNumber: number): Bounds | undefined {
    const changed = this.grid.changedSince(frameNumber);
    return changed && padded(changed, CHANGE_MARGIN_CELLS * this.grid.cellPx);
  }

  private request(
    bounds: Bounds | undefined,
    { formats, inverted }: SearchTarget,
    shrink = 1,
  ): CodeRequest[] {
    const crop = bounds && uprightCrop(this.size, bounds, shrink);
    return crop ? [{ ...crop, formats, inverted, thorough: true }] : [];
  }
}
