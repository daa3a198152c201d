import type { Size } from "@/core/geometry/shapes";
import type { OscMessage } from "@/core/osc/packet";
import type {
  DetectorKind,
  Payloads,
  Detections,
} from "@/features/detectors/payloads";
import { MESSAGES } from "./schema";

const WIRE_ORDER = Object.keys(MESSAGES) as readonly DetectorKind[];

function encodeKind<K extends DetectorKind>(
  kind: K,
  frame: Size,
  payload: Payloads[K] | undefined,
): OscMessage[] {
  return MESSAGES[kind].map(({ encode }) => encode(frame, payload));
}

/** The messages of `kinds` in wire order, with count 0 where there is no result. */
export function encodeResults(
  kinds: readonly DetectorKind[],
  frame: Size,
  results: Detections,
): OscMessage[] {
  return WIRE_ORDER.filter((kind) => kinds.includes(kind)).flatMap((kind) =>
    encodeKind(kind, frame, results[kind]),
  );
}
