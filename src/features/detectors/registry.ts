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

/**
 * Lanes never wait for each other. Text's sends nothing itself: its latest
 * result rides on the main lane's frames.
 */
export type LaneName = "main" | "body3d" | "text";

export interface Registration<K extends DetectorKind> {
  readonly label: string;
  readonly lane: LaneName;
  readonly create: CreateDetector<K>;
}

/** One row per chip, in the order of the chips. */
export const DETECTORS: { readonly [K in DetectorKind]: Registration<K> } = {
  body2d: {
    label: "2D Body",
    lane: "main",
    create: createBody2dDetector,
  },
  body3d: {
    label: "3D Body",
    lane: "body3d",
    create: createBody3dDetector,
  },
  hand: {
    label: "Hand",
    lane: "main",
    create: createHandDetector,
  },
  face: {
    label: "Face",
    lane: "main",
    create: createFaceDetector,
  },
  faceLandmarks: {
    label: "Face Landmarks",
    lane: "main",
    create: createFaceLandmarksDetector,
  },
  text: {
    label: "Text",
    lane: "text",
    create: createTextDetector,
  },
  animal: {
    label: "Animal",
    lane: "main",
    create: createAnimalDetector,
  },
  human: {
    label: "Human",
    lane: "main",
    create: createHumanDetector,
  },
  barcode: {
    label: "Barcode",
    lane: "main",
    create: createBarcodeDetector,
  },
  contours: {
    label: "Contours",
    lane: "main",
    create: createContoursDetector,
  },
  horizon: {
    label: "Horizon",
    lane: "main",
    create: createHorizonDetector,
  },
  rectangles: {
    label: "Rectangles",
    lane: "main",
    create: createRectanglesDetector,
  },
};

export const DETECTOR_KINDS = Object.keys(DETECTORS) as readonly DetectorKind[];

/** The chip that a name stands for. Animal boxes and poses share one. */
export function parseKind(name: string): DetectorKind | undefined {
  if (name === "animalPose") return "animal";
  return DETECTOR_KINDS.find((kind) => kind === name);
}
