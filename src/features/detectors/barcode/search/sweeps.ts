import type { Bounds } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { CodeFormat, CodeRequest } from "../../backends/code-reader";
import { padded, plainCrop, uprightCrop } from "../crops";
import {
  ALL_FORMATS,
  LINEAR_FORMATS,
  MATRIX_FORMATS,
  STACKED_FORMATS,
  TWO_D_FORMATS,
} from "../formats";
import { isFrameBanded } from "../probe/light-bands";
import type { CandidateFinder } from "./candidates";
import type { Exposure } from "./light-meter";

/** A search of all that has changed, made every `period` frames. */
interface Sweep {
  readonly formats: readonly CodeFormat[];
  readonly inverted: boolean;
  readonly period: number;
  readonly phase: number;
}

/** For codes too faint, or too much like their surroundings, to be candidates. No frame has two. */
const SWEEPS: readonly Sweep[] = [
  { formats: MATRIX_FORMATS, inverted: false, period: 12, phase: 4 },
  { formats: MATRIX_FORMATS, inverted: true, period: 60, phase: 9 },
  { formats: LINEAR_FORMATS, inverted: false, period: 60, phase: 22 },
  { formats: STACKED_FORMATS, inverted: false, period: 60, phase: 37 },
];

/** A sweep reads every known code again, and seldom finds one that the candidates missed. While any is followed, periods are this many times as long. */
const BUSY_SLOWDOWN = 2;

/**
 * In a murky picture codes do not stand out as candidates. Shrinking averages
 * out noise, and even light lifts faint codes: each look reads frames that the others miss.
 * Shrinking merges narrow bars, so linear codes get only the plain look.
 */
const MURKY_LOOKS = [
  { shrink: 1.5, inverted: false, evenLight: false },
  { shrink: 1.25, inverted: false, evenLight: false },
  { shrink: 1, inverted: false, evenLight: false },
  { shrink: 2, inverted: false, evenLight: true },
  { shrink: 1.5, inverted: true, evenLight: false },
];

/** A picture is murky when its whole range is less than this many deviations of its noise, or levels: compression hides noise. */
const MURKY_RANGE = 16;
const MURKY_LEVELS = 100;

/** After this many frames, even what seems unchanged is searched again. */
const REFRESH_FRAMES = 60;

/** Around a change, for the rest of a code that it uncovered, and its quiet zone. */
const CHANGE_MARGIN_CELLS = 3;

/** The searches of the whole picture, or of all that has changed in it, that are due in a frame. */
export function sweepsAt(
  luma: Plane,
  { grid, changes }: CandidateFinder,
  now: number,
  isIdle: boolean,
  { range, noise, isFlash }: Exposure,
): CodeRequest[] {
  const whole = { x: 0, y: 0, w: luma.width, h: luma.height };
  const changedSince = (frameNumber: number): Bounds | undefined => {
    const changed = changes.changedSince(frameNumber);
    return changed && padded(changed, CHANGE_MARGIN_CELLS * grid.cellPx);
  };
  const sweepOf = (
    bounds: Bounds | undefined,
    formats: readonly CodeFormat[],
    inverted: boolean,
  ): CodeRequest[] => {
    const crop = bounds && plainCrop(luma, bounds);
    return crop ? [{ ...crop, formats, inverted, thorough: true }] : [];
  };
  if (now === 0)
    return [
      ...sweepOf(whole, ALL_FORMATS, false),
      ...sweepOf(whole, MATRIX_FORMATS, true),
    ];

  // A strobe's dark frames have saved the time for this, and its next flash is long in coming.
  const flash =
    isIdle && isFlash ? sweepOf(changedSince(now - 1), ALL_FORMATS, false) : [];

  const slowdown = isIdle ? 1 : BUSY_SLOWDOWN;
  const sweep = SWEEPS.find(
    ({ period, phase }) => now % (slowdown * period) === phase,
  );
  if (sweep) {
    const period = slowdown * sweep.period;
    const refreshFrames = slowdown * REFRESH_FRAMES;
    const isRefresh = now >= refreshFrames && now % refreshFrames < period;
    // With nothing found yet, each sweep gets a second chance at the first frame's picture.
    const since = Math.max(isIdle ? 0 : 1, now - period);
    const swept = isRefresh ? whole : changedSince(since);
    return [...flash, ...sweepOf(swept, sweep.formats, sweep.inverted)];
  }
  if (flash.length > 0) return flash;

  // Bands hide soft bars from the search for candidates, but a reader takes each row by itself.
  if (isIdle && isFrameBanded(luma))
    return sweepOf(changedSince(now - 1), LINEAR_FORMATS, false);

  const bounds =
    isIdle &&
    range < Math.max(MURKY_LEVELS, MURKY_RANGE * noise) &&
    changedSince(now - MURKY_LOOKS.length);
  const { shrink, ...look } = MURKY_LOOKS[now % MURKY_LOOKS.length];
  const crop = bounds && uprightCrop(luma, bounds, shrink);
  return crop
    ? [
        {
          ...crop,
          ...look,
          formats: shrink === 1 ? ALL_FORMATS : TWO_D_FORMATS,
          thorough: true,
        },
      ]
    : [];
}
