import { pointInRegion } from "../geometry/region";
import { clamp } from "../geometry/shapes";
import type { Crop } from "./crop";
import type { Plane } from "./frame";

/** Positions advance in 16.16 fixed point, enough for frames of 8192 px. */
const ONE = 65536;

/** Shrinking by less than this aliases too little to pay for a second tap. */
const TAP_SLACK = 0.25;

/** Where a crop's output pixels lie in the plane. */
interface Lattice {
  /** The crop's top-left corner. */
  readonly x: number;
  readonly y: number;
  /** One output pixel to the right, and one down. */
  readonly rightX: number;
  readonly rightY: number;
  readonly downX: number;
  readonly downY: number;
}

let rowSums = new Int32Array(0);

/**
 * Fills `out`, row by row, with a crop of the plane. Interpolates bilinearly,
 * averages when shrinking, and gives `outside` beyond the plane's edges.
 * `maxTaps` caps the samples averaged along each axis: speed for some aliasing.
 */
export function resamplePlane(
  plane: Plane,
  crop: Crop,
  out: Uint8Array,
  outside: number,
  maxTaps = Infinity,
): void {
  const { width, height } = crop.size;
  const [x, y] = pointInRegion(crop.region, 0, 0);
  const scaleX = crop.region.width / width;
  const scaleY = crop.region.height / height;
  const cos = Math.cos(crop.region.angleRad);
  const sin = Math.sin(crop.region.angleRad);

  const isOnPixels =
    crop.region.angleRad === 0 &&
    Math.max(scaleX, scaleY) <= maxTaps &&
    [x, y, scaleX, scaleY].every(Number.isInteger) &&
    Math.min(x, y, scaleX - 1, scaleY - 1) >= 0 &&
    x + crop.region.width <= plane.width &&
    y + crop.region.height <= plane.height;
  if (isOnPixels) {
    averageBlocks(
      plane,
      (y * plane.stride + x) | 0,
      scaleX | 0,
      scaleY | 0,
      crop,
      out,
    );
    return;
  }

  const lattice = {
    x,
    y,
    rightX: scaleX * cos,
    rightY: scaleX * sin,
    downX: -scaleY * sin,
    downY: scaleY * cos,
  };
  const tapsX = clamp(Math.ceil(scaleX - TAP_SLACK), 1, maxTaps);
  const tapsY = clamp(Math.ceil(scaleY - TAP_SLACK), 1, maxTaps);
  const share = 1 / (tapsX * tapsY * 256);
  if (rowSums.length < width) rowSums = new Int32Array(width);
  const sums = rowSums;
  for (let row = 0; row < height; row++) {
    sums.fill(0, 0, width);
    for (let tapY = 0; tapY < tapsY; tapY++) {
      for (let tapX = 0; tapX < tapsX; tapX++) {
        const u = (tapX + 0.5) / tapsX;
        const v = row + (tapY + 0.5) / tapsY;
        addTaps(plane, lattice, u, v, width, outside);
      }
    }
    for (let i = 0, at = row * width; i < width; i++) {
      out[at + i] = sums[i] * share + 0.5;
    }
  }
}

/** The crop covers whole pixels: copy them, or average whole blocks of them. */
function averageBlocks(
  { data, stride }: Plane,
  start: number,
  blockWidth: number,
  blockHeight: number,
  { size: { width, height } }: Crop,
  out: Uint8Array,
): void {
  for (let row = 0; row < height; row++) {
    const top = start + row * blockHeight * stride;
    const line = out.subarray(row * width, (row + 1) * width);
    if (blockWidth === 1 && blockHeight === 1) {
      line.set(data.subarray(top, top + width));
    } else if (blockWidth === 2 && blockHeight === 2) {
      halveRow(data, top, stride, line);
    } else {
      shrinkRow(data, top, stride, blockWidth, blockHeight, line);
    }
  }
}

function halveRow(
  data: Uint8Array,
  top: number,
  stride: number,
  line: Uint8Array,
): void {
  for (
    let i = 0, a = top, b = top + stride;
    i < line.length;
    i++, a += 2, b += 2
  ) {
    line[i] = (data[a] + data[a + 1] + data[b] + data[b + 1] + 2) >> 2;
  }
}

function shrinkRow(
  data: Uint8Array,
  top: number,
  stride: number,
  blockWidth: number,
  blockHeight: number,
  line: Uint8Array,
): void {
  const area = blockWidth * blockHeight;
  for (let i = 0, left = top; i < line.length; i++, left += blockWidth) {
    let sum = area >> 1;
    for (let dy = 0, at = left; dy < blockHeight; dy++, at += stride) {
      for (let dx = 0; dx < blockWidth; dx++) sum += data[at + dx];
    }
    line[i] = sum / area;
  }
}

/** Adds one tap, times 256, to the sum of each of a row's output pixels. */
function addTaps(
  plane: Plane,
  lattice: Lattice,
  u: number,
  v: number,
  count: number,
  outside: number,
): void {
  const { data, stride, width, height } = plane;
  const sums = rowSums;
  const stepX = Math.round(lattice.rightX * ONE) | 0;
  const stepY = Math.round(lattice.rightY * ONE) | 0;
  let x =
    ((lattice.x + u * lattice.rightX + v * lattice.downX - 0.5) * ONE) | 0;
  let y =
    ((lattice.y + u * lattice.rightY + v * lattice.downY - 0.5) * ONE) | 0;
  for (let i = 0; i < count; i++, x = (x + stepX) | 0, y = (y + stepY) | 0) {
    const left = x >> 16;
    const top = y >> 16;
    if (left >= 0 && top >= 0 && left < width - 1 && top < height - 1) {
      const at = top * stride + left;
      const a = (x >> 8) & 255;
      const upper = (data[at] << 8) + (data[at + 1] - data[at]) * a;
      const below = data[at + stride];
      const lower = (below << 8) + (data[at + stride + 1] - below) * a;
      sums[i] += upper + (((lower - upper) * ((y >> 8) & 255)) >> 8);
    } else {
      // In the outer half pixel there is nothing to interpolate toward.
      const column = (x + ONE / 2) >> 16;
      const row = (y + ONE / 2) >> 16;
      const isInside =
        column >= 0 && row >= 0 && column < width && row < height;
      sums[i] += (isInside ? data[row * stride + column] : outside) << 8;
    }
  }
}
