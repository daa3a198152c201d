import { grown, spanAt } from "@/core/geometry/quad";
import {
  type Bounds,
  boundsOf,
  type Quad,
  type Size,
  turn,
} from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import {
  addGradient,
  type StructureTensor,
  scatterU,
  scatterV,
} from "@/core/image/sampling";
import type { Exposure } from "./light-meter";

/** A cell must span several modules to show a texture. */
const LEAST_CELL_PX = 24;

/** Pixels watched in each cell, and the mean change in them that noise does not reach. */
const WATCHED = 3;
const CHANGE_LEVELS = 9;

/** A cell whose middle is this near a code mostly shows the code or its quiet zone. */
const COVER_MARGIN_CELLS = 0.45;

const TENSOR_PROBES = 12;
const PROBE_U = Array.from({ length: TENSOR_PROBES }, (_, i) => scatterU(i));
const PROBE_V = Array.from({ length: TENSOR_PROBES }, (_, i) => scatterV(i));

/** Points on a ring within the cell, at which its texture is measured. */
const RING = Array.from({ length: 16 }, (_, i) =>
  turn([0.36, 0], (i * Math.PI) / 8),
);

/** The ring moves by up to this share of a cell, so that no small code stays between rings. */
const RING_WANDER = 0.7;

/** Smooth shading stays below this texture, for each level between the picture's darkest and brightest. */
const TEXTURE_PER_LEVEL = 0.5;
/** Noise alone gives a cell a texture of about 11 times its deviation. */
const TEXTURE_PER_NOISE = 14;
const LEAST_TEXTURE = 30;

/** A cell that seems unchanged is measured again this often. */
const REFRESH_FRAMES = 8;

/** In such a cell, a texture this many times the last shows that the ring had missed something. */
const SURPRISE = 1.6;

export interface Cell extends StructureTensor {
  readonly column: number;
  readonly row: number;
  /**
   * The levels by which the luma rises and falls around a ring, beyond once
   * each way. A lone edge or corner has none, and a code several times its contrast.
   */
  texture: number;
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

/**
 * Watches a few pixels in each cell of the frame, to tell where something new
 * may have come into view, how busy it is, and which way its edges run.
 */
export class ChangeGrid {
  readonly cellPx: number;
  readonly columns: number;
  readonly rows: number;
  readonly cells: readonly Cell[];
  /** Anything less is noise or shading. */
  leastTexture = LEAST_TEXTURE;

  private readonly watchedX: Uint16Array;
  private readonly watchedY: Uint16Array;
  private readonly levels: Uint8Array;
  private readonly ringX: Int16Array;
  private readonly ringY: Int16Array;
  private nextToMeasure = 0;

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
      changedAt: 0,
      measuredAt: -1,
      triedAt: -Infinity,
      readAt: -Infinity,
      restsUntil: 0,
      coveredAt: -1,
    }));
    this.ringX = Int16Array.from(RING, ([x]) => Math.round(x * this.cellPx));
    this.ringY = Int16Array.from(RING, ([, y]) => Math.round(y * this.cellPx));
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
          const cell = cells[row * columns + column];
          cell.coveredAt = frameNumber;
          cell.texture = 0;
          cell.measuredAt = -1;
        }
      }
    }
  }

  /** Sets what counts as texture, so that codes stand out in dim light too. */
  adaptTo({ range, noise }: Exposure): void {
    this.leastTexture = Math.max(
      LEAST_TEXTURE,
      TEXTURE_PER_LEVEL * range,
      TEXTURE_PER_NOISE * noise,
    );
  }

  /** Measures up to `most` cells that have changed, taking turns, and a few of the others. */
  measure(luma: Plane, frameNumber: number, most: number): void {
    const { cells } = this;
    if (Math.min(luma.width, luma.height) <= this.cellPx) return;
    let next = this.nextToMeasure;
    for (let visited = 0; visited < cells.length && most > 0; visited++) {
      const cell = cells[next];
      next = next + 1 < cells.length ? next + 1 : 0;
      const isStale = cell.measuredAt < cell.changedAt;
      if (
        (!isStale && (next + frameNumber) % REFRESH_FRAMES) ||
        cell.coveredAt === frameNumber
      )
        continue;
      const texture = this.textureAt(luma, cell, next + 7 * frameNumber);
      if (
        !isStale &&
        !(texture > SURPRISE * cell.texture && texture > this.leastTexture)
      )
        continue;
      most--;
      cell.measuredAt = frameNumber;
      cell.texture = texture;
      cell.xx = cell.xy = cell.yy = 0;
      if (texture > this.leastTexture) this.measureTensor(luma, cell);
    }
    this.nextToMeasure = next;
  }

  private textureAt(
    { data, stride, width, height }: Plane,
    { column, row }: Cell,
    n: number,
  ): number {
    const { cellPx, ringX, ringY } = this;
    const radius = ringX[0];
    let x = ((column + 0.5 + RING_WANDER * (scatterU(n) - 0.5)) * cellPx) | 0;
    let y = ((row + 0.5 + RING_WANDER * (scatterV(n) - 0.5)) * cellPx) | 0;
    x = x < radius ? radius : x < width - radius ? x : width - radius - 1;
    y = y < radius ? radius : y < height - radius ? y : height - radius - 1;
    let last = data[y * stride + x + radius];
    let lowest = last;
    let highest = last;
    let rise = 0;
    for (let i = ringX.length - 1; i >= 0; i--) {
      const level = data[(y + ringY[i]) * stride + x + ringX[i]];
      if (level > last) {
        rise += level - last;
        if (level > highest) highest = level;
      } else if (level < lowest) {
        lowest = level;
      }
      last = level;
    }
    return 2 * (rise - (highest - lowest));
  }

  private measureTensor(luma: Plane, cell: Cell): void {
    const { cellPx } = this;
    for (let i = 0; i < TENSOR_PROBES; i++)
      addGradient(
        luma,
        (cell.column + PROBE_U[i]) * cellPx,
        (cell.row + PROBE_V[i]) * cellPx,
        cell,
      );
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
