import { grown, sidesOf, spanAt } from "@/core/geometry/quad";
import {
  type Bounds,
  boundsOf,
  clamp,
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
import type { Exposure } from "./light-meter";
import { TextureRing } from "./texture-ring";

/** A cell must span several modules to show a texture. */
const LEAST_CELL_PX = 24;

/** The mean change in a cell's watched pixels that noise does not reach. */
const CHANGE_LEVELS = 9;

/**
 * The ring of a cell whose middle is within the larger margin may touch the code.
 * Small codes get a share of their side, as they may lie closer to one another.
 */
const COVER_MARGIN_CELLS = { least: 0.45, most: 0.9 };
const COVER_MARGIN_SHARE = 0.25;

const TENSOR_PROBES = 12;
const PROBE_U = Array.from({ length: TENSOR_PROBES }, (_, i) => scatterU(i));
const PROBE_V = Array.from({ length: TENSOR_PROBES }, (_, i) => scatterV(i));

/** Smooth shading stays below this texture, for each level between the picture's darkest and brightest. */
const TEXTURE_PER_LEVEL = 0.5;
/** Noise alone gives a cell a texture of about 11 times its deviation. */
const TEXTURE_PER_NOISE = 14;
const LEAST_TEXTURE = 30;

/** A cell that seems unchanged is measured again this often. */
const REFRESH_FRAMES = 32;
/** One that has changed is measured once more after this many, by a ring in another place. */
const SECOND_LOOK_FRAMES = 3;

/** In such a cell, a texture this many times the last shows that the ring had missed something. */
const SURPRISE = 1.6;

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

  /** Three pixels for each cell, as indices into a plane of this stride. */
  private readonly watched: Int32Array;
  private stride = 0;
  private covered: Cell[] = [];
  private readonly levels: Uint8Array;
  private readonly ring: TextureRing;
  private readonly stale: Cell[];
  private readonly secondLooks: Cell[][] = [];

  constructor(
    private readonly size: Size,
    cellCount: number,
  ) {
    const { width, height } = size;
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
    this.stale = [...this.cells];
    this.ring = new TextureRing(this.cellPx);
    this.levels = new Uint8Array(3 * this.cells.length);
    this.watched = new Int32Array(this.levels.length);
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
    const wereCovered = this.covered;
    this.covered = [];
    this.cover(followed, frameNumber);
    for (let i = 0; i < wereCovered.length; i++)
      this.markStale(wereCovered[i], frameNumber);

    const { cells, levels } = this;
    if (stride !== this.stride) this.placeWatched(stride);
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
      this.markStale(cell, frameNumber);
    }
  }

  private placeWatched(stride: number): void {
    const { cells, cellPx, size, watched } = this;
    this.stride = stride;
    for (let i = 0; i < watched.length; i++) {
      const { column, row } = cells[(i / 3) | 0];
      const x = (column + scatterU(i)) * cellPx;
      const y = (row + scatterV(i)) * cellPx;
      watched[i] =
        (y < size.height ? y | 0 : size.height - 1) * stride +
        (x < size.width ? x | 0 : size.width - 1);
    }
  }

  private markStale(cell: Cell, frameNumber: number): void {
    if (cell.isStale || cell.coveredAt === frameNumber) return;
    cell.isStale = true;
    this.stale.push(cell);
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

  /** Sets what counts as texture, so that codes stand out in dim light too. */
  adaptTo({ range, noise }: Exposure): void {
    this.leastTexture = Math.max(
      LEAST_TEXTURE,
      TEXTURE_PER_LEVEL * range,
      TEXTURE_PER_NOISE * noise,
    );
  }

  /** Measures up to `most` cells that have changed, oldest first, and looks again at a few others. */
  measure(luma: Plane, frameNumber: number, most: number): void {
    const { cells, secondLooks } = this;
    if (Math.min(luma.width, luma.height) <= this.cellPx) return;
    const changed = this.stale.splice(0, most);
    for (let i = 0; i < changed.length; i++) {
      changed[i].isStale = false;
      this.measureCell(luma, changed[i], frameNumber, true);
    }
    const earlier = secondLooks[frameNumber % SECOND_LOOK_FRAMES] ?? [];
    for (let i = 0; i < earlier.length; i++) {
      if (
        !earlier[i].isStale &&
        earlier[i].measuredAt <= frameNumber - SECOND_LOOK_FRAMES
      )
        this.measureCell(luma, earlier[i], frameNumber, false);
    }
    // The first frame is read whole.
    secondLooks[frameNumber % SECOND_LOOK_FRAMES] =
      frameNumber === 0 ? [] : changed;
    for (
      let i = frameNumber % REFRESH_FRAMES;
      i < cells.length;
      i += REFRESH_FRAMES
    )
      this.measureCell(luma, cells[i], frameNumber, false);
  }

  private measureCell(
    luma: Plane,
    cell: Cell,
    frameNumber: number,
    isNew: boolean,
  ): void {
    if (cell.coveredAt === frameNumber) return;
    const texture = this.ring.textureAt(
      luma,
      cell,
      cell.row * this.columns + cell.column + 7 * frameNumber,
    );
    if (
      !isNew &&
      !(texture > SURPRISE * cell.texture && texture > this.leastTexture)
    )
      return;
    cell.measuredAt = frameNumber;
    cell.texture = texture;
    cell.xx = cell.xy = cell.yy = 0;
    if (texture <= this.leastTexture) return;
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
