import { grown, quadCentre, quadContains, sidesOf } from "@/core/geometry/quad";
import type { Plane } from "@/core/image/frame";
import type { DecodedCode } from "./decoded-code";
import { learnProfile, matchProfile } from "./follow/bar-profile";
import { LINEAR_FORMATS } from "./formats";
import { traceBarOutline } from "./learn/bar-outline";
import { woundAs } from "./learn/corner-order";

/** Off the middle, where two rows of a stacked code often meet. */
const MIDDLE_LINE = 0.44;

/** A band's first and last lines may graze the ends of the bars. This share of its length is clear of them. */
const INSET_SHARE = 0.02;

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
  const tracedAt = (share: number): DecodedCode | undefined => {
    const outline = traceBarOutline(luma, code, share);
    return outline && { ...code, ...outline, isBand: false };
  };
  const { width, height } = sidesOf(quad);
  const middle = tracedAt(MIDDLE_LINE);
  if (middle && sidesOf(middle.quad).height > 0.75 * height) return [middle];
  if (!LINEAR_FORMATS.includes(format)) return [band];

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
    return areTwo && haveSameBars(luma, top, bottom) ? [top, bottom] : [band];
  return areTwo ? [top, bottom] : [top ?? bottom ?? middle ?? band];
}

function haveSameBars(luma: Plane, a: DecodedCode, b: DecodedCode): boolean {
  const profile = learnProfile(luma, a.quad, 1 / DATA_BAR_MODULES, 0);
  return matchProfile(luma, profile, b.quad) !== undefined;
}
