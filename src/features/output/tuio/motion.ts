import type { Placement } from "../placement";

/** A marker's place and its rates of change, a second, as TUIO defines them. */
export interface Motion {
  readonly place: Placement;
  readonly timestampMs: number;
  readonly xSpeed: number;
  readonly ySpeed: number;
  readonly turnSpeed: number;
  readonly acceleration: number;
  readonly turnAcceleration: number;
  /** Whether the speeds were measured, which takes two frames. */
  readonly hasSpeeds: boolean;
}

const AT_REST = {
  xSpeed: 0,
  ySpeed: 0,
  turnSpeed: 0,
  acceleration: 0,
  turnAcceleration: 0,
  hasSpeeds: false,
};

export function motionAfter(
  before: Motion | undefined,
  place: Placement,
  timestampMs: number,
): Motion {
  if (!before) return { ...AT_REST, place, timestampMs };
  const seconds = (timestampMs - before.timestampMs) / 1000;
  // A slow detector's last result rides on several frames.
  if (seconds <= 0) return before;
  const xSpeed = (place.x - before.place.x) / seconds;
  const ySpeed = (place.y - before.place.y) / seconds;
  const turned = place.turns - before.place.turns;
  const turnSpeed = (turned - Math.round(turned)) / seconds;
  const gain =
    Math.hypot(xSpeed, ySpeed) - Math.hypot(before.xSpeed, before.ySpeed);
  return {
    place,
    timestampMs,
    xSpeed,
    ySpeed,
    turnSpeed,
    acceleration: before.hasSpeeds ? gain / seconds : 0,
    turnAcceleration: before.hasSpeeds
      ? (turnSpeed - before.turnSpeed) / seconds
      : 0,
    hasSpeeds: true,
  };
}
