import { encodeBarcodes } from "@/features/output/standard/barcode-messages";
import {
  encodePoses,
  encodePoses3d,
} from "@/features/output/standard/body-messages";
import {
  encodeFaceBoxes,
  encodeFaceContours,
  encodeFaceLandmarks,
} from "@/features/output/standard/face-messages";
import { encodeHands } from "@/features/output/standard/hand-messages";
import type { MessageFormat } from "@/features/output/standard/message-format";
import {
  encodeAnimalPoses,
  encodeAnimals,
  encodeHumans,
} from "@/features/output/standard/objects-messages";
import {
  encodeContours,
  encodeHorizon,
  encodeRectangles,
} from "@/features/output/standard/shapes-messages";
import { encodeTexts } from "@/features/output/standard/text-messages";
import { drawBarcodes } from "@/features/tracking/domain/drawings/barcode";
import {
  drawBody2d,
  drawBody3d,
} from "@/features/tracking/domain/drawings/body";
import {
  drawFaceLandmarks,
  drawFaces,
} from "@/features/tracking/domain/drawings/face";
import { drawHands } from "@/features/tracking/domain/drawings/hand";
import {
  drawAnimals,
  drawHumans,
} from "@/features/tracking/domain/drawings/objects";
import type { Draw } from "@/features/tracking/domain/drawings/pen";
import {
  drawContours,
  drawHorizon,
  drawRectangles,
} from "@/features/tracking/domain/drawings/shapes";
import { drawTexts } from "@/features/tracking/domain/drawings/text";
import { createBarcodeDetector } from "./barcode/barcode-detector";
import { createBody2dDetector } from "./body/body2d-detector";
import { createBody3dDetector } from "./body/body3d-detector";
import type { CreateDetector } from "./detector";
import { createFaceDetector } from "./face/face-detector";
import { createFaceLandmarksDetector } from "./face/face-landmarks-detector";
import { createHandDetector } from "./hand/hand-detector";
import { createAnimalDetector } from "./objects/animal-detector";
import { createHumanDetector } from "./objects/human-detector";
import type { DetectorKind, Payloads } from "./payloads";
import { createContoursDetector } from "./shapes/contours-detector";
import { createHorizonDetector } from "./shapes/horizon-detector";
import { createRectanglesDetector } from "./shapes/rectangles-detector";
import { createTextDetector } from "./text/text-detector";

/**
 * Lanes never wait for each other. Text's sends nothing itself: its latest
 * result rides on the main lane's frames.
 */
export type LaneName = "main" | "body3d" | "text";

export interface CatalogueRow<K extends DetectorKind> {
  readonly label: string;
  readonly colour: string;
  readonly lane: LaneName;
  readonly messages: readonly MessageFormat<Payloads[K]>[];
  readonly draw: Draw<Payloads[K]>;
  readonly create: CreateDetector<K>;
}

/** One row per chip, in the order of the chips. */
export const CATALOGUE: { readonly [K in DetectorKind]: CatalogueRow<K> } = {
  body2d: {
    label: "2D Body",
    colour: "#30D158",
    lane: "main",
    messages: [encodePoses],
    draw: drawBody2d,
    create: createBody2dDetector,
  },
  body3d: {
    label: "3D Body",
    colour: "#63E6E2",
    lane: "body3d",
    messages: [encodePoses3d],
    draw: drawBody3d,
    create: createBody3dDetector,
  },
  hand: {
    label: "Hand",
    colour: "#FF9F0A",
    lane: "main",
    messages: [encodeHands],
    draw: drawHands,
    create: createHandDetector,
  },
  face: {
    label: "Face",
    colour: "#64D2FF",
    lane: "main",
    messages: [encodeFaceBoxes, encodeFaceContours],
    draw: drawFaces,
    create: createFaceDetector,
  },
  faceLandmarks: {
    label: "Face Landmarks",
    colour: "#FF8FD8",
    lane: "main",
    messages: [encodeFaceLandmarks],
    draw: drawFaceLandmarks,
    create: createFaceLandmarksDetector,
  },
  text: {
    label: "Text",
    colour: "#FFD60A",
    lane: "text",
    messages: [encodeTexts],
    draw: drawTexts,
    create: createTextDetector,
  },
  animal: {
    label: "Animal",
    colour: "#FF375F",
    lane: "main",
    messages: [encodeAnimals, encodeAnimalPoses],
    draw: drawAnimals,
    create: createAnimalDetector,
  },
  human: {
    label: "Human",
    colour: "#5E5CE6",
    lane: "main",
    messages: [encodeHumans],
    draw: drawHumans,
    create: createHumanDetector,
  },
  barcode: {
    label: "Barcode",
    colour: "#BF5AF2",
    lane: "main",
    messages: [encodeBarcodes],
    draw: drawBarcodes,
    create: createBarcodeDetector,
  },
  contours: {
    label: "Contours",
    colour: "#E6E6E6",
    lane: "main",
    messages: [encodeContours],
    draw: drawContours,
    create: createContoursDetector,
  },
  horizon: {
    label: "Horizon",
    colour: "#FF453A",
    lane: "main",
    messages: [encodeHorizon],
    draw: drawHorizon,
    create: createHorizonDetector,
  },
  rectangles: {
    label: "Rectangles",
    colour: "#40C8E0",
    lane: "main",
    messages: [encodeRectangles],
    draw: drawRectangles,
    create: createRectanglesDetector,
  },
};

export const DETECTOR_KINDS = Object.keys(CATALOGUE) as readonly DetectorKind[];

/** The order of a frame's messages. Only the two face chips trade places. */
export const WIRE_ORDER: readonly DetectorKind[] = DETECTOR_KINDS.map((kind) =>
  kind === "face" ? "faceLandmarks" : kind === "faceLandmarks" ? "face" : kind,
);

/** The chip that a name stands for. Animal boxes and poses share one. */
export function parseKind(name: string): DetectorKind | undefined {
  if (name === "animalPose") return "animal";
  return DETECTOR_KINDS.find((kind) => kind === name);
}
