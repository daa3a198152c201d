/** Width and height, as fractions of the model's input. */
export type AnchorShape = readonly [width: number, height: number];

/** One layer of a box detector: every cell holds one anchor of each shape. */
export interface AnchorGrid {
  readonly cellsAcross: number;
  readonly shapes: readonly AnchorShape[];
}

/** In fractions of the model's input. */
export interface Anchor {
  readonly u: number;
  readonly v: number;
  readonly shape: AnchorShape;
}

/** A grid of a model that answers in pixels, whose anchors only give a place. */
export function unitGrid(cellsAcross: number, perCell: number): AnchorGrid {
  return {
    cellsAcross,
    shapes: Array.from({ length: perCell }, () => [1, 1]),
  };
}

export function countAnchors(grids: readonly AnchorGrid[]): number {
  return grids.reduce((count, grid) => count + anchorsIn(grid), 0);
}

/** Rows go grid by grid, then cell by cell as one reads, then shape by shape. */
export function anchorAt(grids: readonly AnchorGrid[], row: number): Anchor {
  let index = row;
  for (const grid of grids) {
    if (index < anchorsIn(grid)) {
      const { cellsAcross, shapes } = grid;
      const cell = Math.floor(index / shapes.length);
      return {
        u: ((cell % cellsAcross) + 0.5) / cellsAcross,
        v: (Math.floor(cell / cellsAcross) + 0.5) / cellsAcross,
        shape: shapes[index % shapes.length],
      };
    }
    index -= anchorsIn(grid);
  }
  throw new RangeError(`The box detector has no anchor ${row}.`);
}

function anchorsIn({ cellsAcross, shapes }: AnchorGrid): number {
  return cellsAcross * cellsAcross * shapes.length;
}
