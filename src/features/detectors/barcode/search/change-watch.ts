import type { Bounds } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { scatterU, scatterV } from "@/core/image/sampling";
import type { Cell, CellGrid } from "./cell-grid";

/** The mean change in a cell's watched pixels that noise does not reach. */
const CHANGE_LEVELS = 9;

/** Watches a few pixels in each cell, to tell where something new may have come into view. */
export class ChangeWatch {
  /** Three pixels for each cell, as indices into a plane of this stride. */
  private readonly watched: Int32Array;
  private stride = 0;
  private readonly levels: Uint8Array;

  constructor(private readonly grid: CellGrid) {
    this.levels = new Uint8Array(3 * grid.cells.length);
    this.watched = new Int32Array(this.levels.length);
  }

  /**
   * Looks at every other cell in turn, as any code spans two. Levels are kept
   * from the last change, so that slow ones add up.
   */
  look(luma: Plane, frameNumber: number, onChange: (cell: Cell) => void): void {
    const { data, stride } = luma;
    const { levels } = this;
    const { cells } = this.grid;
    if (stride !== this.stride) this.placeWatched(luma);
    const { watched } = this;
    const step = frameNumber === 0 ? 3 : 6;
    // Unrolled, as this runs for every frame of a still picture.
    for (let i = 3 * (frameNumber % 2); i < levels.length; i += step) {
      const a = data[watched[i]] - levels[i];
      const b = data[watched[i + 1]] - levels[i + 1];
      const c = data[watched[i + 2]] - levels[i + 2];
      if (
        (a < 0 ? -a : a) + (b < 0 ? -b : b) + (c < 0 ? -c : c) <=
        3 * CHANGE_LEVELS
      )
        continue;
      levels[i] += a;
      levels[i + 1] += b;
      levels[i + 2] += c;
      const cell = cells[i / 3];
      if (cell.coveredAt !== frameNumber) cell.changedAt = frameNumber;
      onChange(cell);
    }
  }

  private placeWatched({ stride, width, height }: Plane): void {
    const { watched } = this;
    const { cells, cellPx } = this.grid;
    this.stride = stride;
    for (let i = 0; i < watched.length; i++) {
      const { column, row } = cells[(i / 3) | 0];
      const x = (column + scatterU(i)) * cellPx;
      const y = (row + scatterV(i)) * cellPx;
      watched[i] =
        (y < height ? y | 0 : height - 1) * stride +
        (x < width ? x | 0 : width - 1);
    }
  }

  /** Bounds the cells that changed in or after the given frame. */
  changedSince(frameNumber: number): Bounds | undefined {
    const { cells, cellPx } = this.grid;
    let left = Infinity;
    let top = Infinity;
    let right = -1;
    let bottom = -1;
    for (let i = 0; i < cells.length; i++) {
      if (cells[i].changedAt < frameNumber) continue;
      const { column, row } = cells[i];
      if (column < left) left = column;
      if (column > right) right = column;
      if (row < top) top = row;
      bottom = row;
    }
    if (right < 0) return undefined;
    return {
      x: left * cellPx,
      y: top * cellPx,
      w: (right + 1 - left) * cellPx,
      h: (bottom + 1 - top) * cellPx,
    };
  }
}
