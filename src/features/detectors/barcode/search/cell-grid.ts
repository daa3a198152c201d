import { grown, sidesOf, spanAt } from "@/core/geometry/quad";
import { boundsOf, clamp, type Quad, type Size } from "@/core/geometry/shapes";
import type { StructureTensor } from "@/core/image/sampling";

/** A cell must span several modules to show a texture. */
const LEAST_CELL_PX = 24;

/**
 * The ring of a cell whose middle is within the larger margin may touch the code.
 * Small codes get a share of their side, as they may lie closer to one another.
 */
const COVER_MARGIN_CELLS = { least: 0.45, most: 0.9 };
const COVER_MARGIN_SHARE = 0.25;

export interface Cell extends StructureTensor {
  readonly column: number;
  readonly row: number;
  /** As `TextureRing` measures it. */
  texture: number;
  /** It waits to be measured. */
  isStale: boolean;
  /** The number of the frame in which its picture last changed. */
  changedAt: number;
  /** The same, for when its texture and structure tensor were measured. */
  measuredAt: number;
  /** For when it was last part of a patch that was looked into. */
  triedAt: number;
  /** For when the reader last looked at such a patch. */
  readAt: number;
  /** For when it is due again, unless it changes first. */
  restsUntil: number;
  /** For when it lay under a code that is followed. */
  coveredAt: number;
}

/** Divides the frame into cells, and knows which of them lie under codes that are followed. */
export class CellGrid {
  readonly cellPx: number;
  readonly columns: number;
  readonly rows: number;
  readonly cells: readonly Cell[];
  private covered: Cell[] = [];

  constructor({ width, height }: Size, cellCount: number) {
    this.cellPx = Math.max(
      LEAST_CELL_PX,
      Math.round(Math.sqrt((width * height) / cellCount)),
    );
    this.columns = Math.ceil(width / this.cellPx);
    this.rows = Math.ceil(height / this.cellPx);
    this.cells = Array.from({ length: this.columns * this.rows }, (_, i) => ({
      column: i % this.columns,
      row: Math.floor(i / this.columns),
      xx: 0,
      xy: 0,
      yy: 0,
      texture: 0,
      isStale: true,
      changedAt: 0,
      measuredAt: -1,
      triedAt: -Infinity,
      readAt: -Infinity,
      restsUntil: 0,
      coveredAt: -1,
    }));
  }

  /** Starts a frame's list of covered cells, and gives the last frame's. */
  takeCovered(): Cell[] {
    const { covered } = this;
    this.covered = [];
    return covered;
  }

  /** Marks the cells under the codes and their quiet zones, where nothing new can be. */
  cover(quads: readonly Quad[], frameNumber: number): void {
    const { cells, cellPx, columns, rows } = this;
    for (const quad of quads) {
      const { least, most } = COVER_MARGIN_CELLS;
      const card = grown(
        quad,
        clamp(
          COVER_MARGIN_SHARE * sidesOf(quad).height,
          least * cellPx,
          most * cellPx,
        ),
      );
      const { y, h } = boundsOf(card);
      const bottom = Math.min(rows, (y + h) / cellPx - 0.5);
      for (
        let row = Math.max(0, Math.ceil(y / cellPx - 0.5));
        row < bottom;
        row++
      ) {
        const [left, right] = spanAt(card, (row + 0.5) * cellPx);
        const end = Math.min(columns, right / cellPx - 0.5);
        for (
          let column = Math.max(0, Math.ceil(left / cellPx - 0.5));
          column < end;
          column++
        ) {
          const cell = cells[row * columns + column];
          if (cell.coveredAt === frameNumber) continue;
          this.covered.push(cell);
          cell.coveredAt = frameNumber;
          cell.texture = cell.xx = cell.xy = cell.yy = 0;
        }
      }
    }
  }
}
