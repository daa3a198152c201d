import type { DetectorKind, Tracks } from "@/features/detectors/payloads";
import { drawBarcode } from "./barcode";
import { drawBody2d, drawBody3d } from "./body";
import { drawFace, drawFaceLandmarks } from "./face";
import { drawHand } from "./hand";
import { drawAnimals, drawHuman } from "./objects";
import { type Draw, each } from "./pen";
import { drawContour, drawHorizon, drawRectangle } from "./shapes";
import { drawTextLine } from "./text";

export type LinePattern = "solid" | "dashed" | "dotted";

export interface DetectorStyle<K extends DetectorKind> {
  readonly colour: string;
  /** Detectors whose hues are close differ in this. */
  readonly line: LinePattern;
  readonly draw: Draw<Tracks[K]>;
}

export const DETECTOR_STYLES: {
  readonly [K in DetectorKind]: DetectorStyle<K>;
} = {
  body2d: { colour: "#30D158", line: "solid", draw: each(drawBody2d) },
  body3d: { colour: "#63E6E2", line: "dashed", draw: each(drawBody3d) },
  hand: { colour: "#FF9F0A", line: "solid", draw: each(drawHand) },
  face: { colour: "#409CFF", line: "solid", draw: each(drawFace) },
  faceLandmarks: {
    colour: "#FF8FD8",
    line: "solid",
    draw: each(drawFaceLandmarks),
  },
  text: { colour: "#FFE53B", line: "dashed", draw: each(drawTextLine) },
  animal: { colour: "#FF4545", line: "solid", draw: drawAnimals },
  human: { colour: "#A9A5FF", line: "dashed", draw: each(drawHuman) },
  barcode: { colour: "#BF5AF2", line: "solid", draw: each(drawBarcode) },
  contours: { colour: "#E6E6E6", line: "solid", draw: each(drawContour) },
  horizon: { colour: "#FFB59E", line: "dashed", draw: each(drawHorizon) },
  rectangles: { colour: "#C8F58C", line: "dotted", draw: each(drawRectangle) },
};
