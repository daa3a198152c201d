import type { Region } from "@/core/geometry/region";
import type { Bounds } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import type { Detection } from "./nms";

/** A body, hand or face as its landmark model saw it. */
export interface Subject {
  readonly conf: number;
  readonly bounds: Bounds;
  /** The crop in which the model would see this subject best. */
  readonly bestCrop: Region;
}

/** What is known before a crop is read. */
export interface Prior<S> {
  /** The subject in the last frame. A newcomer has none. */
  readonly last?: S;
  /** Its latest reading, which may be from another crop of this frame. */
  readonly latest?: S;
  readonly others: readonly S[];
}

/** What tracking needs to know of one kind of subject. */
export interface LandmarkModel<S extends Subject> {
  readonly most: number;
  /** The pause between searches for newcomers while someone is tracked. */
  readonly searchEveryMs: number;
  /** The view, in crops, in which a lost subject is looked for. */
  readonly closeViewCrops: number;
  /** Lets searches go on during later frames, for subjects that move slowly. */
  readonly setAside?: Engines["setAside"];
  /** Lists the likeliest first. */
  find(frame: Frame, views: readonly Region[]): Promise<Detection[]>;
  /** A look from close by, which places a newcomer better or refutes it. */
  refine?(frame: Frame, detection: Detection): Promise<Detection | undefined>;
  cropFor(detection: Detection): Region;
  /** Runs the landmark model; undefined when the crop holds no subject. */
  read(frame: Frame, crop: Region, prior: Prior<S>): Promise<S | undefined>;
  /**
   * A landmark model finds its subject in nearly any crop, so a newcomer must
   * pass this, and a tracked subject must now and then.
   */
  verify(frame: Frame, subject: S, newcomer?: Detection): Promise<boolean>;
  /** Whether the box detector has merely seen this subject again. */
  explains(subject: S, detection: Detection): boolean;
  isSame(a: S, b: S): boolean;
}
