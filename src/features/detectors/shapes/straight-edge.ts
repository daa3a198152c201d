import { distance, type Point } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { levelsBetween } from "@/core/image/sampling";

/** A guess at a straight edge, and how to look for the real one. */
export interface EdgeSearch {
  readonly from: Point;
  readonly to: Point;
  /** The probes cross the guess at even intervals. */
  readonly probeCount: number;
  /** How far to either side they look. */
  readonly reachPx: number;
  /** How far from the straight line a probe's find may lie and still count. */
  readonly tolerancePx: number;
  /** The least step, in levels, that counts as an edge. */
  readonly minStep: number;
  /** The least share of the probes that must find it. */
  readonly minSupport: number;
}

export interface StraightEdge {
  /** The guess's ends, moved sideways onto the edge. */
  readonly from: Point;
  readonly to: Point;
  /** The share of the probes that found it. */
  readonly support: number;
  /** The share of the length between the first and the last that did. */
  readonly span: number;
  /** 1 if the right-hand side, going from `from` to `to` on screen, is the lighter; else -1. */
  readonly polarity: number;
}

/** Where a probe found a step: `t` runs 0 to 1 along the guess. */
interface Crossing {
  readonly t: number;
  readonly offsetPx: number;
}

/** A probe has this many samples to either side, however far it reaches. */
const HALF_SAMPLES = 5;
const SAMPLE_COUNT = 2 * HALF_SAMPLES + 1;

/** The straight step that most probes agree on, unless too few do. */
export function findStraightEdge(
  luma: Plane,
  search: EdgeSearch,
): StraightEdge | undefined {
  const { from, to, probeCount, minStep } = search;
  const length = distance(from, to);
  const normalX = (from[1] - to[1]) / length;
  const normalY = (to[0] - from[0]) / length;
  const spacing = Math.max(1, search.reachPx / (HALF_SAMPLES - 1));
  const halfX = (normalX * spacing * SAMPLE_COUNT) / 2;
  const halfY = (normalY * spacing * SAMPLE_COUNT) / 2;
  const fewest = search.minSupport * probeCount;

  const rising: Crossing[] = [];
  const falling: Crossing[] = [];
  for (let probe = 0; probe < probeCount; probe++) {
    const left = probeCount - probe;
    if (rising.length + left < fewest && falling.length + left < fewest)
      return undefined;
    const t = (probe + 0.5) / probeCount;
    const x = from[0] + (to[0] - from[0]) * t;
    const y = from[1] + (to[1] - from[1]) * t;
    const levels = levelsBetween(
      luma,
      [x - halfX, y - halfY],
      [x + halfX, y + halfY],
      SAMPLE_COUNT,
    );
    let up = 0;
    let down = 0;
    let mostUp = minStep;
    let mostDown = -minStep;
    for (let at = 1; at < SAMPLE_COUNT - 1; at++) {
      const step = levels[at + 1] - levels[at - 1];
      if (step > mostUp) {
        mostUp = step;
        up = at;
      } else if (step < mostDown) {
        mostDown = step;
        down = at;
      }
    }
    if (up) rising.push({ t, offsetPx: placeStep(levels, up, 1) * spacing });
    if (down)
      falling.push({ t, offsetPx: placeStep(levels, down, -1) * spacing });
  }

  const tolerancePx = Math.max(search.tolerancePx, spacing / 2);
  const onRising = mostInLine(rising, tolerancePx, fewest);
  const onFalling = mostInLine(falling, tolerancePx, fewest);
  const inLine =
    meritOf(onRising, spacing) >= meritOf(onFalling, spacing)
      ? onRising
      : onFalling;
  if (inLine.length < fewest) return undefined;

  const { start, slope } = fitLine(inLine);
  const end = start + slope;
  return {
    from: [from[0] + normalX * start, from[1] + normalY * start],
    to: [to[0] + normalX * end, to[1] + normalY * end],
    support: inLine.length / probeCount,
    span: inLine[inLine.length - 1].t - inLine[0].t + 1 / probeCount,
    polarity: inLine === onRising ? 1 : -1,
  };
}

/** The centre of gravity of the rises around a sample, counted from the middle one. */
function placeStep(
  levels: readonly number[],
  near: number,
  sign: number,
): number {
  let sum = 0;
  let moment = 0;
  for (
    let at = near > 1 ? near - 2 : 0;
    at <= near + 1 && at < SAMPLE_COUNT - 1;
    at++
  ) {
    const rise = sign * (levels[at + 1] - levels[at]);
    if (rise > 0) {
      sum += rise;
      moment += rise * (at + 0.5);
    }
  }
  return moment / sum - HALF_SAMPLES;
}

/** Tries the line through each crossing and the one half the list further on. */
function mostInLine(
  crossings: readonly Crossing[],
  tolerancePx: number,
  fewest: number,
): Crossing[] {
  const count = crossings.length;
  const gap = count >> 1;
  let best: Crossing[] = [];
  if (count < fewest) return best;
  for (let i = 0; i + gap < count && best.length < count; i++) {
    const a = crossings[i];
    const b = crossings[i + gap];
    const slope = (b.offsetPx - a.offsetPx) / (b.t - a.t);
    const start = a.offsetPx - slope * a.t;
    const inLine: Crossing[] = [];
    for (let j = 0, found = 0; j < count; j++) {
      const off = crossings[j].offsetPx - start - slope * crossings[j].t;
      if (off <= tolerancePx && off >= -tolerancePx)
        inLine[found++] = crossings[j];
    }
    if (inLine.length > best.length) best = inLine;
  }
  return best;
}

/** A thin border has a step each way; of two about as clear, the nearer is meant. */
function meritOf(inLine: readonly Crossing[], spacing: number): number {
  if (inLine.length === 0) return -Infinity;
  const { offsetPx } = inLine[inLine.length >> 1];
  return inLine.length - Math.abs(offsetPx) / spacing / 2;
}

function fitLine(crossings: readonly Crossing[]): {
  start: number;
  slope: number;
} {
  let sumT = 0;
  let sumOffset = 0;
  let sumTT = 0;
  let sumTOffset = 0;
  for (const { t, offsetPx } of crossings) {
    sumT += t;
    sumOffset += offsetPx;
    sumTT += t * t;
    sumTOffset += t * offsetPx;
  }
  const count = crossings.length;
  const slope =
    (count * sumTOffset - sumT * sumOffset) / (count * sumTT - sumT * sumT);
  return { start: (sumOffset - slope * sumT) / count, slope };
}
