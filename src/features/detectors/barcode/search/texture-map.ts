import type { Plane } from "@/core/image/frame";
import { addGradient, scatterU, scatterV } from "@/core/image/sampling";
import type { Cell, CellGrid } from "./cell-grid";
import type { Exposure } from "./light-meter";
import { TextureRing } from "./texture-ring";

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

/** Keeps each cell's measure of how busy it is, and which way its edges run. */
export class TextureMap {
  /** Anything less is noise or shading. */
  leastTexture = LEAST_TEXTURE;

  private readonly ring: TextureRing;
  private readonly stale: Cell[];
  private readonly secondLooks: Cell[][] = [];

  constructor(private readonly grid: CellGrid) {
    this.stale = [...grid.cells];
    this.ring = new TextureRing(grid.cellPx);
  }

  markStale(cell: Cell, frameNumber: number): void {
    if (cell.isStale || cell.coveredAt === frameNumber) return;
    cell.isStale = true;
    this.stale.push(cell);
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
    const { secondLooks } = this;
    const { cells, cellPx } = this.grid;
    if (Math.min(luma.width, luma.height) <= cellPx) return;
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
      (cell.row * this.grid.columns + cell.column + 7 * frameNumber) & 0xffffff,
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
    const { cellPx } = this.grid;
    for (let i = 0; i < TENSOR_PROBES; i++)
      addGradient(
        luma,
        (cell.column + PROBE_U[i]) * cellPx,
        (cell.row + PROBE_V[i]) * cellPx,
        cell,
      );
  }
}
