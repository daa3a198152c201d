import { createBarcodeDetector } from "./barcode/barcode-detector";
import { createBody2dDetector } from "./body/body2d-detector";
import { createBody3dDetector } from "./body/body3d-detector";
import type { CreateDetector } from "./detector";
import { createFaceDetector } from "./face/face-detector";
import { createFaceLandmarksDetector } from "./face/face-landmarks-detector";
import { createHandDetector } from "./hand/hand-detector";
import { createAnimalDetector } from "./objects/animal-detector";
import { createHumanDetector } from "./objects/human-detector";
import type { DetectorKind } from "./payloads";
import { createContoursDetector } from "./shapes/contours-detector";
import { createHorizonDetector } from "./shapes/horizon-detector";
import { createRectanglesDetector } from "./shapes/rectangles-detector";
import { createTextDetector } from "./text/text-detector";

/** Detectors that share a model. Each family has a worker or native queue of its own. */
export type Family =
  | "body"
  | "body3d"
  | "hand"
  | "face"
  | "text"
  | "objects"
  | "barcode"
  | "shapes"
  | "horizon";

export interface Registration<K extends DetectorKind> {
  readonly label: string;
  readonly family: Family;
  readonly create: CreateDetector<K>;
}

/** One row per chip, in the order of the chips. */
export const DETECTORS: { readonly [K in DetectorKind]: Registration<K> } = {
  body2d: { label: "2D Body", family: "body", create: createBody2dDetector },
  body3d: { label: "3D Body", family: "body3d", create: createBody3dDetector },
  hand: { label: "Hand", family: "hand", create: createHandDetector },
  face: { label: "Face", family: "face", create: createFaceDetector },
  faceLandmarks: {
    label: "Face Landmarks",
    family: "face",
    create: createFaceLandmarksDetector,
  },
  text: { label: "Text", family: "text", create: createTextDetector },
  animal: { label: "Animal", family: "objects", create: createAnimalDetector },
  human: { label: "Human", family: "objects", create: createHumanDetector },
  barcode: {
    label: "Barcode",
    family: "barcode",
    create: createBarcodeDetector,
  },
  contours: {
    label: "Contours",
    family: "shapes",
    create: createContoursDetector,
  },
  horizon: {
    label: "Horizon",
    family: "horizon",
    create: createHorizonDetector,
  },
  rectangles: {
    label: "Rectangles",
    family: "shapes",
    create: createRectanglesDetector,
  },
};

export const DETECTOR_KINDS = Object.keys(DETECTORS) as readonly DetectorKind[];

/** The chip that a name stands for. Animal boxes and poses share one. */
export function parseKind(name: string): DetectorKind | undefined {
  if (name === "animalPose") return "animal";
  return DETECTOR_KINDS.find((kind) => kind === name);
}
