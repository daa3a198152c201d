import { quadOf, type Region } from "@/core/geometry/region";
import { boundsOf, clamp } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";

/** As a phone's frames are, in landscape. */
const PICTURE_SIZE = { width: 1280, height: 720 };
export const PAPER = 225;
export const INK = 30;

/** Four samples a pixel, which softens slanted edges as a lens does. */
const SUBPIXELS = [0.25, 0.75];

/** Whether there is ink at (u, v), which span 0 to 1 across a drawing. */
export type Drawing = (u: number, v: number) => boolean;

function blankPicture(level: number): Plane {
  const { width, height } = PICTURE_SIZE;
  const data = new Uint8Array(width * height).fill(level);
  return { data, width, height, stride: width };
}

export function drawPicture(
  drawing: Drawing,
  region: Region,
  ink = INK,
  ground = PAPER,
): Plane {
  const picture = blankPicture(ground);
  const { x, y, w, h } = boundsOf(quadOf(region));
  const [cos, sin] = [Math.cos(region.angleRad), Math.sin(region.angleRad)];
  for (let row = Math.floor(y); row < y + h; row++) {
    for (let column = Math.floor(x); column < x + w; column++) {
      let inked = 0;
      for (let sample = 0; sample < 4; sample++) {
        const dx = column + SUBPIXELS[sample & 1] - region.centreX;
        const dy = row + SUBPIXELS[sample >> 1] - region.centreY;
        const u = 0.5 + (dx * cos + dy * sin) / region.width;
        const v = 0.5 + (dy * cos - dx * sin) / region.height;
        if (u >= 0 && u < 1 && v >= 0 && v < 1 && drawing(u, v)) inked++;
      }
      picture.data[row * picture.stride + column] =
        ground + ((ink - ground) * inked) / 4;
    }
  }
  return picture;
}

/** A bright sky over a rippled sea. A positive angle raises the right end. */
export function drawHorizon(angleRad: number): Plane {
  const picture = blankPicture(0);
  const { data, width, height } = picture;
  const slope = Math.tan(angleRad);
  for (let x = 0; x < width; x++) {
    const horizonY = height / 2 - slope * (x + 0.5 - width / 2);
    for (let y = 0; y < height; y++) {
      const below = y + 1 - horizonY;
      const sky = 215 + below / 16;
      const sea = 70 + ((x * 7 + y * 13) % 9);
      data[y * width + x] = sky + (sea - sky) * clamp(below, 0, 1);
    }
  }
  return picture;
}

export const WORD = "EXIT";

/** Its letters, as strokes from x, y to x, y, in letter heights. */
const STROKES = [
  [0.08, 0, 0.08, 1],
  [0.08, 0.07, 0.62, 0.07],
  [0.08, 0.49, 0.56, 0.49],
  [0.08, 0.93, 0.62, 0.93],
  [0.84, -0.05, 1.56, 1.05],
  [1.56, -0.05, 0.84, 1.05],
  [1.86, 0, 1.86, 1],
  [2.12, 0.07, 2.9, 0.07],
  [2.51, 0, 2.51, 1],
];
const HALF_STROKE = 0.075;
/** The word's width over its height. */
export const WORD_ASPECT = 2.9;

export const drawWord: Drawing = (u, v) =>
  STROKES.some(([x1, y1, x2, y2]) => {
    const [px, py, dx, dy] = [u * WORD_ASPECT - x1, v - y1, x2 - x1, y2 - y1];
    const squared = dx * dx + dy * dy;
    const along = px * dx + py * dy;
    const across = (px * dy - py * dx) ** 2 / squared;
    return along >= 0 && along <= squared && across < HALF_STROKE ** 2;
  });
