import { quadOf } from "@/core/geometry/region";
import { boundsOf, clamp, type Point, stepped } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { scatterU, scatterV } from "@/core/image/sampling";
import {
  padded,
  plainCrop,
  READABLE_MODULE_PX,
  scaledCrop,
  uprightCrop,
} from "../crops";
import { MATRIX_FORMATS, TWO_D_FORMATS } from "../formats";
import { isBanded } from "../probe/light-bands";
import type { Cell, CellGrid } from "./cell-grid";
import {
  type Candidate,
  centreOfCell,
  grow,
  type Patch,
  SURE_LIKENESS,
} from "./patches";

/** A patch takes in cells down to this share of the texture of the one it grew from. */
const GROWTH_SHARE = 0.3;
/** A code with more cells than this is one for the coarser grid. */
const MOST_CELLS = 130;

/** The smallest code is ten modules wide, and this stays within it. */
const LEAST_REACH_MODULES = 3;
/** A patch with fewer cells may hold a code smaller than one. */
const SMALL_CELLS = 7;

/** Each way from its centre, before any margin. A few cells may be a small part of their code. */
const LEAST_CROP_MODULES = 6;

const LEAST_MODULES = 9;
/** Larger modules give a cell no texture, so this is not what the patch is made of. */
const MOST_MODULE_CELLS = 0.35;

/** Blur makes modules seem larger than they are. */
const MODULE_BIAS = 0.8;
const SMALL_MODULE_PX = READABLE_MODULE_PX / MODULE_BIAS;
const HALVED_MODULE_PX = 4.5;

/** Clutter too has level edges, but seldom this many that reach across a patch. */
const BAND_STEPS = 4;

/** Modules of two pixels are too blurred to show two tones or square edges. This makes up for it. */
const FINE_BONUS = 0.45;
/** Times its contrast. A ring on a code crosses six to eight edges, and one on clutter fewer. */
const BUSY_TEXTURE = 3.5;

/** The modules of a stacked code are at least twice as high as wide, so more of its edges run one way. */
const STACK_ONE_WAY = 0.25;

const PROBES = 96;
const PROBE_U = Float32Array.from(
  { length: PROBES },
  (_, i) => 2 * scatterU(i) - 1,
);
const PROBE_V = Float32Array.from(
  { length: PROBES },
  (_, i) => 2 * scatterV(i) - 1,
);
const levels = new Float32Array(PROBES);

/** What a square of the picture looks like. */
interface Look {
  /** Of its edges. */
  readonly centre: Point;
  /** The share of its variance that two levels explain: 0.64 for noise, and 1 for sharp print. */
  readonly twoTone: number;
  /** 1 with as much ink as paper, and less for text. */
  readonly balance: number;
  /** 1 when all edges lie square to one another, and 0 when they run all ways. */
  readonly squareness: number;
  /** 1 when all edges run one way, as those of bars do. */
  readonly oneWay: number;
  readonly contrast: number;
  /** If it is a code. */
  readonly modulePx: number;
}

export function growModules(
  grid: CellGrid,
  seed: Cell,
  isFree: (cell: Cell) => boolean,
): Patch {
  const least = GROWTH_SHARE * seed.texture;
  return grow(
    grid,
    seed,
    (cell) => cell.texture > least && isFree(cell),
    MOST_CELLS,
  );
}

