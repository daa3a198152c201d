import type { Frame, Plane } from "@/core/image/frame";
import type { OscTransport } from "@/core/network/osc-transport";
import type { CreateAnalyser } from "@/features/pipeline/analyser";

export interface PooledPicture extends Pick<Frame, "luma" | "chroma"> {
  release(): void;
}

/** The parts that tracking runs on, made anew so that the show's are left alone. */
export interface Device {
  readonly description: string;
  /** Symbologies that its reader is known to lack. */
  readonly unreadable: readonly string[];
  readonly createAnalyser: CreateAnalyser;
  createTransport(): OscTransport;
  /** Takes a grey picture as if from the camera, and turns it clockwise. */
  store(luma: Plane, quarterTurns: number): Promise<PooledPicture>;
}
