import type { Bounds, Point, Quad } from "@/core/geometry/shapes";

/** A joint whose `conf` is 0 was not found; its position has no meaning. */
export interface Joint {
  readonly x: number;
  readonly y: number;
  readonly conf: number;
}

/** Metres from the camera (x right, y up, z forward), and the pixel. */
export interface Joint3D {
  readonly x: number;
  readonly y: number;
  readonly z: number;
  readonly px: number;
  readonly py: number;
}

export interface Box extends Bounds {
  readonly conf: number;
}

/** Joints in the order that docs/osc.md gives for the message. */
export interface Skeleton {
  readonly conf: number;
  readonly joints: readonly Joint[];
}

export interface Body3D {
  readonly conf: number;
  readonly heightM: number;
  readonly joints: readonly Joint3D[];
}

export interface Face {
  readonly box: Box;
  /** Positive is counter-clockwise in the image. */
  readonly rollDeg: number;
  /** Positive is toward the subject's left. */
  readonly yawDeg: number;
  /** Positive is up. */
  readonly pitchDeg: number;
  /** 17 points, as points 59 to 75 of the landmarks. */
  readonly jaw: readonly Point[];
}

export interface FaceLandmarks {
  readonly conf: number;
  /** 76 points. */
  readonly points: readonly Point[];
}

export interface TextLine {
  readonly box: Box;
  readonly text: string;
}

export interface Animal {
  readonly box: Box;
  readonly species: "Cat" | "Dog";
}

export interface Animals {
  readonly boxes: readonly Animal[];
  readonly poses: readonly Skeleton[];
}

export interface Barcode {
  /** The same for as long as the detector follows one printed code. */
  readonly key?: number;
  readonly box: Box;
  readonly corners: Quad;
  readonly symbology: string;
  readonly payload: string;
}

/** As many as a message holds. */
export const MOST_CONTOURS = 64;

/** A closed outline; the first point is not repeated. */
export interface Polyline {
  readonly conf: number;
  readonly points: readonly Point[];
}

export interface Horizon {
  readonly conf: number;
  /** Radians. Positive raises the right-hand end. */
  readonly angle: number;
  readonly x1: number;
  readonly y1: number;
  readonly x2: number;
  readonly y2: number;
}

export interface Rect {
  readonly box: Box;
  readonly corners: Quad;
}

/**
 * What each detector finds in one frame. Lists put the most important first:
 * a message that would grow too long leaves out their ends.
 */
export interface Payloads {
  readonly body2d: readonly Skeleton[];
  readonly body3d: readonly Body3D[];
  readonly hand: readonly Skeleton[];
  readonly face: readonly Face[];
  readonly faceLandmarks: readonly FaceLandmarks[];
  readonly text: readonly TextLine[];
  readonly animal: Animals;
  readonly human: readonly Box[];
  readonly barcode: readonly Barcode[];
  readonly contours: readonly Polyline[];
  readonly horizon: readonly Horizon[];
  readonly rectangles: readonly Rect[];
}

export type DetectorKind = keyof Payloads;

export type Results = { -readonly [K in DetectorKind]?: Payloads[K] };
