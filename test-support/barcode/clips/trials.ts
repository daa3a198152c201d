import { type Random, seededRandom, TAU } from "../../random";
import type { CardPose } from "./card-geometry";
import { film, type Shot } from "./film";
import { type Card, type Scene, STAGE } from "./scene";
import { makeSheet, SYMBOLOGIES, symbolFrom, type Symbology } from "./symbols";

export const TRIAL_SIZE = { width: 640, height: 360 };
const TRIAL_FRAMES = 24;

const ENTRIES = ["there", "appears", "slides", "twins", "changes"] as const;
const COVERS = ["open", "open", "crossed", "unveiled"] as const;
const BLURS = ["sharp", "sharp", "soft", "refocused", "shaken"] as const;
const LIGHTS = ["steady", "steady", "dim", "strobe", "bands"] as const;

/** One short clip of a code in trouble. The seed draws whatever is left out. */
export interface Trial {
  readonly seed: number;
  readonly symbology: Symbology;
  readonly entry: (typeof ENTRIES)[number];
  readonly cover: (typeof COVERS)[number];
  readonly blur: (typeof BLURS)[number];
  readonly light: (typeof LIGHTS)[number];
}

export function drawTrial(seed: number): Trial {
  const random = seededRandom(`${seed}/trial`);
  const pick = <T>(from: readonly T[]): T =>
    from[Math.floor(random.next() * from.length)];
  return {
    seed,
    symbology: pick(SYMBOLOGIES),
    entry: pick(ENTRIES),
    cover: pick(COVERS),
    blur: pick(BLURS),
    light: pick(LIGHTS),
  };
}

export function filmTrial(trial: Trial): AsyncGenerator<Shot> {
  return film((random) => sceneOf(trial, random), "trial", {
    seed: trial.seed,
    size: TRIAL_SIZE,
    frameCount: TRIAL_FRAMES,
  });
}

function sceneOf(trial: Trial, r: Random): Scene {
  const digits = r.digits(2 * Math.floor(r.between(3, 6)));
  const symbol = symbolFrom(trial.symbology, digits);
  const isTwin = trial.entry === "twins";
  const span = {
    x: symbol.columns + 2 * symbol.quiet,
    y: symbol.rows + 2 * symbol.quiet,
  };
  const scale = Math.min(
    r.between(5, 8) * (span.x > 2 * symbol.rows ? 1 : 1.4),
    1000 / span.x,
    (isTwin ? 320 : 600) / span.y,
  );
  // zxing reads bars only when they are nearly level, so most trials are.
  const mayTurn = !isTwin && span.x * scale < 700 && r.next() < 0.4;
  const roll = mayTurn ? r.between(0, TAU) : r.between(-0.06, 0.06);
  const [x, y] = [640 + r.between(-60, 60), 360 + r.between(-15, 15)];
  const drift = r.between(-2, 2);
  const shake = trial.blur === "shaken" ? r.between(4, 14) * scale : 0;
  const pose = (time: number): CardPose => ({
    x: x + drift * time + shake * (1 - Math.cos(time / 3)) * Math.sign(640 - x),
    y,
    scale,
    roll,
  });

  return {
    cards: cardsOf(trial, { symbol, pose }, digits, r),
    covers: coversOf(trial, x, span.x * scale, r),
    panPx: r.next() < 0.5 ? 0 : 2,
    exposure: shake ? 0.5 : undefined,
    ...focusOf(trial, scale / 2, r),
    ...lightOf(trial, r),
  };
}

function cardsOf(trial: Trial, card: Card, digits: string, r: Random): Card[] {
  const { symbol } = card;
  const moved = (by: (time: number) => [number, number]): Card => ({
    symbol,
    pose(time) {
      const pose = card.pose(time);
      return { ...pose, x: pose.x + by(time)[0], y: pose.y + by(time)[1] };
    },
  });
  const from = Math.floor(r.between(1, 10));
  switch (trial.entry) {
    case "there":
      return [card];
    case "appears":
      return [{ ...card, from }];
    case "slides": {
      // It slows to a crawl as the last of it comes in.
      const { x, scale } = card.pose(0);
      const side = r.next() < 0.5 ? -1 : 1;
      const half = (symbol.columns * scale) / 2;
      const rest = 640 + side * (STAGE.width / 2 - half - 24 * scale) - x;
      const start = 24 * scale + r.between(0.5, 1.2) * half;
      return [moved((time) => [rest + side * start * Math.exp(-time / 6), 0])];
    }
    case "twins": {
      const apart =
        (symbol.rows / 2 + symbol.quiet) * card.pose(0).scale +
        r.between(0, 20);
      return [
        moved(() => [0, -apart]),
        { ...moved(() => [0, apart]), from: r.next() < 0.5 ? 0 : from },
      ];
    }
    case "changes":
      return Array.from({ length: 6 }, (_, n) => ({
        ...card,
        symbol: symbolFrom(
          trial.symbology,
          digits.slice(0, -1) + ((Number(digits.slice(-1)) + n) % 10),
        ),
        from: n && 4 + 3 * n,
        until: n === 5 ? undefined : 7 + 3 * n,
      }));
  }
}

/** Nothing tells a sheet as white as the paper from a quiet zone, so none is. */
function coversOf(
  { cover }: Trial,
  x: number,
  width: number,
  r: Random,
): Card[] {
  if (cover === "open") return [];
  const side = r.next() < 0.5 ? -1 : 1;
  const ink = r.between(0.45, 1);
  const roll = r.between(-0.1, 0.1);
  const columns = cover === "crossed" ? 3 : 25;
  const wayAt = (time: number): number =>
    cover === "crossed"
      ? width * (time / 16 - 0.7)
      : 10 * columns + (width * time) / 24;
  return [
    {
      symbol: makeSheet(columns, 36, ink),
      pose: (time) => ({ x: x + side * wayAt(time), y: 360, scale: 20, roll }),
    },
  ];
}

function focusOf({ blur }: Trial, modulePx: number, r: Random): Partial<Scene> {
  const softPx = r.between(0.4, 0.56) * modulePx;
  if (blur === "soft") return { defocusPx: () => softPx };
  if (blur !== "refocused") return {};
  return {
    defocusPx: (frame) => Math.max(0.7, 2.5 * softPx * (1 - frame / 20)),
  };
}

function lightOf({ light }: Trial, r: Random): Partial<Scene> {
  switch (light) {
    case "steady":
      return {};
    case "dim":
      return { contrast: r.between(0.3, 0.5), noise: r.between(3, 5) };
    case "strobe": {
      const period = Math.floor(r.between(2, 6));
      const phase = Math.floor(r.between(0, period));
      return { lightAt: (frame) => Number(frame % period === phase) };
    }
    case "bands": {
      // A dimmed LED's pulses, spread over the rows by a rolling shutter.
      const periodPx = r.between(18, 70);
      const rollPx = r.between(-9, 9);
      const low = r.between(0.05, 0.3);
      return {
        lightAt: (frame, y) =>
          Math.sin((TAU * (y + rollPx * frame)) / periodPx) > 0 ? 1 : low,
      };
    }
  }
}
