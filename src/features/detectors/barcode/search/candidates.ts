import type { Quad, Size } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { barCandidate, growBars } from "./bar-patches";
import { type Cell, CellGrid } from "./cell-grid";
import { ChangeWatch } from "./change-watch";
import type { Exposure } from "./light-meter";
import { growModules, matrixCandidate } from "./matrix-patches";
import {
  type Candidate,
  CLEAR_LIKENESS,
  oneWayShare,
  type Patch,
} from "./patches";
import { TextureMap } from "./texture-map";

/** Twelve probes of bars nearly all agree, and those of PDF417's rows often do. */
const BARS_SHARE = 0.5;
/** Those of a matrix code seldom agree this well. */
const MODULES_SHARE = 0.85;

/** Times the least texture that counts. Most of what lies between the two is clutter, and gets few of the looks. */
const SEED_TEXTURE = 1.5;
const BOLD_TEXTURE = 2.5;
const FAINT_SHARE = 1 / 6;

/** A suspect's crops hold it for this long while it moves. One that stays the same stands for the second. */
const MOVING_FRAMES = 2;
const STILL_FRAMES = 60;

export interface Suspect extends Candidate {
  readonly cells: readonly Cell[];
  readonly foundAt: number;
  /** How often it has been read in vain. */
  tries: number;
}

/** Waiting makes up for a fainter texture, so that everything has its turn: up to a fourth as strong. */
export function patience(waitedFrames: number): number {
  return 3 + (waitedFrames < 13 ? waitedFrames : 13);
}

/** Keeps a list of what looks like codes, at one scale, as the picture changes. */
export class CandidateFinder {
  readonly grid: CellGrid;
  readonly changes: ChangeWatch;
  private readonly textures: TextureMap;
  private suspects: Suspect[] = [];

  constructor(
    size: Size,
    cellCount: number,
    /** Smaller modules, and all bars, are left to the finder for which this is 0. */
    private readonly leastModulePx: number,
  ) {
    this.grid = new CellGrid(size, cellCount);
    this.changes = new ChangeWatch(this.grid);
    this.textures = new TextureMap(this.grid);
  }

  /** Starts a frame by noting the cells that have changed, or that a followed code has left. */
  watch(
    luma: Plane,
    now: number,
    exposure: Exposure,
    followed: readonly Quad[],
  ): void {
    const { grid, changes, textures } = this;
    const markStale = (cell: Cell): void => textures.markStale(cell, now);
    const wereCovered = grid.takeCovered();
    grid.cover(followed, now);
    wereCovered.forEach(markStale);
    changes.look(luma, now, markStale);
    textures.adaptTo(exposure);
  }

  /** Looks into up to `mostPatches` new patches, the busiest first. */
  update(
    luma: Plane,
    now: number,
    mostPatches: number,
    leastLikeness: number,
  ): Suspect[] {
    const { grid, textures } = this;
    textures.measure(luma, now, now === 0 ? Infinity : grid.cells.length / 2);
    this.suspects = this.suspects.filter(({ cells, foundAt, likeness }) => {
      const changed = cells.filter(
        (cell) => cell.changedAt > foundAt || cell.coveredAt === now,
      );
      const stands =
        cells[0].coveredAt !== now &&
        now - foundAt <
          (changed.length < cells.length / 4 ? STILL_FRAMES : MOVING_FRAMES);
      if (!stands && likeness >= CLEAR_LIKENESS)
        for (const cell of cells) cell.restsUntil = 0;
      return stands;
    });

    const seeds = this.seeds(now);
    const isFree = (cell: Cell): boolean => cell.coveredAt !== now;
    const least = { modulePx: this.leastModulePx, likeness: leastLikeness };
    let looks = 0;
    let faintLooks = 0;
    for (const seed of seeds) {
      if (seed.triedAt === now) continue;
      const isFaint = seed.texture < BOLD_TEXTURE * textures.leastTexture;
      if (isFaint && faintLooks++ >= mostPatches * FAINT_SHARE) continue;
      if (looks++ === mostPatches) break;
      const share = oneWayShare(seed);
      const bars =
        this.leastModulePx === 0 && share > BARS_SHARE
          ? growBars(grid, seed, isFree)
          : undefined;
      if (bars) this.note(bars, barCandidate(luma, bars, grid.cellPx), now);
      if (
        oneWayShare(bars && bars.cells.length > 2 ? bars : seed) > MODULES_SHARE
      ) {
        if (!bars) this.note({ ...seed, cells: [seed] }, undefined, now);
        continue;
      }
      const modules = growModules(
        grid,
        seed,
        (cell) => isFree(cell) && oneWayShare(cell) < 0.95,
      );
      this.note(
        modules,
        matrixCandidate(luma, modules, grid.cellPx, least),
        now,
      );
    }
    return this.suspects;
  }

  private seeds(now: number): Cell[] {
    const { cells } = this.grid;
    const least = SEED_TEXTURE * this.textures.leastTexture;
    const seeds: { cell: Cell; urgency: number }[] = [];
    for (let i = 0; i < cells.length; i++) {
      const cell = cells[i];
      if (cell.texture < least || cell.coveredAt === now) continue;
      if (now - cell.triedAt < MOVING_FRAMES) continue;
      if (now < cell.restsUntil && cell.changedAt <= cell.triedAt) continue;
      seeds.push({
        cell,
        urgency: cell.texture * patience(now - cell.triedAt),
      });
    }
    return seeds.sort((a, b) => b.urgency - a.urgency).map(({ cell }) => cell);
  }

  private note(
    { cells }: Patch,
    candidate: Candidate | undefined,
    now: number,
  ): void {
    const isClear = candidate && candidate.likeness >= CLEAR_LIKENESS;
    // A patch that is no code may have grown over one, so only the cells beside its seed are spent.
    for (const cell of isClear ? cells : cells.slice(0, 9)) {
      cell.triedAt = now;
      cell.restsUntil = now + STILL_FRAMES;
    }
    if (!candidate) return;
    const isSuperseded = (old: Suspect): boolean =>
      old.kind === candidate.kind &&
      (isClear || old.likeness < CLEAR_LIKENESS) &&
      cells.includes(old.cells[0]);
    this.suspects = this.suspects.filter((old) => !isSuperseded(old));
    this.suspects.push({ ...candidate, cells, foundAt: now, tries: 0 });
  }
}
