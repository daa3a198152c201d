import {
  largestMove,
  mapQuad,
  sidesOf,
  withHeight,
} from "@/core/geometry/quad";
import {
  between,
  distance,
  type Quad,
  stepped,
  turn,
} from "@/core/geometry/shapes";
import type { DecodedCode } from "./decoded-code";

/** In one frame, toward a tracing that may have slipped. */
export const NUDGE_PX = 1.2;

/** Of its length. Where bars curve out of sight, tracings differ by up to this. */
export const CURVED_SLIP_SHARE = 0.15;

/** The tracing, with an end that is in doubt put where the last shape had it. */
export function keepingHeight({ quad, ends }: DecodedCode, last: Quad): Quad {
  if (!ends || ends.every((kind) => kind === "firm")) return quad;
  const before = sidesOf(last);
  const { width, height } = sidesOf(quad);
  const heightPx = (before.height * width) / before.width;
  const strayPx = (a: number, b: number): number =>
    distance(between(quad[a], quad[b]), between(last[a], last[b]));
  const isTop = ends.includes("firm")
    ? ends[1] === "firm"
    : strayPx(0, 1) > strayPx(2, 3);
  const doubted = ends[isTop ? 0 : 1];
  if (doubted === "cut" && height > heightPx) return quad;
  if (doubted === "vague" && ends.includes("firm"))
    return carried(last, quad, isTop ? [2, 3] : [0, 1]);
  return withHeight(quad, heightPx, isTop ? "top" : "bottom");
}

/**
 * Where no pattern fits, as round a bottle, tracings differ from frame to frame.
 * The last shape goes where its steadiest corners have gone, and only a little
 * toward the rest. Undefined if the tracing is too far from that to be a slip.
 */
export function nudged(last: Quad, traced: Quad): Quad | undefined {
  const movedPx = (i: number): number => distance(last[i], traced[i]);
  const steadiest = [0, 1, 2, 3].sort((a, b) => movedPx(a) - movedPx(b));
  const shift = stepped(traced[steadiest[0]], last[steadiest[0]], -1);
  const shifted = mapQuad(last, (corner) => stepped(corner, shift));
  const turned = carried(last, traced, steadiest);
  // One corner's slip also looks like a turn, which the other two must bear out.
  const shape =
    largestMove(turned, traced) < largestMove(shifted, traced) / 2
      ? turned
      : shifted;
  return largestMove(shape, traced) > CURVED_SLIP_SHARE * sidesOf(traced).width
    ? undefined
    : movedToward(shape, traced, NUDGE_PX);
}

export function movedToward(from: Quad, to: Quad, mostPx: number): Quad {
  const share = Math.min(1, mostPx / largestMove(from, to));
  return mapQuad(from, (corner, i) => between(corner, to[i], share));
}

/** The shape, moved, turned and scaled so that two of its corners lie on those of `onto`. */
function carried(shape: Quad, onto: Quad, [a, b]: readonly number[]): Quad {
  const [from, to] = [shape, onto].map((quad) => stepped(quad[b], quad[a], -1));
  const angleRad = Math.atan2(to[1], to[0]) - Math.atan2(from[1], from[0]);
  const scale = Math.hypot(...to) / Math.hypot(...from);
  return mapQuad(shape, (corner) =>
    stepped(onto[a], turn(stepped(corner, shape[a], -1), angleRad), scale),
  );
}
