import type { DetectorKind, Payloads } from "@/features/detectors/payloads";
import { drawBarcodes } from "./barcode";
import { drawBody2d, drawBody3d } from "./body";
import { drawFaceLandmarks, drawFaces } from "./face";
import { drawHands } from "./hand";
import { drawAnimals, drawHumans } from "./objects";
import type { Draw } from "./pen";
import { drawContours, drawHorizon, drawRectangles } from "./shapes";
import { drawTexts } from "./text";

export interface DetectorStyle<K extends DetectorKind> {
  readonly colour: string;
  readonly draw: Draw<Payloads[K]>;
}

export const DETECTOR_STYLES: {
  readonly [K in DetectorKind]: DetectorStyle<K>;
} = {
  body2d: { colour: "#30D158", draw: drawBody2d },
  body3d: { colour: "#63E6E2", draw: drawBody3d },
  hand: { colour: "#FF9F0A", draw: drawHands },
  face: { colour: "#64D2FF", draw: drawFaces },
  faceLandmarks: { colour: "#FF8FD8", draw: drawFaceLandmarks },
  text: { colour: "#FFD60A", draw: drawTexts },
  animal: { colour: "#FF375F", draw: drawAnimals },
  human: { colour: "#5E5CE6", draw: drawHumans },
  barcode: { colour: "#BF5AF2", draw: drawBarcodes },
  contours: { colour: "#E6E6E6", draw: drawContours },
  horizon: { colour: "#FF453A", draw: drawHorizon },
  rectangles: { colour: "#40C8E0", draw: drawRectangles },
};
