import { isConvex, largestMove, sidesOf } from "@/core/geometry/quad";
import { stepped, clamp, type Point, type Quad } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { modulePxOf, type Pattern } from "../learn/pattern";
import { Residuals } from "./residuals";
import { ShiftField } from "./shift-field";
import { type MotionBlur, Template } from "./template";

export interface BlurFit {
  readonly quad: Quad;
  readonly blur: MotionBlur;
  /** What the template leaves unexplained, as a share of its own variance. */
  readonly mismatch: number;
  /** The share of the template that lies in the frame. */
  readonly visibleShare: number;
}

/** Each round renders the template again, with the motion blur found in the last. */
const MOST_ROUNDS = 5;

const BLUR_REST_MODULES = 0.3;
const MOST_BLUR_STEP_MODULES = 1.5;

const MOST_STEPS = 3;
const REST_PX = 0.35;

/** After the first round, a fit this poor will not come right. */
const HOPELESS_MISMATCH = 0.7;

/** Bent paper and lenses move edges this far from any homography. */
const EDGE_SLACK_PX = 0.5;

const template = new Template();
const residuals = new Residuals();
const field = new ShiftField();

/** Fits the pose and the motion blur of a blurred code to the picture's grey levels. */
export function fitBlurred(
  luma: Plane,
  pattern: Pattern,
  guess: Quad,
  blur: MotionBlur,
): BlurFit | undefined {
  const modulePx = modulePxOf(pattern, guess);
  let quad = guess;
  template.placeAtEdges(pattern);
  residuals.forgetLighting();
  for (let round = 1; ; round++) {
    template.render(pattern, quad, blur);
    for (let step = 0; step < MOST_STEPS; step++) {
      residuals.measure(luma, template, quad);
      const next = stepPose(quad);
      if (!(residuals.gain > 0) || !isConvex(next)) return undefined;
      const movedPx = largestMove(quad, next);
      quad = next;
      if (movedPx < REST_PX) break;
    }

    const fit = { quad, blur, ...judge(quad) };
    if (!(fit.mismatch < HOPELESS_MISMATCH)) return undefined;
    const { width, height } = sidesOf(quad);
    const change = blurChange();
    const changeModules =
      Math.hypot(change[0] * width, change[1] * height) / modulePx;
    // A fit too poor to rule out a twin goes on for longer.
    const restModules =
      BLUR_REST_MODULES * (fit.mismatch < pattern.twinShare / 2 ? 1 : 0.3);
    if (round === MOST_ROUNDS || !(changeModules > restModules)) return fit;
    const share = clamp(MOST_BLUR_STEP_MODULES / changeModules, 0, 1);
    blur = { ...blur, centre: stepped(blur.centre, change, share) };
  }
}

function stepPose(quad: Quad): Quad {
  const { u, v, slopeU, slopeV, count } = template;
  const { values } = residuals;
  field.clear();
  for (let i = 0; i < count; i++) {
    const residual = values[i];
    // The code lies where the picture has the tone that the template expects.
    if (residual === residual)
      field.add(u[i], v[i], slopeU[i], slopeV[i], -residual);
  }
  return field.solve(quad);
}

/**
 * Least squares for the motion blur. A longer motion blur mostly looks like lower
 * contrast, which the gain has already taken up, so that part is left out.
 */
function blurChange(): Point {
  const { tone, byBlurU, byBlurV, count } = template;
  const { values } = residuals;
  const [meanTone, toneVariance] = toneSpread();
  let alongToneU = 0;
  let alongToneV = 0;
  let uu = 0;
  let uv = 0;
  let vv = 0;
  let pullU = 0;
  let pullV = 0;
  for (let i = 0; i < count; i++) {
    const residual = values[i];
    if (residual !== residual) continue;
    const u = byBlurU[i];
    const v = byBlurV[i];
    alongToneU += u * (tone[i] - meanTone);
    alongToneV += v * (tone[i] - meanTone);
    uu += u * u;
    uv += u * v;
    vv += v * v;
    pullU += u * residual;
    pullV += v * residual;
  }
  const toneSquares = count * toneVariance;
  uu = 1.02 * uu - (alongToneU * alongToneU) / toneSquares + 1e-6;
  vv = 1.02 * vv - (alongToneV * alongToneV) / toneSquares + 1e-6;
  uv -= (alongToneU * alongToneV) / toneSquares;
  const determinant = uu * vv - uv * uv;
  return [
    (vv * pullU - uv * pullV) / determinant,
    (uu * pullV - uv * pullU) / determinant,
  ];
}

function toneSpread(): [mean: number, variance: number] {
  const { tone, count } = template;
  let sum = 0;
  let squares = 0;
  for (let i = 0; i < count; i++) {
    sum += tone[i];
    squares += tone[i] * tone[i];
  }
  return [sum / count, squares / count - (sum / count) ** 2];
}

function judge(quad: Quad): Pick<BlurFit, "mismatch" | "visibleShare"> {
  const { slopeU, slopeV, count } = template;
  const { values } = residuals;
  const { width, height } = sidesOf(quad);
  const { abs } = Math;
  let visible = 0;
  let squares = 0;
  for (let i = 0; i < count; i++) {
    const residual = values[i];
    if (residual !== residual) continue;
    const slack =
      EDGE_SLACK_PX * (abs(slopeU[i]) / width + abs(slopeV[i]) / height);
    const excess = abs(residual) - slack;
    visible++;
    if (excess > 0) squares += excess * excess;
  }
  return {
    mismatch: squares / visible / toneSpread()[1],
    visibleShare: visible / count,
  };
}
