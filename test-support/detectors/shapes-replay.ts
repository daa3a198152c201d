// Shows stills to the real replay command, and takes apart what it sends.
import type { Bounds, Point } from "@/core/geometry/shapes";
import type { Still } from "../clips";
import { type Argument, detectionsOf } from "../receiver";
import { type ReceivedFrame, replayClips } from "../replay";

/** Each still is a clip of its own, so nothing is carried from one to the next. */
export function replayStills(
  stills: readonly Still[],
  kinds: readonly string[],
): Promise<ReceivedFrame[]> {
  return replayClips(
    stills.map((still) => [still]),
    kinds,
  );
}

function toPoints(numbers: readonly Argument[]): Point[] {
  return Array.from({ length: numbers.length / 2 }, (_, at) => [
    Number(numbers[2 * at]),
    Number(numbers[2 * at + 1]),
  ]);
}

function toBounds(numbers: readonly Argument[]): Bounds {
  const [x, y, w, h] = numbers.map(Number);
  return { x, y, w, h };
}

export function textsIn(
  frame: ReceivedFrame,
): { conf: number; box: Bounds; text: string }[] {
  return detectionsOf(frame["/texts/arr"]).map((args) => ({
    conf: Number(args[0]),
    box: toBounds(args.slice(1)),
    text: String(args[5]),
  }));
}

export function rectanglesIn(
  frame: ReceivedFrame,
): { box: Bounds; corners: Point[] }[] {
  return detectionsOf(frame["/rectangles/arr"]).map((args) => ({
    box: toBounds(args.slice(1)),
    corners: toPoints(args.slice(5)),
  }));
}

export function horizonsIn(
  frame: ReceivedFrame,
): { angleDeg: number; ends: Point[] }[] {
  return detectionsOf(frame["/horizon"]).map((args) => ({
    angleDeg: Number(args[1]),
    ends: toPoints(args.slice(2)),
  }));
}

export function contoursIn(frame: ReceivedFrame): Point[][] {
  const { args } = frame["/contours/arr"];
  const contours: Point[][] = [];
  for (let at = 3; at < args.length; at += 2 + 2 * Number(args[at + 1])) {
    contours.push(
      toPoints(args.slice(at + 2, at + 2 + 2 * Number(args[at + 1]))),
    );
  }
  return contours;
}

/** The height at `x` of the line through two points. */
export function heightAt([from, to]: readonly Point[], x: number): number {
  return from[1] + ((to[1] - from[1]) * (x - from[0])) / (to[0] - from[0]);
}
