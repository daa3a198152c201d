import { appendFileSync, writeFileSync } from "node:fs";
import type { Sharp } from "sharp";
import { convertRgbx, planesByteLength, planesIn } from "@/core/image/planes";

/** One byte a pixel (luma, written as it is) or four (RGBA). */
export interface Still {
  readonly width: number;
  readonly height: number;
  readonly data: Uint8Array;
}

export async function stillOf(picture: Sharp): Promise<Still> {
  const { data, info } = await picture
    .toColourspace("srgb")
    .ensureAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true });
  return { width: info.width, height: info.height, data };
}

function toI420({ width, height, data }: Still): Uint8Array {
  const bytes = new Uint8Array(planesByteLength(width, height)).fill(128);
  if (data.length === width * height) bytes.set(data);
  else convertRgbx(data, planesIn(bytes.buffer, width, height));
  return bytes;
}

/** Writes a clip, and returns its path. Chromium wants even sides. */
export function writeY4m(
  path: string,
  stills: readonly Still[],
  fps = 30,
): string {
  const [{ width, height }] = stills;
  writeFileSync(
    path,
    `YUV4MPEG2 W${width} H${height} F${fps}:1 Ip A1:1 C420jpeg\n`,
  );
  for (const still of stills) {
    appendFileSync(
      path,
      Buffer.concat([Buffer.from("FRAME\n"), toI420(still)]),
    );
  }
  return path;
}
