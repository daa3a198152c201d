import { type Bounds, boundsOf, type Point } from "@/core/geometry/shapes";
import type { DetectorKind } from "@/features/detectors/payloads";
import type { Pen } from "../drawings/pen";
import type { PictureFit } from "./picture-fit";

/** Less than this cannot be seen, and a subject at rest jitters by less. */
const STILL_POINTS = 0.3;

interface Stroke {
  readonly points: readonly Point[];
  readonly isClosed: boolean;
}

interface Label {
  readonly at: Point;
  readonly text: string;
}

/** One detection as it is drawn, in screen points. */
export class Annotation implements Pen {
  readonly labels: Label[] = [];
  text = "";
  channelName = "";
  anchor: Point | undefined;
  private readonly strokes: Stroke[] = [];
  private readonly dots: Point[] = [];
  /** Of the strokes and the dots, in the order in which they were drawn. */
  private readonly points: Point[] = [];
  private knownBounds: Bounds | undefined;

  constructor(
    readonly kind: DetectorKind,
    private readonly fit: PictureFit,
  ) {}

  line(points: readonly Point[]): void {
    this.stroke(points, false);
  }

  outline(points: readonly Point[]): void {
    this.stroke(points, true);
  }

  dot(point: Point): void {
    if (!isFinitePoint(point)) return;
    const at = this.fit.toScreen(point);
    this.dots.push(at);
    this.points.push(at);
  }

  caption(text: string, anchor?: Point): void {
    this.text = text;
    this.anchor = anchor && this.fit.toScreen(anchor);
  }

  channel(group: string, slot: number | string): void {
    this.channelName = `${group}/${slot}`;
  }

  label(point: Point, text: string): void {
    if (!isFinitePoint(point)) return;
    this.labels.push({ at: this.fit.toScreen(point), text });
  }

  get isEmpty(): boolean {
    return this.points.length === 0;
  }

  /** Ask only once it is drawn. */
  get bounds(): Bounds {
    return (this.knownBounds ??= boundsOf(this.points));
  }

  /** Whether the eye could not tell its lines and dots from the other's. */
  looksLike({ kind, points }: Annotation): boolean {
    return (
      kind === this.kind &&
      points.length === this.points.length &&
      points.every(
        (point, index) =>
          Math.abs(point[0] - this.points[index][0]) < STILL_POINTS &&
          Math.abs(point[1] - this.points[index][1]) < STILL_POINTS,
      )
    );
  }

  strokePath(): string {
    return this.strokes
      .map(
        ({ points, isClosed }) =>
          `M${points.map(coordinates).join("L")}${isClosed ? "Z" : ""}`,
      )
      .join("");
  }

  /** Tiny segments, which a round cap turns into dots. */
  dotPath(): string {
    return this.dots.map((dot) => `M${coordinates(dot)}h.01`).join("");
  }

  private stroke(inFrame: readonly Point[], isClosed: boolean): void {
    if (inFrame.length < 2 || !inFrame.every(isFinitePoint)) return;
    const points = inFrame.map(this.fit.toScreen);
    this.strokes.push({ points, isClosed });
    this.points.push(...points);
  }
}

/** Tenths of a point are finer than any screen, and keep paths short. */
function coordinates(point: Point): string {
  return `${Math.round(point[0] * 10) / 10} ${Math.round(point[1] * 10) / 10}`;
}

/** Android's path parser throws on "NaN", which would end the app. */
function isFinitePoint(point: Point): boolean {
  return Number.isFinite(point[0] + point[1]);
}
