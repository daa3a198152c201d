import { isClockwise } from "@/core/geometry/quad";
import type { Quad } from "@/core/geometry/shapes";
import type { CodeFormat } from "../../backends/code-reader";
import type { Raster } from "./pattern";
import { isInk } from "./raster";

/**
 * Readers list a mirrored code's corners clockwise, as if it were not. This
 * swaps the two that its finder pattern cannot tell apart, and back again.
 */
export function flipped(format: CodeFormat, [a, b, c, d]: Quad): Quad {
  switch (format) {
    case "QR":
    case "MicroQR":
    case "Aztec":
      return [a, d, c, b];
    case "DataMatrix":
      return [c, b, a, d];
    default:
      return [d, c, b, a];
  }
}

export function woundAs(
  format: CodeFormat,
  quad: Quad,
  clockwise: boolean,
): Quad {
  return isClockwise(quad) === clockwise ? quad : flipped(format, quad);
}

/** Whether the modules show that the corners they were sampled by are flipped. */
export function looksFlipped(format: CodeFormat, raster: Raster): boolean {
  if (format === "QR")
    return formatErrors(raster, true) < formatErrors(raster, false);
  if (format === "PDF417") return rowsRunUpward(raster);
  return false;
}

/** Rows or columns of the 15 format bits beside a QR code's first finder. */
const FORMAT_PATH = [0, 1, 2, 3, 4, 5, 7, 8, 8, 8, 8, 8, 8, 8, 8];
const FORMAT_GENERATOR = 0x537;
const FORMAT_MASK = 0x5412;

/** Bits by which a QR code's format information misses the nearest valid one. */
function formatErrors(raster: Raster, transposed: boolean): number {
  const size = raster.columns;
  const bitAt = (column: number, row: number): number =>
    Number(
      transposed ? isInk(raster, row, column) : isInk(raster, column, row),
    );
  let first = 0;
  let second = 0;
  for (let i = 0; i < 15; i++) {
    first = (first << 1) | bitAt(FORMAT_PATH[i], FORMAT_PATH[14 - i]);
    second =
      (second << 1) |
      (i < 7 ? bitAt(8, size - 1 - i) : bitAt(size - 15 + i, 8));
  }

  let fewest = Infinity;
  for (let data = 0; data < 32; data++) {
    let check = data;
    for (let i = 0; i < 10; i++)
      check = (check << 1) ^ ((check >> 9) * FORMAT_GENERATOR);
    const word = ((data << 10) | check) ^ FORMAT_MASK;
    fewest = Math.min(
      fewest,
      countBits(word ^ first) + countBits(word ^ second),
    );
  }
  // The module beside the second copy is always dark.
  return fewest + 1 - bitAt(8, size - 8);
}

function countBits(bits: number): number {
  return bits === 0 ? 0 : 1 + countBits(bits & (bits - 1));
}

/** PDF417's rows use the codeword clusters 0, 3 and 6 in turn, from the top. */
function rowsRunUpward(raster: Raster): boolean {
  let votes = 0;
  for (let row = 1; row < raster.rows; row++) {
    const change =
      (clusterOf(raster, row) - clusterOf(raster, row - 1) + 9) % 9;
    votes += change === 6 ? 1 : change === 3 ? -1 : 0;
  }
  // Blur spoils the modules, and with them any weaker verdict.
  return votes > raster.rows / 2;
}

/** The alternating sum of the bar widths in the row's first codeword, modulo 9. */
function clusterOf(raster: Raster, row: number): number {
  // A grid that is one module out would negate every sum, as a mirror does.
  if (isInk(raster, 16, row) || !isInk(raster, 17, row)) return NaN;
  let sum = 18;
  let sign = -1;
  for (let column = 17; column < 34; column++) {
    if (!isInk(raster, column, row)) continue;
    if (!isInk(raster, column - 1, row)) sign = -sign;
    sum += sign;
  }
  return sum % 9;
}
