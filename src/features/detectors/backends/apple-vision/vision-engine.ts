import type { Frame } from "@/core/image/frame";

// Observations keep Vision's own convention: the frame spans 0 to 1 on both
// axes, from its bottom-left corner, with y up. Angles are radians.

export interface BoxObservation {
  readonly confidence: number;
  /** Left, bottom, width, height. */
  readonly box: readonly number[];
  /** The text read, or the animal's identifier; empty for a person. */
  readonly label: string;
}

/** A skeleton, an outline or a rectangle; the request says what `values` holds. */
export interface ShapeObservation {
  readonly confidence: number;
  readonly values: readonly number[];
}

export interface HandObservation extends ShapeObservation {
  /** 1 for a right hand, -1 for a left, 0 where Vision cannot tell. */
  readonly chirality: number;
}

export interface FaceObservation {
  readonly confidence: number;
  /** Left, bottom, width, height. */
  readonly box: readonly number[];
  /** Roll, yaw, pitch. */
  readonly angles: readonly number[];
  /** x, y per landmark, as fractions of the box; none where Vision found none. */
  readonly points: readonly number[];
}

export interface Body3dObservation {
  readonly confidence: number;
  readonly heightM: number;
  /** `cameraOriginMatrix`, column after column. */
  readonly hipsToCamera: readonly number[];
  /** Per joint: x, y, z in metres in the body's own axes, then x, y in the frame. */
  readonly joints: readonly number[];
}

export interface HorizonObservation {
  readonly confidence: number;
  readonly angle: number;
}

/** The neural networks behind the requests. */
export type VisionNetwork =
  "body" | "body3d" | "hand" | "face" | "text" | "animal" | "human";

export interface ContourSettings {
  /** Vision first shrinks the frame's longer side to this many pixels. */
  readonly maxImageSide: number;
  /** Outlines of a shorter perimeter, as a fraction of the frame, are left out. */
  readonly minLength: number;
  /** Only this many are returned: the longest, longest first. */
  readonly maxCount: number;
  /**
   * How far simplifying may move an outline, as a fraction of the frame. Each
   * is tried in turn, until all outlines together fit `pointBudget`.
   */
  readonly tolerances: readonly number[];
  readonly pointBudget: number;
}

export interface RectangleSettings {
  /** The shorter side over the longer. */
  readonly minAspectRatio: number;
  /** As a fraction of the frame's shorter side. */
  readonly minSize: number;
  readonly minConfidence: number;
  readonly maxCount: number;
}

/** Vision's names of the joints to return, in this order. */
export type JointNames = readonly string[];

/** One lane's access to Apple's Vision framework. */
export interface VisionEngine {
  /** Rejects, saying why, where the system is too old for the network. */
  load(network: VisionNetwork): Promise<void>;
  /** x, y, confidence per joint; confidence is 0 where it was not found. */
  bodies(frame: Frame, joints: JointNames): Promise<ShapeObservation[]>;
  /** As `bodies`. */
  hands(
    frame: Frame,
    joints: JointNames,
    maxCount: number,
  ): Promise<HandObservation[]>;
  /** As `bodies`. Finds none before iOS 17. */
  animalPoses(frame: Frame, joints: JointNames): Promise<ShapeObservation[]>;
  /** Vision finds the most prominent person only. */
  bodies3d(frame: Frame, joints: JointNames): Promise<Body3dObservation[]>;
  faces(frame: Frame): Promise<FaceObservation[]>;
  texts(frame: Frame): Promise<BoxObservation[]>;
  animals(frame: Frame): Promise<BoxObservation[]>;
  humans(frame: Frame): Promise<BoxObservation[]>;
  /** x, y per point. */
  contours(
    frame: Frame,
    settings: ContourSettings,
  ): Promise<ShapeObservation[]>;
  horizons(frame: Frame): Promise<HorizonObservation[]>;
  /** x, y per corner, going round the rectangle. */
  rectangles(
    frame: Frame,
    settings: RectangleSettings,
  ): Promise<ShapeObservation[]>;
}
