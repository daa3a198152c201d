import sharp from "sharp";
import { distance, type Point, turn } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { resamplePlane } from "@/core/image/resample";
import { pointInRegion, type Region } from "@/core/geometry/region";
import { seededRandom, TAU } from "../random";
import type { Reported } from "./score";

const SWAY_FRAMES = 60;
const SWAY_PX = 6;
const SWAY_RAD = 0.02;
const NOISE = 3;

export async function loadLuma(
  path: string,
  longestPx?: number,
): Promise<Plane> {
  const { data, info } = await sharp(path)
    .resize(longestPx, longestPx, { fit: "inside", withoutEnlargement: true })
    .flatten({ background: "white" })
    .greyscale()
    .raw()
    .toBuffer({ resolveWithObject: true });
  return { data, width: info.width, height: info.height, stride: info.width };
}

/** Two seconds of a photo in a hand that is nearly still, with a sensor's noise. */
export class SwayedPhoto {
  private readonly phase: number;

  constructor(
    private readonly photo: Plane,
    private readonly seed: number,
  ) {
    this.phase = seededRandom(`${seed}/sway`).between(0, TAU);
  }

  *planes(): Generator<Plane> {
    const { width, height } = this.photo;
    const random = seededRandom(`${this.seed}/noise`);
    const noise = Float32Array.from(
      { length: 1 << 16 },
      () => NOISE * random.normal(),
    );
    for (let frame = 0; frame < SWAY_FRAMES; frame++) {
      const data = new Uint8Array(width * height);
      const crop = { region: this.viewAt(frame), size: { width, height } };
      resamplePlane(this.photo, crop, data, 128);
      const clamped = new Uint8ClampedArray(data.buffer);
      for (let y = 0; y < height; y++) {
        const start = (random.next() * (noise.length - width)) | 0;
        for (let x = 0; x < width; x++)
          clamped[y * width + x] += noise[start + x];
      }
      yield { data, width, height, stride: width };
    }
  }

  /** The most that a corner moves on the photo itself, from one report of a code to the next. */
  largestJumpPx(reports: readonly (readonly Reported[])[]): number {
    const { width, height } = this.photo;
    let last: { payload: string; corners: Point[] }[] = [];
    let largest = 0;
    reports.forEach((codes, frame) => {
      const now = codes.map(({ payload, corners }) => ({
        payload,
        corners: corners.map(([x, y]) =>
          pointInRegion(this.viewAt(frame), x / width, y / height),
        ),
      }));
      for (const before of last) {
        const jumps = now
          .filter(({ payload }) => payload === before.payload)
          .map(({ corners }) =>
            Math.max(
              ...corners.map((at, i) => distance(at, before.corners[i])),
            ),
          );
        if (jumps.length > 0) largest = Math.max(largest, Math.min(...jumps));
      }
      if (now.length > 0) last = now;
    });
    return largest;
  }

  private viewAt(frame: number): Region {
    const { width, height } = this.photo;
    const [x, y] = turn([SWAY_PX, 0], this.phase + frame / 7);
    return {
      centreX: width / 2 + x,
      centreY: height / 2 + y,
      width,
      height,
      angleRad: SWAY_RAD * Math.sin(this.phase + frame / 11),
    };
  }
}
