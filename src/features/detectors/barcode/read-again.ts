import { sidesOf } from "@/core/geometry/quad";
import { boundsOf, type Quad } from "@/core/geometry/shapes";
import type { Crop } from "@/core/image/crop";
import type { Frame } from "@/core/image/frame";
import type { CodeRequest } from "../backends/code-reader";
import {
  BAR_SQUASH,
  levelRegion,
  linesThrough,
  padded,
  plainCrop,
  READABLE_MODULE_PX,
  scaledCrop,
  turnedCrop,
} from "./crops";
import type { DecodedCode } from "./decoded-code";
import { LINEAR_FORMATS, MATRIX_FORMATS } from "./formats";
import { isBanded } from "./probe/light-bands";

/** Where a known code should be. */
export interface Whereabouts {
  readonly quad: Quad;
  readonly modulePx: number;
  /** How far from there it may have got. */
  readonly strayPx: number;
}

/**
 * Ways to read a known code, the likeliest first. Readers are fickle with hard
 * codes: what fails at one scale or threshold often works at another.
 */
export function waysToRead(
  frame: Frame,
  { format, inverted, isBand }: DecodedCode,
  where: Whereabouts,
): CodeRequest[] {
  const looks = MATRIX_FORMATS.includes(format)
    ? matrixLooks(frame, where)
    : barredLooks(frame, where, LINEAR_FORMATS.includes(format), isBand);
  return looks.flatMap(([crop, evenLight]) =>
    crop
      ? { ...crop, formats: [format], inverted, thorough: true, evenLight }
      : [],
  );
}

type Look = [crop: Crop | undefined, evenLight: boolean];

// The margins hold the quiet zones that the symbologies ask for.

function matrixLooks(
  frame: Frame,
  { quad, modulePx, strayPx }: Whereabouts,
): Look[] {
  const bounds = padded(boundsOf(quad), 5 * modulePx + strayPx);
  const scaled = scaledCrop(frame, bounds, modulePx);
  const isScaled = Math.floor(modulePx / READABLE_MODULE_PX) !== 1;
  return [
    [isBanded(frame.luma, quad, modulePx) ? scaled : undefined, true],
    [isScaled ? scaled : undefined, false],
    [plainCrop(frame, bounds), false],
  ];
}

function barredLooks(
  frame: Frame,
  { quad, modulePx, strayPx }: Whereabouts,
  isLinear: boolean,
  isBand: boolean,
): Look[] {
  const region = levelRegion(
    quad,
    14 * modulePx + strayPx,
    3 * modulePx + strayPx / 2,
  );
  const bounds = padded(
    boundsOf(quad),
    Math.min(strayPx, sidesOf(quad).height / 2),
  );
  return [
    [
      turnedCrop(region, modulePx, isLinear && !isBand ? BAR_SQUASH : 1),
      isLinear,
    ],
    [
      linesThrough(
        frame,
        isLinear ? bounds : padded(bounds, 8 * modulePx),
        region.angleRad,
      ),
      false,
    ],
  ];
}
