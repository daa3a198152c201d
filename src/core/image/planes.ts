import type { Chroma, Plane } from "./frame";

export interface Planes {
  readonly luma: Plane;
  readonly chroma: Chroma;
}

/** Samples laid out with any spacing: (x, y) is at `start + x * step + y * stride`. */
export interface Samples {
  readonly data: Uint8Array;
  readonly start: number;
  readonly step: number;
  readonly stride: number;
}

export function planesByteLength(width: number, height: number): number {
  return width * height + 2 * Math.ceil(width / 2) * Math.ceil(height / 2);
}

/** Views on `buffer`, packed as I420. */
export function planesIn(
  buffer: ArrayBufferLike,
  width: number,
  height: number,
  offset = 0,
): Planes {
  function next(scale: number): Plane {
    const size = {
      width: Math.ceil(width / scale),
      height: Math.ceil(height / scale),
    };
    const data = new Uint8Array(buffer, offset, size.width * size.height);
    offset += data.length;
    return { ...size, data, stride: size.width };
  }
  return { luma: next(1), chroma: { u: next(2), v: next(2) } };
}

export function copySamples(from: Samples, to: Plane): void {
  const { data, step } = from;
  const { data: out, width } = to;
  for (let y = 0; y < to.height; y++) {
    let at = from.start + y * from.stride;
    const row = y * to.stride;
    if (step === 1) out.set(data.subarray(at, at + width), row);
    else for (let x = 0; x < width; x++, at += step) out[row + x] = data[at];
  }
}

/** Packed RGBX to BT.601 in video range, as cameras deliver it. */
export function convertRgbx(rgbx: Uint8Array, { luma, chroma }: Planes): void {
  const { width, height, data } = luma;
  for (let i = 0, at = 0; i < width * height; i++, at += 4) {
    data[i] =
      16 +
      ((66 * rgbx[at] + 129 * rgbx[at + 1] + 25 * rgbx[at + 2] + 128) >> 8);
  }
  const u = chroma.u.data;
  const v = chroma.v.data;
  for (let y = 0, i = 0; y < height; y += 2) {
    for (let x = 0, at = 4 * y * width; x < width; x += 2, at += 8, i++) {
      const red = rgbx[at];
      const green = rgbx[at + 1];
      const blue = rgbx[at + 2];
      u[i] = 128 + ((-38 * red - 74 * green + 112 * blue + 128) >> 8);
      v[i] = 128 + ((112 * red - 94 * green - 18 * blue + 128) >> 8);
    }
  }
}
