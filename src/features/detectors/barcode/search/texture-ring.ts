import { turn } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { scatterU, scatterV } from "@/core/image/sampling";

/** Points on a ring within the cell, at which its texture is measured. */
const RING = Array.from({ length: 16 }, (_, i) =>
  turn([0.36, 0], (i * Math.PI) / 8),
);

/** The ring moves by up to this share of a cell, so that no small code stays between rings. */
const RING_WANDER = 0.7;

export class TextureRing {
  private readonly ringX: Int16Array;
  private readonly ringY: Int16Array;

  constructor(private readonly cellPx: number) {
    this.ringX = Int16Array.from(RING, ([x]) => Math.round(x * cellPx));
    this.ringY = Int16Array.from(RING, ([, y]) => Math.round(y * cellPx));
  }

  /**
   * The levels by which the luma rises and falls around a ring, beyond once
   * each way. A lone edge or corner has none, and a code several times its contrast.
   * Each `n` puts the ring in another place.
   */
  textureAt(
    { data, stride, width, height }: Plane,
    { column, row }: { readonly column: number; readonly row: number },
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
}
