import type { Region } from "../geometry/region";
import type { Size } from "../geometry/shapes";

/** A region of the frame, straightened and resampled to `size` pixels. */
export interface Crop {
  readonly region: Region;
  readonly size: Size;
}
