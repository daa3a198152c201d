import { wholeFrame } from "@/core/geometry/region";
import type { Size } from "@/core/geometry/shapes";
import type { CodeRequest } from "../../backends/code-reader";
import type { DecodedCode } from "../decoded-code";

/** Lit frames, counting that of the first find as 1. */
const SWEPT_FRAMES = [1, 4];

/** Whatever made a first code readable, such as focus or a lifted cover, may have done so for others of its kind. */
export class CompanionSearch {
  /** The first frame is read whole, so what it finds needs no sweep. */
  private framesWithCodes = Infinity;

  /** Ends the search of a lit frame. `oldest` is undefined while no code is known. */
  requests({ width, height }: Size, oldest?: DecodedCode): CodeRequest[] {
    this.framesWithCodes = oldest ? this.framesWithCodes + 1 : 0;
    if (!oldest || !SWEPT_FRAMES.includes(this.framesWithCodes)) return [];
    const size = { width, height };
    const { format, inverted } = oldest;
    return [
      {
        region: wholeFrame(size),
        size,
        formats: [format],
        inverted,
        thorough: true,
      },
    ];
  }
}
