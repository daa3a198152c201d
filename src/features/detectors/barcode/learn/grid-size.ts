import { type Homography, homographyOf } from "@/core/geometry/homography";
import { sidesOf } from "@/core/geometry/quad";
import type { Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { CodeFormat } from "../../backends/code-reader";
import { type Axis, scanEdges } from "../probe/scan-line";

export interface GridSize {
  readonly columns: number;
  readonly rows: number;
}

interface Sizes {
  readonly columns: readonly number[];
  /** Absent for a square symbol. */
  readonly rows?: readonly number[];
}

function series(first: number, last: number, step: number): number[] {
  return Array.from(
    { length: (last - first) / step + 1 },
    (_, i) => first + i * step,
  );
}

/** The sizes in modules that each symbology's standard allows, or a few more. */
const SIZES: Partial<Record<CodeFormat, Sizes>> = {
  QR: { columns: series(21, 177, 4) },
  MicroQR: { columns: series(11, 17, 2) },
  RMQR: { columns: [27, 43, 59, 77, 99, 139], rows: series(7, 17, 2) },
  Aztec: { columns: series(11, 151, 2) },
  DataMatrix: { columns: series(10, 144, 2), rows: series(8, 144, 2) },
  PDF417: { columns: series(52, 579, 17), rows: series(3, 90, 1) },
  MicroPDF417: { columns: [38, 55, 82, 99], rows: series(4, 44, 1) },
};

const LINES = 9;

/** Nothing finer survives sampling. */
const LEAST_MODULE_PX = 0.95;

/** A multiple of the true count scores nearly as well, so smaller counts get this edge. */
const MULTIPLE_HANDICAP = 0.8;

/**
 * The likeliest sizes of the code's grid, best first. Edges fall on multiples
 * of the module, so the right count makes their phases agree.
 */
export function likelyGridSizes(
  luma: Plane,
  format: CodeFormat,
  quad: Quad,
): GridSize[] {
  const sizes = SIZES[format];
  if (!sizes) return [];
  const h = homographyOf(quad);
  const { width, height } = sidesOf(quad);
  const across = scanLines(luma, h, 0);
  const down = scanLines(luma, h, 1);
  if (!sizes.rows) {
    return bestCounts(
      [...across, ...down],
      sizes.columns,
      Math.min(width, height),
    ).map((count) => ({ columns: count, rows: count }));
  }
  const rowCounts = bestCounts(down, sizes.rows, height);
  return bestCounts(across, sizes.columns, width).flatMap((columns) =>
    rowCounts.map((rows) => ({ columns, rows })),
  );
}

function scanLines(luma: Plane, h: Homography, axis: Axis): number[][] {
  return Array.from({ length: LINES }, (_, line) =>
    scanEdges(luma, h, axis, (line + 0.71) / (LINES + 0.4), 0).map(
      ({ at }) => at,
    ),
  );
}

function bestCounts(
  lines: readonly number[][],
  counts: readonly number[],
  lengthPx: number,
): number[] {
  // No line crosses more edges than there are modules, noise aside.
  const typicalEdges = lines.map((line) => line.length).sort((a, b) => a - b)[
    lines.length >> 1
  ];
  const scored = counts
    .filter(
      (count) =>
        count * LEAST_MODULE_PX <= lengthPx &&
        count >= 0.6 * typicalEdges &&
        count <= 6 * typicalEdges + 12,
    )
    .map((count) => ({ count, score: agreement(lines, count) }));
  const best = Math.max(...scored.map(({ score }) => score));
  return scored
    .filter(({ score }) => score >= MULTIPLE_HANDICAP * best)
    .filter(
      ({ count }, _, all) =>
        !all.some((other) => other.count < count && count % other.count === 0),
    )
    .sort((a, b) => b.score - a.score)
    .slice(0, 2)
    .map(({ count }) => count);
}

/** Each line may have its own phase, as rough corners give it, but zero is favoured. */
function agreement(lines: readonly number[][], count: number): number {
  const { cos, sin } = Math;
  const turn = 2 * Math.PI * count;
  let score = 0;
  for (const line of lines) {
    let real = 0;
    let imaginary = 0;
    for (let i = 0; i < line.length; i++) {
      real += cos(turn * line[i]);
      imaginary += sin(turn * line[i]);
    }
    score += Math.hypot(real, imaginary) + real / 2;
  }
  return score;
}
