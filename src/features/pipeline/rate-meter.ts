const WINDOW_MS = 1000;

/** Counts the events of the last second. */
export class RateMeter {
  private readonly timesMs: number[] = [];

  record(): void {
    this.timesMs.push(performance.now());
    this.forgetOld();
  }

  perSecond(): number {
    this.forgetOld();
    return this.timesMs.length;
  }

  private forgetOld(): void {
    const oldestMs = performance.now() - WINDOW_MS;
    while (this.timesMs[0] <= oldestMs) this.timesMs.shift();
  }
}
