import { join } from "node:path";
import sharp from "sharp";
import { type Point, type Size, turn } from "@/core/geometry/shapes";
import { stillOf, type Still } from "../clips";

/** How a picture is put before the camera. */
export interface Placement {
  readonly frame?: Size;
  readonly scale?: number;
  readonly mirrored?: boolean;
  /** Counter-clockwise. */
  readonly turnDeg?: number;
  /** From the middle of the frame. */
  readonly shift?: Point;
}

export interface Placed {
  readonly still: Still;
  /** Where a point of the picture lies in the frame. */
  place(point: Point): Point;
}

export const LANDSCAPE = { width: 1280, height: 720 };
export const PORTRAIT = { width: 720, height: 1280 };

const BACKDROP = { r: 150, g: 150, b: 150, alpha: 1 };

export function picturePath(name: string): string {
  return join(process.env.MTC_PICTURES ?? "", name);
}

export async function placePicture(
  name: string,
  placement: Placement,
): Promise<Placed> {
  const {
    frame = LANDSCAPE,
    scale = 1,
    turnDeg = 0,
    shift = [0, 0],
  } = placement;
  const { width, height } = await sharp(picturePath(name)).metadata();
  const sized = await sharp(picturePath(name))
    .resize(Math.round(width * scale), Math.round(height * scale))
    .flop(placement.mirrored ?? false)
    .png({ compressionLevel: 0 })
    .toBuffer();
  const turned = await sharp(sized)
    .rotate(-turnDeg, { background: BACKDROP })
    .png({ compressionLevel: 0 })
    .toBuffer({ resolveWithObject: true });

  // Padded on every side, so that the frame can be cut from anywhere.
  const left = Math.round((turned.info.width - frame.width) / 2 - shift[0]);
  const top = Math.round((turned.info.height - frame.height) / 2 - shift[1]);
  const padded = await sharp(turned.data)
    .extend({
      left: Math.max(0, -left),
      top: Math.max(0, -top),
      right: Math.max(0, left + frame.width - turned.info.width),
      bottom: Math.max(0, top + frame.height - turned.info.height),
      background: BACKDROP,
    })
    .png({ compressionLevel: 0 })
    .toBuffer();
  const cut = { left: Math.max(0, left), top: Math.max(0, top), ...frame };

  return {
    still: await stillOf(sharp(padded).extract(cut)),
    place: ([x, y]) => {
      const across = (x - width / 2) * scale * (placement.mirrored ? -1 : 1);
      const down = (y - height / 2) * scale;
      const at = turn([across, down], (-turnDeg * Math.PI) / 180);
      return [
        at[0] + turned.info.width / 2 - left,
        at[1] + turned.info.height / 2 - top,
      ];
    },
  };
}
