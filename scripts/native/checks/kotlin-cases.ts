import { wholeFrame } from "@/core/geometry/region";
import type { Crop } from "@/core/image/crop";
import { evenLight } from "@/core/image/even-light";
import type { Frame, Plane } from "@/core/image/frame";
import { resamplePlane } from "@/core/image/resample";
import { InputWriter } from "@/features/detectors/backends/litert/litert-input";
import { paintMask } from "@/features/detectors/backends/litert/litert-mask";
import { selectRows } from "@/features/detectors/backends/litert/litert-rows";
import { toCropSpec } from "@/features/detectors/backends/native-frame";
import { loadShapeFinder } from "@/features/detectors/backends/opencv/wasm-shape-finder";
import { cropAsPgm } from "@/features/detectors/backends/tesseract/wasm-text-reader";
import { nodeEngineAssets } from "../../../desktop/engine-assets";

/** A call of KotlinDriver.kt, and what the browser's code gives for it. */
export interface TwinCase {
  readonly verb: string;
  readonly args: readonly number[];
  readonly expected: ArrayLike<number>;
  readonly tolerance?: number;
}

export const SIZE = { width: 320, height: 180 };
const [U, V] = [110, 150];

/** A slanted card, a disc and a dark bar, on a ground with a gradient. */
function levelAt(x: number, y: number): number {
  if (Math.abs(x - 90 + 0.3 * y) < 45 && Math.abs(y - 80) < 38) return 225;
  if (Math.hypot(x - 220, y - 70) < 33) return 190;
  if (Math.abs(x - 200) < 70 && Math.abs(y - 140) < 6) return 15;
  return 80 + (x >> 3);
}

export const NV12 = Uint8Array.from(
  { length: SIZE.width * SIZE.height * 1.5 },
  (_, i) => {
    const [x, y] = [i % SIZE.width, Math.floor(i / SIZE.width)];
    return y < SIZE.height ? levelAt(x, y) : x % 2 ? V : U;
  },
);

function flatChroma(level: number): Plane {
  const [width, height] = [SIZE.width / 2, SIZE.height / 2];
  const data = new Uint8Array(width * height).fill(
    128.5 + ((level - 128) * 224) / 255,
  );
  return { data, width, height, stride: width };
}

const FRAME = {
  ...SIZE,
  luma: { ...SIZE, data: NV12, stride: SIZE.width },
} as Frame;

/** The same picture as a browser gets it. Phones' frames use all 256 levels. */
const VIDEO_RANGE_FRAME: Frame = {
  ...FRAME,
  luma: { ...FRAME.luma, data: NV12.map((y) => 16.5 + (y * 219) / 255) },
  chroma: { u: flatChroma(U), v: flatChroma(V) },
};

const WHOLE: Crop = { region: wholeFrame(SIZE), size: SIZE };
/** Turned, shrunk and partly beyond the frame. */
const TURNED: Crop = {
  region: { centreX: 70, centreY: 60, width: 200, height: 120, angleRad: 0.4 },
  size: { width: 100, height: 60 },
};
/** Whole pixels, so that both sides start from the same levels. */
const PART: Crop = {
  region: { centreX: 40, centreY: 60, width: 100, height: 60, angleRad: 0 },
  size: { width: 100, height: 60 },
};
const INSIDE: Crop = {
  region: { centreX: 160, centreY: 90, width: 96, height: 96, angleRad: -0.7 },
  size: { width: 64, height: 64 },
};

const fields = (crop: Crop): number[] => Object.values(toCropSpec(crop));
const list = (values: number[]): number[] => [values.length, ...values];

function lumaOf(crop: Crop, outside: number): Uint8Array {
  const out = new Uint8Array(crop.size.width * crop.size.height);
  resamplePlane(FRAME.luma, crop, out, outside);
  return out;
}

function pixelCases(): TwinCase[] {
  const evened = lumaOf(WHOLE, 0);
  evenLight(evened, SIZE.width);
  const rgb = new Float32Array(64 * 64 * 3);
  const request = { ...INSIDE, inputRange: [-1, 1], outputs: [] } as const;
  new InputWriter(INSIDE.size).write(VIDEO_RANGE_FRAME, request, rgb);
  const [inkLevels, groundLevels] = [
    [225, 15],
    [90, 110],
  ];
  const line = { outside: 99, inkLevels, groundLevels, margin: 4 };
  return [
    {
      verb: "luma",
      args: [...fields(TURNED), 77, 1],
      expected: lumaOf(TURNED, 77).map((level) => 255 - level),
      // Between pixels, C++ and TypeScript round differently.
      tolerance: 1,
    },
    { verb: "even", args: fields(WHOLE), expected: evened },
    {
      verb: "rgb",
      args: [...fields(INSIDE), -1, 1],
      expected: rgb,
      // Three levels of 255, for rounding in the change of range.
      tolerance: 6 / 255,
    },
    {
      verb: "line",
      args: [...fields(PART), 99, ...list(inkLevels), ...list(groundLevels), 4],
      expected: cropAsPgm(FRAME, { ...PART, ...line }).slice(-108 * 68),
    },
  ];
}

function maskCase(): TwinCase {
  const mask = { hide: [10, 5, 70, 50], keep: [45, 5, 45, 55], radiusPx: 12 };
  const expected = new Float32Array(100 * 60 * 3);
  paintMask(expected, PART.size, mask, 0.5);
  return {
    verb: "mask",
    args: [...fields(PART), ...list(mask.hide), ...list(mask.keep), 12, 0.5],
    expected,
  };
}

function rowsCase(): TwinCase {
  const table = Array.from({ length: 60 }, (_, i) => ((i * 37) % 23) / 8 - 1);
  const filter = { rowCount: 15, scoreColumns: [1, 3], minScore: 1.25 };
  const { indices, outputs } = selectRows([Float32Array.from(table)], filter);
  return {
    verb: "rows",
    args: [...fields(WHOLE), ...list(table), 15, ...list([1, 3]), 1.25],
    expected: [...indices, ...outputs[0]],
  };
}

async function shapeCases(crop: Crop): Promise<TwinCase[]> {
  const finder = await loadShapeFinder(nodeEngineAssets);
  // In the order of the fields of Kotlin's structs.
  const job = { blurSize: 3, minExtent: 8, maxCount: 5 };
  const edges = {
    lowThreshold: 30,
    highThreshold: 90,
    closeSize: 3,
    tolerance: 1.5,
  };
  const args = (settings: object): number[] => [
    ...fields(crop),
    ...Object.values({ ...job, ...settings }).map(Number),
  ];
  const outlines = await finder.outlines(FRAME, { ...crop, ...job, ...edges });
  const cases: TwinCase[] = [
    {
      verb: "outlines",
      args: args(edges),
      expected: outlines.flatMap((points) => [points.length / 2, ...points]),
    },
  ];
  for (const light of [false, true]) {
    const blobs = { blockSize: 31, contrast: 10, light };
    const expected = await finder.blobs(FRAME, { ...crop, ...job, ...blobs });
    cases.push({ verb: "blobs", args: args(blobs), expected });
  }
  return cases;
}

export async function twinCases(): Promise<TwinCase[]> {
  return [
    ...pixelCases(),
    maskCase(),
    rowsCase(),
    ...(await shapeCases(WHOLE)),
    ...(await shapeCases(PART)),
  ];
}
