import type { Viewpoint } from "@/core/image/frame";
import type { OscPacket } from "@/core/osc/packet";
import type { DetectorKind } from "@/features/detectors/payloads";
import type { FrameResult } from "@/features/pipeline/sink";

/** Turns results into datagrams, for one receiver. */
export interface Format {
  encode(result: FrameResult): readonly OscPacket[];
  /** Tells the receiver that these detectors see nothing any more. */
  encodeEnd(
    kinds: readonly DetectorKind[],
    viewpoint: Viewpoint,
  ): readonly OscPacket[];
}
