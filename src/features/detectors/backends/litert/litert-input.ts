import { clamp, type Size } from "@/core/geometry/shapes";
import type { Crop } from "@/core/image/crop";
import type { Frame } from "@/core/image/frame";
import { resamplePlane } from "@/core/image/resample";
import type { ModelRequest } from "../model";
import { paintMask } from "./litert-mask";

// BT.601 at video range.
const BLACK = 16;
const NO_COLOUR = 128;
const LUMA_GAIN = 255 / 219;
const RED_FROM_V = 1.596;
const GREEN_FROM_U = -0.392;
const GREEN_FROM_V = -0.813;
const BLUE_FROM_U = 2.017;

/** A close-up body's crop is ten times the input; the models bear the aliasing. */
const MAX_TAPS = 2;

/** Before clamping, levels run from -277 to 535. */
const LEVEL_MARGIN = 288;

/** Turns a region of a frame into a model's RGB input. */
export class InputWriter {
  private readonly luma: Uint8Array;
  private readonly u: Uint8Array;
  private readonly v: Uint8Array;
  /** Colour is cropped at half size, as coarse as it is in the frame. */
  private readonly chromaSize: Size;
  /** The input value of each level, clamping included. */
  private readonly values = new Float32Array(256 + 2 * LEVEL_MARGIN);

  /** Width and height must be even. */
  constructor(private readonly size: Size) {
    this.chromaSize = { width: size.width / 2, height: size.height / 2 };
    this.luma = new Uint8Array(size.width * size.height);
    this.u = new Uint8Array(this.luma.length / 4);
    this.v = new Uint8Array(this.luma.length / 4);
  }

  write(frame: Frame, request: ModelRequest, rgb: Float32Array): void {
    resamplePlane(frame.luma, request, this.luma, BLACK, MAX_TAPS);
    if (frame.chroma) {
      const crop = this.chromaCrop(request);
      resamplePlane(frame.chroma.u, crop, this.u, NO_COLOUR, MAX_TAPS);
      resamplePlane(frame.chroma.v, crop, this.v, NO_COLOUR, MAX_TAPS);
    } else {
      this.u.fill(NO_COLOUR);
      this.v.fill(NO_COLOUR);
    }
    this.setRange(request.inputRange);
    this.convert(rgb);
    if (request.mask) {
      const [low, high] = request.inputRange;
      paintMask(rgb, this.size, request.mask, (low + high) / 2);
    }
  }

  private chromaCrop({ region }: Crop): Crop {
    return {
      size: this.chromaSize,
      region: {
        centreX: region.centreX / 2,
        centreY: region.centreY / 2,
        width: region.width / 2,
        height: region.height / 2,
        angleRad: region.angleRad,
      },
    };
  }

  private setRange([low, high]: readonly [number, number]): void {
    for (let index = 0; index < this.values.length; index++) {
      const level = clamp(index - LEVEL_MARGIN, 0, 255);
      this.values[index] = low + ((high - low) * level) / 255;
    }
  }

  private convert(rgb: Float32Array): void {
    const { luma, u, v, values } = this;
    const { width, height } = this.size;
    const offset = LEVEL_MARGIN + 0.5 - BLACK * LUMA_GAIN;
    for (let y = 0; y < height; y++) {
      const chromaRow = (y >> 1) * (width >> 1);
      for (let x = 0; x < width; x++) {
        const pixel = y * width + x;
        const grey = luma[pixel] * LUMA_GAIN + offset;
        const blue = u[chromaRow + (x >> 1)] - NO_COLOUR;
        const red = v[chromaRow + (x >> 1)] - NO_COLOUR;
        rgb[3 * pixel] = values[(grey + RED_FROM_V * red) | 0];
        rgb[3 * pixel + 1] =
          values[(grey + GREEN_FROM_U * blue + GREEN_FROM_V * red) | 0];
        rgb[3 * pixel + 2] = values[(grey + BLUE_FROM_U * blue) | 0];
      }
    }
  }
}
