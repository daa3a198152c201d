// A camera clip in a colour that the interface never uses, and ways to find
// that colour, the overlay's, and any other light in a screenshot.
import bwipjs from "bwip-js";
import sharp from "sharp";
import { type Bounds, boundsOf, type Point } from "@/core/geometry/shapes";
import { stillOf, writeY4m } from "./clips";

export const FRAME = { width: 640, height: 360 };
/** Left of the centre, so that mirroring shows. 21 modules of 6 px. */
export const CODE: Bounds = { x: 100, y: 120, w: 126, h: 126 };
export const PAYLOAD = "cue 1";

/** A still QR code on lime paper, at a rate that spares the machine. */
export async function writeLimeClip(path: string): Promise<string> {
  const code = await bwipjs.toBuffer({
    bcid: "qrcode",
    text: PAYLOAD,
    scale: 3,
  });
  const paper = sharp({
    create: { ...FRAME, channels: 3, background: "#B4FF00" },
  }).composite([{ input: code, left: CODE.x, top: CODE.y }]);
  return writeY4m(path, [await stillOf(paper)], 10);
}

export interface Light {
  /** Pixels of the clip's paper. */
  readonly picture: Point[];
  /** Pixels of Barcode's colour, at any brightness. */
  readonly overlay: Point[];
  readonly red: Point[];
  /** Every pixel that is not pure black, but the overlay's. */
  readonly other: Point[];
}

export async function lightIn(screenshot: Buffer): Promise<Light> {
  const { width, data } = await stillOf(sharp(screenshot));
  const light: Light = { picture: [], overlay: [], red: [], other: [] };
  for (let at = 0; at < data.length; at += 4) {
    const r = data[at];
    const g = data[at + 1];
    const b = data[at + 2];
    if (r + g + b === 0) continue;
    const point: Point = [(at / 4) % width, Math.floor(at / 4 / width)];
    // #BF5AF2 on black keeps these ratios, up to rounding.
    const isOverlay = Math.abs(r - 0.79 * b) < 3 && Math.abs(g - 0.37 * b) < 3;
    (isOverlay ? light.overlay : light.other).push(point);
    if (g > 200 && r > 140 && r < g - 30 && b < 60) light.picture.push(point);
    if (r > 220 && g < 130 && b < 130) light.red.push(point);
  }
  return light;
}

/** The furthest that an edge of the pixels' bounds lies from `bounds`. */
export function offsetFrom(bounds: Bounds, pixels: readonly Point[]): number {
  const { x, y, w, h } = boundsOf(pixels);
  return Math.max(
    Math.abs(x - bounds.x),
    Math.abs(y - bounds.y),
    Math.abs(x + w + 1 - bounds.x - bounds.w),
    Math.abs(y + h + 1 - bounds.y - bounds.h),
  );
}
