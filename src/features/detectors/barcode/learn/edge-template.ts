import { type Homography, homographyOf } from "@/core/geometry/homography";
import { sidesOf } from "@/core/geometry/quad";
import { clamp, type Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { CodeFormat } from "../../backends/code-reader";
import type { DecodedCode } from "../decoded-code";
import { learnProfile } from "../follow/bar-profile";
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
  type Bars,
  isAtEdge,
  MOST_EDGES,
  type Pattern,
  spreadOut,
} from "./pattern";
import { sampleRaster } from "./raster";

/** Where a linear code is scanned. Its foot often has digits among the bars. */
const BAR_LINES = [0.08, 0.3, 0.52, 0.74];
const MATRIX_LINES = Array.from({ length: 14 }, (_, i) => (i + 0.5) / 14);

/** Fewer do not pin down a pose, nor tell one code from another. */
const LEAST_EDGES = 40;
/** Without ends in sight, a pattern of bars would slide along them. */
const LEAST_LEVEL_EDGES = 5;

/** Without a check character, one changed digit may move just two edges of a row. */
const TWIN_BAR_EDGES = 2;

/** On a bottle, the ends of bars lie this far from a straight outline. */
const END_STRAY_MODULES = 3;

/** More bars beside an ITF would make it another code, so its profile takes in its quiet zones. */
const ITF_QUIET_MODULES = 5;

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
    ? barEnds(luma, h, rows[1], moduleV)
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
    bars: isLinear ? learnBars(luma, format, quad, moduleU) : undefined,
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

export function learnBars(
  luma: Plane,
  format: CodeFormat,
  quad: Quad,
  moduleU: number,
): Bars {
  const { width, height } = sidesOf(quad);
  const quietModules = format === "I2of5" ? ITF_QUIET_MODULES : 1;
  return {
    profile: learnProfile(luma, quad, moduleU, quietModules),
    aspect: height / width,
    isAtEdge: isAtEdge(quad, moduleU, luma),
  };
}

/** The top and bottom of each bar, or of each space within a dark border. They alone hold a linear code in height. */
function barEnds(
  luma: Plane,
  h: Homography,
  row: readonly ScanEdge[],
  moduleV: number,
): PatternEdge[] {
  const stray = Math.min(0.25, END_STRAY_MODULES * moduleV);
  return row.slice(1).flatMap((flank, i) => {
    const u = (row[i].at + flank.at) / 2;
    const column = scanEdges(luma, h, 1, u, 1.5 * stray);
    const below = column.findIndex(({ at }) => at > 0.5);
    const split = below < 0 ? column.length : below;
    return [-1, 1].flatMap((side) => {
      const index = side < 0 ? split - 1 : split;
      const end: ScanEdge | undefined = column[index];
      if (
        end?.rise !== side * flank.rise ||
        Math.abs(end.at - (side + 1) / 2) > stray
      )
        return [];
      // The probe stops short of any digit beyond the end.
      const gap = Math.abs((column[index + side]?.at ?? Infinity) - end.at);
      const reach = Math.min(stray / 2, Math.max(0.6 * gap, moduleV / 2));
      return { u, v: end.at, du: 0, dv: end.rise * reach };
    });
  });
}