/** Crops around the patch, if it looks like the modules of a matrix code. */
export function matrixCandidate(
  luma: Plane,
  { cells }: Patch,
  cellPx: number,
  least: { readonly modulePx: number; readonly likeness: number },
): Candidate | undefined {
  const { centre: rough } = lookAt(
    luma,
    centreOfCell(cells[0], cellPx),
    cellPx,
  );
  const reachPx = cellPx * clamp(0.2 * Math.sqrt(cells.length), 0.33, 1);
  const close = lookAt(luma, rough, reachPx);
  const { centre } = close;
  const look =
    LEAST_REACH_MODULES * close.modulePx > reachPx || cells.length < SMALL_CELLS
      ? lookAt(
          luma,
          centre,
          Math.max(0.8 * reachPx, LEAST_REACH_MODULES * close.modulePx),
        )
      : close;
  const { twoTone, balance, squareness, oneWay, modulePx } = look;
  const fineBonus = FINE_BONUS * clamp(READABLE_MODULE_PX - modulePx, 0, 1);
  const busyness = clamp(
    cells[0].texture / (BUSY_TEXTURE * look.contrast),
    0.5,
    1,
  );
  const likeness =
    balance *
    busyness *
    Math.min(1, 2 * (1 - oneWay)) *
    ((twoTone - 0.6) / 0.3 + squareness + fineBonus);
  const spanModules = (cellPx * (Math.sqrt(cells.length) + 0.5)) / modulePx;
  if (!(
    likeness >= least.likeness &&
    modulePx >= least.modulePx &&
    spanModules >= LEAST_MODULES &&
    modulePx < MOST_MODULE_CELLS * cellPx
  ))
    return undefined;

  const leastPx = LEAST_CROP_MODULES * modulePx;
  const spread = boundsOf([
    stepped(centre, [leastPx, leastPx]),
    stepped(centre, [leastPx, leastPx], -1),
    ...cells.map((cell) => centreOfCell(cell, cellPx)),
  ]);
  const bounds = padded(
    spread,
    Math.max(cellPx * (cells.length > 4 ? 1.3 : 0.8), 7 * modulePx),
  );
  const plain = plainCrop(luma, bounds);
  // Small modules are enlarged around the seed alone, since that takes several times the pixels.
  const isSmall = modulePx < SMALL_MODULE_PX;
  const near = padded(
    boundsOf([centre]),
    (cells.length < SMALL_CELLS ? 9 : 18) * modulePx,
  );
  const scaled = scaledCrop(
    luma,
    isSmall ? near : bounds,
    MODULE_BIAS * modulePx,
  );
  if (!plain || !scaled) return undefined;

  const formats = oneWay > STACK_ONE_WAY ? TWO_D_FORMATS : MATRIX_FORMATS;
  const rest = { formats, inverted: false, thorough: true };
  const isScaled = scaled.size.width !== scaled.region.width;
  const [best, other] =
    isScaled && !(isSmall && cells.length >= SMALL_CELLS)
      ? [scaled, plain]
      : [plain, scaled];
  const request = { ...best, ...rest };
  const fallbacks = [
    { ...request, inverted: true },
    ...(isScaled ? [{ ...other, ...rest }] : []),
  ];
  // Halving a soft picture steadies the reader's threshold.
  const halved =
    !isScaled && modulePx > HALVED_MODULE_PX && uprightCrop(luma, bounds, 2);
  // An enlarged crop may be too narrow for the code.
  const second =
    halved || (isSmall && best === scaled && likeness > SURE_LIKENESS && plain);
  const requests = [request, ...(second ? [{ ...second, ...rest }] : [])];
  return isBanded(luma, quadOf(plain.region), modulePx, BAND_STEPS)
    ? {
        kind: "modules",
        likeness,
        requests: [{ ...request, evenLight: true }],
        fallbacks: [request, ...fallbacks],
      }
    : { kind: "modules", likeness, requests, fallbacks };
}

function lookAt(
  { data, stride, width, height }: Plane,
  [x, y]: Point,
  reachPx: number,
): Look {
  const { sqrt } = Math;
  let sum = 0;
  let squares = 0;
  let slopes = 1;
  let energy = 1;
  let sumX = 0;
  let sumY = 0;
  let sumCos2 = 0;
  let sumSin2 = 0;
  let cos4 = 0;
  let sin4 = 0;
  for (let i = 0; i < PROBES; i++) {
    let column = (x + PROBE_U[i] * reachPx) | 0;
    let row = (y + PROBE_V[i] * reachPx) | 0;
    column = column < 0 ? 0 : column < width - 1 ? column : width - 2;
    row = row < 0 ? 0 : row < height - 1 ? row : height - 2;
    const at = row * stride + column;
    const level = (levels[i] = data[at]);
    sum += level;
    squares += level * level;
    // Along the diagonals, which turns every angle alike.
    const falling = data[at + stride + 1] - level;
    const rising = data[at + 1] - data[at + stride];
    const square = falling * falling + rising * rising;
    if (square === 0) continue;
    const cos2 = falling * falling - rising * rising;
    const sin2 = 2 * falling * rising;
    sumCos2 += cos2;
    sumSin2 += sin2;
    cos4 += (cos2 * cos2 - sin2 * sin2) / square;
    sin4 += (2 * cos2 * sin2) / square;
    slopes += sqrt(square / 2);
    energy += square;
    sumX += square * PROBE_U[i];
    sumY += square * PROBE_V[i];
  }

  const mean = sum / PROBES;
  let darkCount = 0;
  let darkSum = 0;
  for (let i = 0; i < PROBES; i++) {
    if (levels[i] > mean) continue;
    darkCount++;
    darkSum += levels[i];
  }
  const darkShare = darkCount / PROBES;
  const contrast =
    (sum - darkSum) / (PROBES - darkCount || 1) - darkSum / darkCount;
  const balance = 4 * darkShare * (1 - darkShare);
  return {
    centre: [x + (reachPx * sumX) / energy, y + (reachPx * sumY) / energy],
    twoTone:
      (balance * contrast * contrast) /
      4 /
      (squares / PROBES - mean * mean + 1),
    balance,
    squareness: Math.hypot(cos4, sin4) / energy,
    oneWay: Math.hypot(sumCos2, sumSin2) / energy,
    contrast,
    // Half of all boundaries between modules are edges, along each of two axes.
    modulePx: (contrast * PROBES) / slopes,
  };
}
