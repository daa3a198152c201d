import { clamp, distance, type Point } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { estimateNoise } from "@/core/image/noise";
import { levelsBetween } from "@/core/image/sampling";
import type { CreateDetector } from "../detector";
import type { Horizon } from "../payloads";
import { guessLines, type LineGuess, ROWS } from "./horizon-guesses";
import { type StraightEdge, findStraightEdge } from "./straight-edge";

/** In levels. A hazy sea is this little darker than its sky. */
const MIN_STEP = 6;
const MOST_GUESSES = 5;
const PROBE_COUNT = 28;
/** Of the frame's width. A line that only cuts off a corner is too short to judge. */
const MIN_LENGTH_SHARE = 0.45;
/** Of the frame's height. A line this near the top or bottom is a camera's margin or a ceiling. */
const BORDER_SHARE = 0.08;
/** A horizon crosses the frame: it shows from near one end of its line to near the other... */
const MIN_SPAN = 0.75;
/** ...though people may stand before much of it. */
const MIN_SUPPORT = 0.55;
/** Lines within this much support of the best are rivals, and the highest wins. */
const RIVAL_MARGIN = 0.3;
/** Of the line's length: room for a lens's bow, but not for hills. */
const TOLERANCE_SHARE = 0.0015;
/** Of the frame's height: sky and ground must still differ this far from the line. */
const EXPANSE_SHARE = 0.02;

/** Needs no engine: it reads some ten thousand pixels, whatever the frame's size. */
export const createHorizonDetector: CreateDetector<"horizon"> = async () => ({
  process: async (frame) => findHorizon(frame.luma),
});

/** The highest of the clear, straight steps in brightness that cross the frame. */
export function findHorizon(luma: Plane): Horizon[] {
  const minStep = MIN_STEP + estimateNoise(luma);
  const lines = guessLines(luma, minStep, MOST_GUESSES)
    .map((guess) => confirm(luma, guess, minStep))
    .filter((edge) => edge !== undefined)
    .map((edge) => toHorizon(edge, luma.width));
  const best = Math.max(...lines.map(({ conf }) => conf));
  return lines
    .filter(({ conf }) => conf >= best - RIVAL_MARGIN)
    .sort((a, b) => a.y1 + a.y2 - (b.y1 + b.y2))
    .slice(0, 1);
}

function confirm(
  luma: Plane,
  guess: LineGuess,
  minStep: number,
): StraightEdge | undefined {
  const [from, to] = visiblePart(guess, luma);
  const length = distance(from, to);
  const middleShare = (from[1] + to[1]) / 2 / luma.height;
  const isOnBorder = Math.min(middleShare, 1 - middleShare) < BORDER_SHARE;
  if (isOnBorder || length < MIN_LENGTH_SHARE * luma.width) return undefined;
  const edge = findStraightEdge(luma, {
    from,
    to,
    probeCount: PROBE_COUNT,
    reachPx: (1.5 * luma.height) / ROWS,
    tolerancePx: 0.5 + TOLERANCE_SHARE * length,
    minStep,
    minSupport: MIN_SUPPORT,
  });
  const isClear = edge && edge.span >= MIN_SPAN;
  return isClear && partsTwoExpanses(luma, edge, minStep) ? edge : undefined;
}

/** A wire or a ruled line has a sharp edge too, but the same on both sides of it. */
function partsTwoExpanses(
  luma: Plane,
  { from, to, polarity }: StraightEdge,
  minStep: number,
): boolean {
  const [above, below] = [-1, 1].map((side) => {
    const dy = side * EXPANSE_SHARE * luma.height;
    return levelsBetween(
      luma,
      [from[0], from[1] + dy],
      [to[0], to[1] + dy],
      PROBE_COUNT,
    );
  });
  const differing = below.filter(
    (level, at) => polarity * (level - above[at]) >= minStep,
  );
  return differing.length >= MIN_SUPPORT * PROBE_COUNT;
}

function visiblePart(
  { leftY, slope }: LineGuess,
  { width, height }: Plane,
): [Point, Point] {
  const endAt = (x: number): Point => {
    const y = leftY + slope * x;
    const inside = clamp(y, 0, height);
    return y === inside ? [x, y] : [(inside - leftY) / slope, inside];
  };
  return [endAt(0), endAt(width)];
}

function toHorizon(
  { from, to, support }: StraightEdge,
  width: number,
): Horizon {
  const slope = (to[1] - from[1]) / (to[0] - from[0]);
  const y1 = from[1] - slope * from[0];
  // y grows downward, so a raised right-hand end is a negative slope.
  const angle = Math.atan(0 - slope);
  return { conf: support, angle, x1: 0, y1, x2: width, y2: y1 + slope * width };
}
