export interface OneEuroSettings {
  /** The cutoff at rest. Lower gives less jitter. */
  readonly minCutoffHz: number;
  /** The cutoff's rise for each unit a second of speed. Higher gives less lag. */
  readonly beta: number;
}

/** Quick enough to notice the start of a gesture within two frames. */
const SPEED_CUTOFF_HZ = 3;

function weightOf(cutoffHz: number, elapsedS: number): number {
  return 1 / (1 + 1 / (2 * Math.PI * cutoffHz * elapsedS));
}

/** Casiez, Roussel and Vogel's low-pass filter, whose cutoff rises with a point's speed. */
export class OneEuroFilter {
  private readonly velocity: number[];

  constructor(
    private value: readonly number[],
    private timestampMs: number,
  ) {
    this.velocity = value.map(() => 0);
  }

  /** `unit` is the length by which speed is measured. */
  next(
    sample: readonly number[],
    timestampMs: number,
    unit: number,
    { minCutoffHz, beta }: OneEuroSettings,
  ): readonly number[] {
    const { value, velocity } = this;
    const elapsedS = (timestampMs - this.timestampMs) / 1000;
    this.timestampMs = timestampMs;
    if (!(elapsedS > 0)) return (this.value = sample);

    const speedWeight = weightOf(SPEED_CUTOFF_HZ, elapsedS);
    for (let i = 0; i < sample.length; i++) {
      velocity[i] +=
        speedWeight * ((sample[i] - value[i]) / elapsedS - velocity[i]);
    }
    const weight = weightOf(
      minCutoffHz + (beta * Math.hypot(...velocity)) / unit,
      elapsedS,
    );
    return (this.value = value.map(
      (last, i) => last + weight * (sample[i] - last),
    ));
  }
}
