export const TAU = 2 * Math.PI;

const { cos, imul, log, sqrt } = Math;

export interface Random {
  /** Uniform in [0, 1). */
  next(): number;
  between(low: number, high: number): number;
  normal(): number;
  digits(count: number): string;
}

/** mulberry32, seeded with the text's FNV-1a hash. */
export function seededRandom(seed: string): Random {
  let state = 2166136261;
  for (const char of seed) {
    state = imul(state ^ char.charCodeAt(0), 16777619);
  }
  const next = (): number => {
    state = (state + 0x6d2b79f5) | 0;
    let t = imul(state ^ (state >>> 15), state | 1);
    t ^= t + imul(t ^ (t >>> 7), t | 61);
    return ((t ^ (t >>> 14)) >>> 0) / 2 ** 32;
  };
  return {
    next,
    between: (low, high) => low + (high - low) * next(),
    normal: () => sqrt(-2 * log(1 - next())) * cos(TAU * next()),
    digits: (count) =>
      Array.from({ length: count }, () => Math.floor(next() * 10)).join(""),
  };
}
