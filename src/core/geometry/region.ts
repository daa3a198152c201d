import { type Point, type Quad, type Size, turn } from "./shapes";

/**
 * A turned rectangle of the frame, which may reach beyond it. Its own x axis
 * points along (cos angleRad, sin angleRad): clockwise on screen.
 */
export interface Region extends Size {
  readonly centreX: number;
  readonly centreY: number;
  readonly angleRad: number;
}

export function wholeFrame({ width, height }: Size): Region {
  return {
    centreX: width / 2,
    centreY: height / 2,
    width,
    height,
    angleRad: 0,
  };
}

/** The frame point at (u, v), where the region spans 0 to 1 on both axes. */
export function pointInRegion(region: Region, u: number, v: number): Point {
  const along = (u - 0.5) * region.width;
  const across = (v - 0.5) * region.height;
  const cos = Math.cos(region.angleRad);
  const sin = Math.sin(region.angleRad);
  return [
    region.centreX + along * cos - across * sin,
    region.centreY + along * sin + across * cos,
  ];
}

export function isInRegion(region: Region, [x, y]: Point): boolean {
  const [along, across] = turn(
    [x - region.centreX, y - region.centreY],
    -region.angleRad,
  );
  return (
    Math.abs(along) <= region.width / 2 && Math.abs(across) <= region.height / 2
  );
}

export function quadOf(region: Region): Quad {
  return [
    pointInRegion(region, 0, 0),
    pointInRegion(region, 1, 0),
    pointInRegion(region, 1, 1),
    pointInRegion(region, 0, 1),
  ];
}
