import { UNIT_SQUARE } from "@/core/geometry/homography";
import {
  grown,
  mapQuad,
  quadCentre,
  quadContains,
  sidesOf,
} from "@/core/geometry/quad";
import { between, boundsOf, type Quad, turn } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { DecodedCode } from "./decoded-code";
import { learnProfile, matchProfile } from "./follow/bar-profile";
import { ROW_FORMATS, STACKED_FORMATS } from "./formats";
import { acrossBars, traceBarOutline } from "./learn/bar-outline";
import { woundAs } from "./learn/corner-order";
import { isEnclosed } from "./vet/enclosure";

/** Off the middle, where two rows of a stacked code often meet. */
const MIDDLE_LINE = 0.44;
/** A band of light or a finger can lead one tracing astray. */
const STACK_LINES = [MIDDLE_LINE, 0.2, 0.75];
/** Of a stack's length. A tracing that leaves a reader's corner further outside has gone astray. */
const SLACK_SHARE = 0.035;

/** A band's first and last lines may graze the ends of the bars. This share of its length is clear of them. */
const INSET_SHARE = 0.02;

/** A code of one row is read from end to end, so a tracing this much longer has gone astray. */
const LONGEST_RATIO = 1.2;

/** A DataBar has about this many modules, and an Expanded one more. */
const DATA_BAR_MODULES = 96;

/**
 * Grows a barred code's scanned band to its whole outline, where that can be
 * traced. Readers join equal codes that lie one above the other into one band,
 * whose first and last lines then lead to two outlines.
 */
export function outlined(luma: Plane, code: DecodedCode): DecodedCode[] {
  if (!code.isBand) return [code];
  const { format, quad } = code;
  const band = { ...code, quad: woundAs(format, quad, true) };
  const { width, height } = sidesOf(quad);
  const longestPx = ROW_FORMATS.includes(format)
    ? Infinity
    : LONGEST_RATIO * width;
  const tracedAt = (share: number): DecodedCode | undefined => {
    const outline = traceBarOutline(luma, code, share);
    return outline && sidesOf(outline.quad).width < longestPx
      ? { ...code, ...outline, isBand: false }
      : undefined;
  };
  if (STACKED_FORMATS.includes(format))
    return [outlinedStack(luma, band, tracedAt)];

  const middle = tracedAt(MIDDLE_LINE);
  if (middle && sidesOf(middle.quad).height > 0.75 * height) return [middle];

  const inset = Math.min(0.5, (INSET_SHARE * width) / height);
  const [top, bottom] = [tracedAt(inset), tracedAt(1 - inset)];
  const areTwo =
    top &&
    bottom &&
    !quadContains(
      grown(top.quad, INSET_SHARE * width),
      quadCentre(bottom.quad),
    );
  // The rows of a stacked DataBar are traced apart too, but their bars differ.
  if (format.startsWith("GS1DataBar"))
    return areTwo && haveSameBars(luma, top, bottom)
      ? [top, bottom]
      : [{ ...band, quad: boxAround(luma, band.quad) }];
  return areTwo ? [top, bottom] : [top ?? bottom ?? middle ?? band];
}

/** Still a band if no outline is borne out. */
function outlinedStack(
  luma: Plane,
  band: DecodedCode,
  tracedAt: (share: number) => DecodedCode | undefined,
): DecodedCode {
  const asRead = { ...band, isBand: false };
  const isReadWhole = isEnclosed(luma, asRead);
  // Readers may guess a PDF417's far end, but find both of a MicroPDF417's.
  const mayBeGuessed = band.format === "PDF417" && !isReadWhole;
  const slackPx = SLACK_SHARE * sidesOf(band.quad).width;
  const isBorneOut = (guess: DecodedCode): boolean =>
    (mayBeGuessed ||
      band.quad.every((at) => quadContains(grown(guess.quad, slackPx), at))) &&
    isEnclosed(luma, guess);
  for (const share of STACK_LINES) {
    const traced = tracedAt(share);
    if (traced && isBorneOut(traced)) return traced;
  }
  if (isReadWhole) return asRead;
  const box = { ...asRead, quad: boxAround(luma, band.quad) };
  return isBorneOut(box) ? box : band;
}

/** Square to the bars. It mends a corner that a scratch, a shadow or a short row drew in. */
function boxAround(luma: Plane, quad: Quad): Quad {
  const [first, last] = [between(quad[0], quad[3]), between(quad[1], quad[2])];
  const [x, y] = acrossBars(luma, first, last);
  const angleRad = Math.atan2(y, x);
  const {
    x: left,
    y: top,
    w,
    h,
  } = boundsOf(quad.map((at) => turn(at, -angleRad)));
  return mapQuad(UNIT_SQUARE, ([u, v]) =>
    turn([left + u * w, top + v * h], angleRad),
  );
}

function haveSameBars(luma: Plane, a: DecodedCode, b: DecodedCode): boolean {
  const profile = learnProfile(luma, a.quad, 1 / DATA_BAR_MODULES, 0);
  return matchProfile(luma, profile, b.quad) !== undefined;
}
