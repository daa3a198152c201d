import type { Region } from "@/core/geometry/region";
import { boundsOf, turn, type Point, type Size } from "@/core/geometry/shapes";

export function square(centre: Point, side: number, angleRad = 0): Region {
  return {
    centreX: centre[0],
    centreY: centre[1],
    width: side,
    height: side,
    angleRad,
  };
}

/** The angle of a region whose x axis runs from `left` to `right`. */
export function angleAlong(left: Point, right: Point): number {
  return Math.atan2(right[1] - left[1], right[0] - left[0]);
}

/** The angle of a region in which `top` is straight above `bottom`. */
export function angleUpright(bottom: Point, top: Point): number {
  return Math.atan2(top[0] - bottom[0], bottom[1] - top[1]);
}

/** The smallest square at this angle that is centred on the points. */
export function squareAround(
  points: readonly Point[],
  angleRad: number,
): Region {
  const { x, y, w, h } = boundsOf(points.map((at) => turn(at, -angleRad)));
  const centre = turn([x + w / 2, y + h / 2], angleRad);
  return square(centre, Math.max(w, h), angleRad);
}

/** Moves a square toward its own top by `rise` of its side, then scales it. */
export function widen(region: Region, scale: number, rise = 0): Region {
  const { centreX, centreY, width, angleRad } = region;
  const shift = turn([0, -rise * width], angleRad);
  const centre: Point = [centreX + shift[0], centreY + shift[1]];
  return square(centre, width * scale, angleRad);
}

/** Where a point of the frame lies in a square, from 0 to 1 across it. */
export function placeIn(region: Region, point: Point): Point {
  const { centreX, centreY, width, angleRad } = region;
  const [x, y] = turn([point[0] - centreX, point[1] - centreY], -angleRad);
  return [x / width + 0.5, y / width + 0.5];
}

/** How far the edge of one square lies from another's, as a part of its side. */
export function misfit(a: Region, b: Region): number {
  const moved = Math.hypot(a.centreX - b.centreX, a.centreY - b.centreY);
  const grown = Math.abs(a.width - b.width) / 2;
  const turned = Math.abs(Math.sin((a.angleRad - b.angleRad) / 2));
  return Math.max(moved / a.width, grown / a.width, turned);
}

/** A face that fills the frame belongs to a body six times as large. */
const MAX_CROP_FRAMES = 6;
const MIN_CROP_PX = 8;

/** False for a crop that has run away or collapsed, as one on no subject can. */
export function isReadable({ width }: Region, frame: Size): boolean {
  const longSide = Math.max(frame.width, frame.height);
  return width >= MIN_CROP_PX && width <= MAX_CROP_FRAMES * longSide;
}

/** Below this shape, a tile shows little more than the whole frame does. */
const MIN_TILED_ASPECT = 1.25;

/**
 * The squares in which a detector looks. The first holds the whole frame. The two
 * ends follow, where a subject is 1.8 times as large in a 16:9 frame, and then
 * the middle, which their edges cut.
 */
export function searchViews({ width, height }: Size): Region[] {
  const long = Math.max(width, height);
  const short = Math.min(width, height);
  const centre: Point = [width / 2, height / 2];
  const whole = square(centre, long);
  if (long / short < MIN_TILED_ASPECT) return [whole];
  return [
    whole,
    square([short / 2, short / 2], short),
    square([width - short / 2, height - short / 2], short),
    square(centre, short),
  ];
}
