import type { Viewpoint } from "@/core/image/frame";
import type { OscPacket } from "@/core/osc/packet";
import type { DetectorKind } from "@/features/detectors/payloads";
import type { FrameResult } from "@/features/pipeline/sink";

export interface CameraStatus {
  readonly hasFootage: boolean;
  readonly fps: number;
}

/** Turns results into datagrams, for one receiver. */
export interface Format {
  encode(result: FrameResult): readonly OscPacket[];
  /**
   * Tells the receiver that the `ended` detectors see nothing any more, while
   * the `kept` ones go on. It changes no state, so it can be made in advance.
   */
  encodeEnd(
    ended: readonly DetectorKind[],
    viewpoint: Viewpoint,
    kept: readonly DetectorKind[],
  ): readonly OscPacket[];
  /** For a format that has a heartbeat. */
  encodeStatus?(status: CameraStatus): readonly OscPacket[];
}
