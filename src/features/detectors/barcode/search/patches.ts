import type { Point } from "@/core/geometry/shapes";
import type { StructureTensor } from "@/core/image/sampling";
import type { CodeRequest } from "../../backends/code-reader";
import type { Cell, CellGrid } from "./cell-grid";

/** Neighbouring cells of one texture, with the sum of their structure tensors. The first is the seed. */
export interface Patch extends StructureTensor {
  readonly cells: readonly Cell[];
}

/** Little but codes is this alike. */
export const SURE_LIKENESS = 1.15;
/** Most clutter is less alike than this, and so are codes in blur. */
export const CLEAR_LIKENESS = 0.9;

/** A patch that is worth reading. */
export interface Candidate {
  readonly kind: "bars" | "modules";
  /** How much it looks like a code: most codes reach 1, and little else does. */
  readonly likeness: number;
  /** The likeliest ways to read it. */
  readonly requests: readonly CodeRequest[];
  /** Other ways, to try in turn. */
  readonly fallbacks: readonly CodeRequest[];
}

/** The part of a structure tensor's energy that runs one way. */
export function oneWayEnergy({ xx, xy, yy }: StructureTensor): number {
  return Math.sqrt((xx - yy) * (xx - yy) + 4 * xy * xy);
}

export function oneWayShare(tensor: StructureTensor): number {
  return oneWayEnergy(tensor) / (tensor.xx + tensor.yy + 1);
}

export function centreOfCell({ column, row }: Cell, cellPx: number): Point {
  return [(column + 0.5) * cellPx, (row + 0.5) * cellPx];
}

/** Spreads from the seed over the cells that `belongs` lets in, up to `most` of them. */
export function grow(
  { cells: all, columns, rows }: CellGrid,
  seed: Cell,
  belongs: (cell: Cell, patch: Patch) => boolean,
  most: number,
): Patch {
  const patch = { cells: [seed], xx: seed.xx, xy: seed.xy, yy: seed.yy };
  const members = new Set(patch.cells);
  for (let i = 0; i < patch.cells.length && patch.cells.length < most; i++) {
    const from = patch.cells[i];
    const bottom = Math.min(rows - 1, from.row + 1);
    const right = Math.min(columns - 1, from.column + 1);
    for (let row = from.row && from.row - 1; row <= bottom; row++) {
      for (
        let column = from.column && from.column - 1;
        column <= right;
        column++
      ) {
        const cell = all[row * columns + column];
        if (
          cell.xx + cell.yy === 0 ||
          members.has(cell) ||
          !belongs(cell, patch)
        )
          continue;
        members.add(cell);
        patch.cells.push(cell);
        patch.xx += cell.xx;
        patch.xy += cell.xy;
        patch.yy += cell.yy;
      }
    }
  }
  return patch;
}
