import { homographyOf } from "@/core/geometry/homography";
import { sidesOf } from "@/core/geometry/quad";
import { clamp } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { DecodedCode } from "../decoded-code";
import { withClearEdges } from "../follow/edge-probes";
import { LINEAR_FORMATS } from "../formats";
import {
  type Axis,
  narrowWidth,
  type ScanEdge,
  scanEdges,
} from "../probe/scan-line";
import {
  type PatternEdge,
  MOST_EDGES,
  type Pattern,
  spreadOut,
} from "./pattern";
import { sampleRaster } from "./raster";

/** Where a linear code is scanned. Its foot often has digits among the bars. */
const BAR_LINES = [0.08, 0.3, 0.52, 0.74];
const MATRIX_LINES = Array.from({ length: 14 }, (_, i) => (i + 0.5) / 14);

/** Fewer do not pin down a pose, nor tell one code from another. */
const LEAST_EDGES = 48;
/** Without ends in sight, a pattern of bars would slide along them. */
const LEAST_LEVEL_EDGES = 8;

/** Without a check character, one changed digit may move just two edges of a row. */
const TWIN_BAR_EDGES = 2;

/** A finer raster than this costs more than it tells. */
const MOST_CELLS = 256;

/**
 * Takes the code's edges wherever they are seen. This serves linear codes,
 * whose bars need not be whole modules, and any that is curved or stylised.
 */
export function learnEdgeTemplate(
  luma: Plane,
  { format, quad, inverted }: DecodedCode,
): Pattern | undefined {
  const isLinear = LINEAR_FORMATS.includes(format);
  const h = homographyOf(quad);
  const { width, height } = sidesOf(quad);
  const lines = isLinear ? BAR_LINES : MATRIX_LINES;
  const rows = lines.map((v) => scanEdges(luma, h, 0, v, 0.03));
  const moduleU = narrowWidth(rows);
  const moduleV = (moduleU * width) / height;

  const across = rows.flatMap((row, i) => toEdges(row, 0, lines[i], moduleU));
  const down = isLinear
    ? barEnds(rows[1], inverted, Math.min(0.25, 1.5 * moduleV))
    : lines.flatMap((u) =>
        toEdges(scanEdges(luma, h, 1, u, 0.03), 1, u, moduleV),
      );

  const shape = {
    columns: clamp(Math.round(2 / moduleU), 8, MOST_CELLS),
    rows: isLinear ? 6 : clamp(Math.round(2 / moduleV), 8, MOST_CELLS / 2),
    reach: isLinear ? 8 : 4,
    taps: 1,
  } as const;
  const raster = sampleRaster(luma, h, shape, inverted ? 0 : 1);
  // From luma to linear light, as far as a square undoes the camera's gamma.
  raster.light.forEach(
    (level, i, light) => (light[i] = level * (0.4 + 0.6 * level)),
  );

  const pattern: Pattern = {
    kind: "edges",
    moduleU,
    edges: spreadOut([...across, ...down], MOST_EDGES),
    raster,
    contrast: 0,
    twinShare: Math.min(
      0.08,
      isLinear
        ? (TWIN_BAR_EDGES * lines.length) / (across.length + down.length)
        : 36 * moduleU * moduleV,
    ),
    isCorrected: !isLinear,
  };
  // Twice, since the first round moves the edges.
  const clear = withClearEdges(luma, withClearEdges(luma, pattern, quad), quad);
  const holdsHeight =
    clear.edges.filter(({ dv }) => dv).length >= LEAST_LEVEL_EDGES;
  return holdsHeight && clear.edges.length >= LEAST_EDGES ? clear : undefined;
}

function toEdges(
  line: readonly ScanEdge[],
  axis: Axis,
  across: number,
  module: number,
): PatternEdge[] {
  return line.map(({ at, rise }) =>
    axis
      ? { u: across, v: at, du: 0, dv: (rise * module) / 2 }
      : { u: at, v: across, du: (rise * module) / 2, dv: 0 },
  );
}

/** The top and bottom of each bar, which alone hold a linear code in height. */
function barEnds(
  row: readonly ScanEdge[],
  inverted: boolean,
  reach: number,
): PatternEdge[] {
  const outward = inverted ? -reach : reach;
  return row.slice(1).flatMap((end, i) => {
    if (end.rise > 0 === inverted) return [];
    const u = (row[i].at + end.at) / 2;
    return [
      { u, v: 0, du: 0, dv: -outward },
      { u, v: 1, du: 0, dv: outward },
    ];
  });
}
