import type { Size } from "@/core/geometry/shapes";
import type { OscMessage } from "@/core/osc/osc-writer";
import type {
  DetectorKind,
  Payloads,
  Results,
} from "@/features/detectors/payloads";
import { encodeBarcodes } from "./barcode-messages";
import { encodePoses, encodePoses3d } from "./body-messages";
import {
  encodeFaceBoxes,
  encodeFaceContours,
  encodeFaceLandmarks,
} from "./face-messages";
import { encodeHands } from "./hand-messages";
import type { MessageFormat } from "./message-format";
import {
  encodeAnimalPoses,
  encodeAnimals,
  encodeHumans,
} from "./objects-messages";
import {
  encodeContours,
  encodeHorizon,
  encodeRectangles,
} from "./shapes-messages";
import { encodeTexts } from "./text-messages";

/** In the order of a frame's messages. */
export const MESSAGES: {
  readonly [K in DetectorKind]: readonly MessageFormat<Payloads[K]>[];
} = {
  body2d: [encodePoses],
  body3d: [encodePoses3d],
  hand: [encodeHands],
  faceLandmarks: [encodeFaceLandmarks],
  face: [encodeFaceBoxes, encodeFaceContours],
  text: [encodeTexts],
  animal: [encodeAnimals, encodeAnimalPoses],
  human: [encodeHumans],
  barcode: [encodeBarcodes],
  contours: [encodeContours],
  horizon: [encodeHorizon],
  rectangles: [encodeRectangles],
};

const WIRE_ORDER = Object.keys(MESSAGES) as readonly DetectorKind[];

function encodeKind<K extends DetectorKind>(
  kind: K,
  frame: Size,
  payload: Payloads[K] | undefined,
): OscMessage[] {
  return MESSAGES[kind].map((encode) => encode(frame, payload));
}

/** The messages of `kinds` in wire order, with count 0 where there is no result. */
export function encodeResults(
  kinds: readonly DetectorKind[],
  frame: Size,
  results: Results,
): OscMessage[] {
  return WIRE_ORDER.filter((kind) => kinds.includes(kind)).flatMap((kind) =>
    encodeKind(kind, frame, results[kind]),
  );
}
