import type { Bounds, Point, Quad } from "@/core/geometry/shapes";

export interface Detected {
  /**
   * Set by a detector that knows identity itself: the same for as long as it
   * tracks one subject, and never given to another.
   */
  readonly key?: number;
}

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

export interface Box extends Bounds, Detected {
  readonly conf: number;
}

/** Joints in the order that docs/osc.md gives for the message. */
export interface Skeleton extends Detected {
  readonly conf: number;
  readonly joints: readonly Joint[];
}

export interface Hand extends Skeleton {
  /** The subject's own, whichever way they face. */
  readonly side: "left" | "right";
}

export interface Body3D extends Detected {
  readonly conf: number;
  readonly heightM: number;
  readonly joints: readonly Joint3D[];
}

export interface Face extends Detected {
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

/** The landmarks end with the jaw. */
export const FIRST_JAW_POINT = 59;

export interface FaceLandmarks extends Detected {
  readonly conf: number;
  /** 76 points. */
  readonly points: readonly Point[];
}

export interface TextLine {
  readonly box: Box;
  readonly text: string;
}

export interface Animal extends Detected {
  readonly box: Box;
  readonly species: "Cat" | "Dog";
}

export interface Animals {
  readonly boxes: readonly Animal[];
  readonly poses: readonly Skeleton[];
}

export interface Barcode extends Detected {
  readonly box: Box;
  readonly corners: Quad;
  readonly symbology: string;
  readonly payload: string;
}

/** As many as their messages hold. */
export const MOST_HANDS = 2;
export const MOST_RECTANGLES = 16;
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
  readonly hand: readonly Hand[];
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

/** What detectors give. */
export type Detections = { -readonly [K in DetectorKind]?: Payloads[K] };

export type Track<T> = T & {
  /** Counts up within a list, and is never reused while the app runs. */
  readonly id: number;
  /** From 1. The lowest free one, kept through a second out of sight. */
  readonly slot: number;
  /** When its frame was captured. */
  readonly timestampMs: number;
};

type Tracked<P> = P extends readonly (infer T)[]
  ? readonly Track<T>[]
  : { readonly [List in keyof P]: Tracked<P[List]> };

export interface NamedHand extends Hand {
  /** Its side, with a 2 after it for the second hand of one side. */
  readonly name: string;
}

/** The lists of `Payloads`, with each item a track. */
export type Tracks = {
  readonly [K in DetectorKind]: Tracked<
    K extends "hand" ? readonly NamedHand[] : Payloads[K]
  >;
};

/** What the pipeline gives. */
export type Results = { -readonly [K in DetectorKind]?: Tracks[K] };
