import type { Point } from "@/core/geometry/shapes";
import type { Pen } from "../drawings/pen";
import type { PictureFit } from "./picture-fit";
import type { Note } from "./tags";

/** Tenths of a point are finer than any screen, and keep paths short. */
function coordinates(point: Point): string {
  return `${Math.round(point[0] * 10) / 10} ${Math.round(point[1] * 10) / 10}`;
}

/** Gathers one detector's drawing into two SVG paths, in screen points. */
export class PathPen implements Pen {
  strokes = "";
  /** Tiny segments, which a round cap turns into dots. */
  dots = "";
  readonly notes: Note[] = [];
  private readonly fit: PictureFit;

  constructor(fit: PictureFit) {
    this.fit = fit;
  }

  line(points: readonly Point[]): void {
    this.stroke(points, "");
  }

  outline(points: readonly Point[]): void {
    this.stroke(points, "Z");
  }

  dot(point: Point): void {
    if (!isFinitePoint(point)) return;
    this.dots += `M${coordinates(this.fit.toScreen(point))}h.01`;
  }

  caption(point: Point, text: string): void {
    this.note("caption", point, text);
  }

  label(point: Point, text: string): void {
    this.note("label", point, text);
  }

  private stroke(points: readonly Point[], ending: string): void {
    if (points.length < 2 || !points.every(isFinitePoint)) return;
    const steps = points.map((point) => coordinates(this.fit.toScreen(point)));
    this.strokes += `M${steps.join("L")}${ending}`;
  }

  private note(role: Note["role"], point: Point, text: string): void {
    if (!isFinitePoint(point)) return;
    this.notes.push({ role, at: this.fit.toScreen(point), text });
  }
}

/** Android's path parser throws on "NaN", which would end the app. */
function isFinitePoint(point: Point): boolean {
  return Number.isFinite(point[0] + point[1]);
}
