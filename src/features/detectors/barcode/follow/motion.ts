import {
  homographyOf,
  stepInCode,
  UNIT_SQUARE,
} from "@/core/geometry/homography";
import {
  quadCentre,
  isConvex,
  largestMove,
  mapQuad,
  sidesOf,
} from "@/core/geometry/quad";
import {
  between,
  stepped,
  clamp,
  type Point,
  type Quad,
} from "@/core/geometry/shapes";
import type { MotionBlur } from "./template";

const AT_REST: Quad = [
  [0, 0],
  [0, 0],
  [0, 0],
  [0, 0],
];

/** Hands change their acceleration quickly, so only part of it is counted on. */
const ACCELERATION_TRUST = 0.75;

/** Beyond this, past motion says nothing of where a code is. */
const HORIZON_MS = 210;

/** Lost frames are assumed when they cut the error of the prediction to this share. */
const LOST_FRAME_EVIDENCE = 0.6;
/** A hand can stray by less than this share of the code without losing any. */
const SURPRISING_SHARE = 0.1;
const MOST_PACE = 6;

/** Until blur has shown better: 1/60 s, as cameras choose indoors. */
const USUAL_EXPOSURE_MS = 16;
const LONGEST_EXPOSURE_MS = 70;

/** Where a code's corners were last seen, and how they moved. It never smooths them. */
export class Motion {
  /** Per corner, in pixels per millisecond, halfway through the last step. */
  private velocity = AT_REST;
  private acceleration = AT_REST;
  private stepMs = 0;
  private exposureMs = USUAL_EXPOSURE_MS;
  /** How far off the last prediction was. */
  strayPx = Infinity;

  constructor(
    public quad: Quad,
    public seenMs: number,
  ) {}

  moveTo(quad: Quad, nowMs: number): void {
    this.strayPx = largestMove(this.predict(nowMs), quad);
    const stepMs = this.travelMs(quad, nowMs);
    if (stepMs > 0) {
      const velocity = rateOfChange(this.quad, quad, stepMs);
      const isSteady =
        this.stepMs > 0 && Math.max(stepMs, this.stepMs) < HORIZON_MS;
      this.acceleration = isSteady
        ? rateOfChange(this.velocity, velocity, (stepMs + this.stepMs) / 2)
        : AT_REST;
      this.velocity = velocity;
      this.stepMs = stepMs;
    }
    this.quad = quad;
    this.seenMs = nowMs;
  }

  predict(nowMs: number, pace = 1): Quad {
    const aheadMs = Math.min(HORIZON_MS, (nowMs - this.seenMs) * pace);
    const velocity = this.velocityAfter(aheadMs / 2);
    const quad = mapQuad(this.quad, (corner, i) =>
      stepped(corner, velocity[i], aheadMs),
    );
    return isConvex(quad) ? quad : this.quad;
  }

  /** The motion blur to expect if the code is now at `quad`. */
  blurAt(quad: Quad, nowMs: number): MotionBlur {
    const aheadMs = Math.max(1, this.travelMs(quad, nowMs));
    const mean = rateOfChange(this.quad, quad, aheadMs);
    const h = homographyOf(quad);
    const [a, b, c, d] = mapQuad(UNIT_SQUARE, (corner, i) => {
      const velocity = stepped(
        mean[i],
        this.acceleration[i],
        (ACCELERATION_TRUST * Math.min(HORIZON_MS, aheadMs)) / 2,
      );
      return stepInCode(
        h,
        corner[0],
        corner[1],
        stepped([0, 0], velocity, this.exposureMs),
      );
    });
    return {
      centre: quadCentre([a, b, c, d]),
      perU: stepped(between(b, c), between(a, d), -1),
      perV: stepped(between(d, c), between(a, b), -1),
    };
  }

  /** Corrects the exposure by the motion blur that was found where another was expected. */
  noteBlur(expected: MotionBlur, found: MotionBlur): void {
    const { width, height } = sidesOf(this.quad);
    const lengthPx = ({ centre }: MotionBlur): number =>
      Math.hypot(centre[0] * width, centre[1] * height);
    // Two pixels on both sides keep short motion blurs from saying much.
    const ratio = (lengthPx(found) + 2) / (lengthPx(expected) + 2);
    this.exposureMs = clamp(
      this.exposureMs * ratio ** 0.85,
      1,
      LONGEST_EXPOSURE_MS,
    );
  }

  /** The time that the way to `quad` took. It exceeds the clock's when a clip has lost frames. */
  private travelMs(quad: Quad, nowMs: number): number {
    let bestPace = 1;
    const surprisePx = largestMove(this.predict(nowMs), quad);
    const isSurprising = surprisePx > SURPRISING_SHARE * sidesOf(quad).width;
    let least = LOST_FRAME_EVIDENCE * surprisePx;
    for (let pace = 2; pace <= MOST_PACE && isSurprising; pace++) {
      const errorPx = largestMove(this.predict(nowMs, pace), quad);
      if (errorPx >= least) continue;
      least = errorPx;
      bestPace = pace;
    }
    return (nowMs - this.seenMs) * bestPace;
  }

  private velocityAfter(aheadMs: number): Quad {
    const sinceMs = ACCELERATION_TRUST * (aheadMs + this.stepMs / 2);
    return mapQuad(this.velocity, (velocity, i) =>
      stepped(velocity, this.acceleration[i], sinceMs),
    );
  }
}

function rateOfChange(from: Quad, to: Quad, ms: number): Quad {
  return mapQuad(to, (p, i): Point => [
    (p[0] - from[i][0]) / ms,
    (p[1] - from[i][1]) / ms,
  ]);
}
