import type * as OpenCvTypes from "@techstark/opencv-js";
import type { Frame } from "@/core/image/frame";
import { resamplePlane } from "@/core/image/resample";
import type { EngineAssets } from "../engine-assets";
import {
  BLOB_STRIDE,
  type BlobRequest,
  type OutlineRequest,
  type ShapeFinder,
  type ShapeRequest,
} from "../shape-finder";

type OpenCv = typeof OpenCvTypes;
type Mat = OpenCvTypes.Mat;

/** Set by opencv/opencv.js. It fills in the object that it is given. */
declare function createOpenCv(module: {
  wasmBinary: Uint8Array;
  onRuntimeInitialized(): void;
  onAbort(reason: unknown): void;
}): OpenCv;

interface Measured {
  readonly width: number;
  readonly height: number;
}

export async function loadShapeFinder(
  assets: EngineAssets,
): Promise<ShapeFinder> {
  const wasmBinary = await assets.read("opencv/opencv.wasm");
  assets.runScript("opencv/opencv.js");
  // The module has a `then` that yields itself, so no promise may resolve to it.
  const finder = await new Promise<OpenCvShapes>((resolve, onAbort) => {
    const cv = createOpenCv({
      wasmBinary,
      onRuntimeInitialized: () => resolve(new OpenCvShapes(cv)),
      onAbort,
    });
  });
  return {
    outlines: (frame, request) => finder.outlines(frame, request),
    blobs: (frame, request) => finder.blobs(frame, request),
  };
}

/** Its matrices are reused from call to call, and live as long as the module. */
class OpenCvShapes implements ShapeFinder {
  private readonly picture: Mat;
  private readonly blurred: Mat;
  private readonly mask: Mat;
  private readonly labels: Mat;
  private readonly result: Mat;
  private readonly unused: Mat;

  constructor(private readonly cv: OpenCv) {
    this.picture = new cv.Mat();
    this.blurred = new cv.Mat();
    this.mask = new cv.Mat();
    this.labels = new cv.Mat();
    this.result = new cv.Mat();
    this.unused = new cv.Mat();
  }

  async outlines(frame: Frame, request: OutlineRequest): Promise<Int32Array[]> {
    const { cv, mask, result } = this;
    const { lowThreshold, highThreshold, closeSize } = request;
    cv.Canny(
      this.prepare(frame, request),
      mask,
      lowThreshold,
      highThreshold,
      3,
      true,
    );
    const kernel = cv.Mat.ones(closeSize, closeSize, cv.CV_8UC1);
    cv.morphologyEx(mask, mask, cv.MORPH_CLOSE, kernel);
    const contours = new cv.MatVector();
    cv.findContours(
      mask,
      contours,
      this.unused,
      cv.RETR_LIST,
      cv.CHAIN_APPROX_SIMPLE,
    );

    const all = Array.from({ length: contours.size() }, (_, index) => {
      const contour = contours.get(index);
      return { contour, ...cv.boundingRect(contour) };
    });
    const outlines = largest(all, request).map(({ contour }) => {
      cv.approxPolyDP(contour, result, request.tolerance, true);
      return result.data32S.slice();
    });

    all.forEach(({ contour }) => contour.delete());
    contours.delete();
    kernel.delete();
    return outlines;
  }

  async blobs(frame: Frame, request: BlobRequest): Promise<Int32Array> {
    const { cv, mask, result } = this;
    cv.adaptiveThreshold(
      this.prepare(frame, request),
      mask,
      255,
      cv.ADAPTIVE_THRESH_MEAN_C,
      request.light ? cv.THRESH_BINARY : cv.THRESH_BINARY_INV,
      request.blockSize,
      request.light ? -request.contrast : request.contrast,
    );
    const labelCount = cv.connectedComponentsWithStats(
      mask,
      this.labels,
      result,
      this.unused,
      8,
    );

    const stats = result.data32S;
    // Label 0 is the background.
    const all = Array.from({ length: labelCount - 1 }, (_, index) => {
      const at = (index + 1) * BLOB_STRIDE;
      return { at, width: stats[at + 2], height: stats[at + 3] };
    });
    const kept = largest(all, request);
    const blobs = new Int32Array(kept.length * BLOB_STRIDE);
    kept.forEach(({ at }, index) =>
      blobs.set(stats.subarray(at, at + BLOB_STRIDE), index * BLOB_STRIDE),
    );
    return blobs;
  }

  private prepare(frame: Frame, request: ShapeRequest): Mat {
    const { cv, picture, blurred } = this;
    const { size, blurSize } = request;
    picture.create(size.height, size.width, cv.CV_8UC1);
    resamplePlane(frame.luma, request, picture.data, 0);
    cv.GaussianBlur(picture, blurred, new cv.Size(blurSize, blurSize), 0);
    return blurred;
  }
}

function largest<Shape extends Measured>(
  shapes: readonly Shape[],
  { minExtent, maxCount }: ShapeRequest,
): Shape[] {
  return shapes
    .filter(({ width, height }) => Math.max(width, height) >= minExtent)
    .sort((a, b) => b.width + b.height - (a.width + a.height))
    .slice(0, maxCount);
}
