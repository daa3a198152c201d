import { grown, spanAt } from "@/core/geometry/quad";
import {
  type Bounds,
  boundsOf,
  type Quad,
  type Size,
} from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import {
  addGradient,
  type StructureTensor,
  scatterU,
  scatterV,
} from "@/core/image/sampling";

/** At any frame size: 32 px cells at 1280 × 720. */
const CELL_COUNT = 900;
const LEAST_CELL_PX = 12;

/** Pixels watched in each cell, and the mean change in them that noise does not reach. */
const WATCHED = 3;
const CHANGE_LEVELS = 9;

/** A cell whose middle is this near a code mostly shows the code or its quiet zone. */
const COVER_MARGIN_CELLS = 0.75;

const TENSOR_PROBES = 12;
const PROBE_U = Array.from({ length: TENSOR_PROBES }, (_, i) => scatterU(i));
const PROBE_V = Array.from({ length: TENSOR_PROBES }, (_, i) => scatterV(i));

export interface Cell extends StructureTensor {
  readonly column: number;
  readonly row: number;
  /** The number of the frame in which its picture last changed. */
  changedAt: number;
  /** The same, for when its structure tensor was measured. */
  measuredAt: number;
  /** For when its bars were offered to the reader. */
  triedAt: number;
  /** For when it lay under a code that is followed. */
  coveredAt: number;
}

/**
 * Watches a few pixels in each cell of the frame, to tell where something new
 * may have come into view, and which way the edges there run.
 */
export class ChangeGrid {
  readonly cellPx: number;
  readonly columns: number;
  readonly rows: number;
  readonly cells: readonly Cell[];

  private readonly watchedX: Uint16Array;
  private readonly watchedY: Uint16Array;
  private readonly levels: Uint8Array;
  private nextToMeasure = 0;

  constructor({ width, height }: Size) {
    this.cellPx = Math.max(
      LEAST_CELL_PX,
      Math.round(Math.sqrt((width * height) / CELL_COUNT)),
    );
    this.columns = Math.ceil(width / this.cellPx);
    this.rows = Math.ceil(height / this.cellPx);
    this.cells = Array.from({ length: this.columns * this.rows }, (_, i) => ({
      column: i % this.columns,
      row: Math.floor(i / this.columns),
      xx: 0,
      xy: 0,
      yy: 0,
      changedAt: 0,
      measuredAt: -1,
      triedAt: -Infinity,
      coveredAt: -1,
    }));
    this.levels = new Uint8Array(this.cells.length * WATCHED);
    this.watchedX = new Uint16Array(this.levels.length);
    this.watchedY = new Uint16Array(this.levels.length);
    for (let i = 0; i < this.levels.length; i++) {
      const { column, row } = this.cells[Math.floor(i / WATCHED)];
      this.watchedX[i] = Math.min(
        width - 1,
        (column + scatterU(i)) * this.cellPx,
      );
      this.watchedY[i] = Math.min(
        height - 1,
        (row + scatterV(i)) * this.cellPx,
      );
    }
  }

  /**
   * Looks at every other cell in turn, as any code spans two. Levels are kept
   * from the last change, so that slow ones add up.
   */
  watch(
    { data, stride }: Plane,
    frameNumber: number,
    followed: readonly Quad[],
  ): void {
    this.cover(followed, frameNumber);
    const { cells, levels, watchedX, watchedY } = this;
    const step = frameNumber === 0 ? 1 : 2;
    for (let cell = frameNumber % 2; cell < cells.length; cell += step) {
      const first = cell * WATCHED;
      let change = 0;
      for (let i = first; i < first + WATCHED; i++) {
        const difference = data[watchedY[i] * stride + watchedX[i]] - levels[i];
        change += difference < 0 ? -difference : difference;
      }
      if (change <= WATCHED * CHANGE_LEVELS) continue;
      if (cells[cell].coveredAt !== frameNumber)
        cells[cell].changedAt = frameNumber;
      for (let i = first; i < first + WATCHED; i++)
        levels[i] = data[watchedY[i] * stride + watchedX[i]];
    }
  }

  /** Marks the cells under the codes and their quiet zones, where nothing new can be. */
  cover(quads: readonly Quad[], frameNumber: number): void {
    const { cells, cellPx, columns, rows } = this;
    for (const quad of quads) {
      const card = grown(quad, COVER_MARGIN_CELLS * cellPx);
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
          cells[row * columns + column].coveredAt = frameNumber;
        }
      }
    }
  }

  /** Measures the structure tensor of up to `most` cells that have changed, taking turns. */
  measureTensors(luma: Plane, frameNumber: number, most: number): void {
    const { cells, cellPx } = this;
    for (let visited = 0; visited < cells.length && most > 0; visited++) {
      const cell = cells[this.nextToMeasure];
      this.nextToMeasure = (this.nextToMeasure + 1) % cells.length;
      if (cell.measuredAt >= cell.changedAt || cell.coveredAt === frameNumber)
        continue;
      most--;
      cell.measuredAt = frameNumber;
      cell.xx = cell.xy = cell.yy = 0;
      for (let i = 0; i < TENSOR_PROBES; i++) {
        addGradient(
          luma,
          (cell.column + PROBE_U[i]) * cellPx,
          (cell.row + PROBE_V[i]) * cellPx,
          cell,
        );
      }
    }
  }

  /** Bounds the cells that changed in or after the given frame. */
  changedSince(frameNumber: number): Bounds | undefined {
    const { cells, cellPx } = this;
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
