import type { Frame } from "@/core/image/frame";
import type { CodeReader } from "./code-reader";
import type { Model, ModelName } from "./model";
import type { ShapeFinder } from "./shape-finder";
import type { TextReader } from "./text-reader";

/**
 * One detector family's access to the code that touches many pixels. An engine loads on
 * the first call and stays loaded, so later calls are cheap; after it has
 * failed, the next call gives a working one again.
 */
export interface Engines {
  codeReader(): Promise<CodeReader>;
  model(name: ModelName): Promise<Model>;
  textReader(): Promise<TextReader>;
  shapeFinder(): Promise<ShapeFinder>;
  /**
   * A copy of a frame that may be kept, and whose model runs do not hold up
   * those of later frames. Absent where all runs share one queue.
   */
  readonly setAside?: (frame: Frame) => Frame;
  /** Lets go of every engine. Later calls reject, on the engines too. */
  dispose(): void;
}
