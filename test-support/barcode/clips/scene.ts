import { type Random, TAU } from "../../random";
import type { CardPose } from "./card-geometry";
import { makeSymbol, type PrintedSymbol } from "./symbols";

export const FPS = 30;
export const FRAMES = 60;
export const DEGREE = TAU / 360;

/** Scenes are laid out on this stage, then fitted to the frame. */
export const STAGE = { width: 1280, height: 720 };

export interface Card {
  readonly symbol: PrintedSymbol;
  /** Time counts frames. */
  pose(time: number): CardPose;
  readonly from?: number;
  readonly until?: number;
}

export interface Scene {
  readonly cards: readonly Card[];
  /** Blank cards in front of the others. */
  readonly covers?: readonly Card[];
  /** The share of a frame that the shutter is open: 0.06 is about 1/500 s. */
  readonly exposure?: number;
  /** The share of a frame between reading the top row and the bottom one. */
  readonly readout?: number;
  readonly contrast?: number;
  /** A standard deviation in grey levels. */
  readonly noise?: number;
  /** Pixels that the background slides each frame, as if the camera turned. */
  readonly panPx?: number;
  /** The lens's Gaussian blur in a frame, as a standard deviation. */
  defocusPx?(frame: number): number;
  /** The share of full light that row y of a frame receives. */
  lightAt?(frame: number, y: number): number;
}

export type MakeScene = (random: Random) => Scene;

interface Orbit {
  readonly x?: number;
  readonly y?: number;
  readonly radius?: number;
  readonly spin?: number;
  readonly scale?: number;
}

/** A card that circles (x, y) once per clip. `change` overrides its pose. */
export function orbit(
  random: Random,
  symbol: PrintedSymbol,
  { x = 640, y = 360, radius = 40, spin = 0.3, scale = 5 }: Orbit,
  change: (progress: number) => Partial<CardPose> = () => ({}),
): Card {
  const phase = random.between(0, TAU);
  const roll = random.between(0, TAU);
  const centreX = x + random.between(-8, 8);
  const centreY = y + random.between(-8, 8);
  const pose = (time: number): CardPose => {
    const progress = time / (FRAMES - 1);
    const angle = phase + TAU * progress;
    return {
      x: centreX + radius * Math.cos(angle),
      y: centreY + radius * Math.sin(angle),
      scale,
      roll: roll + spin * progress,
      ...change(progress),
    };
  };
  return { symbol, pose };
}

/** 25 × 25 modules. */
export function makeQr(random: Random): PrintedSymbol {
  return makeSymbol("QR", `https://example.org/${random.digits(4)}`);
}

/** At `frame` the card's last digit changes, and nothing else. */
export function swapAt(frame: number, card: Card): Card[] {
  const { symbology, payload } = card.symbol;
  const next = payload.replace(/\d$/, (digit) => `${(Number(digit) + 1) % 10}`);
  return [
    { ...card, until: frame },
    { ...card, symbol: makeSymbol(symbology, next), from: frame },
  ];
}
