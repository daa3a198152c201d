import { setTimeout as sleep } from "node:timers/promises";

// How long a picture shows, having no second frame to tell its rate by.
export const STILL_INTERVAL_MS = 1000 / 30;

/** Holds each frame back until its time, from one clip to the next. */
export class Pacer {
  private last: { timestampMs: number; dueAtMs: number } | null = null;
  private intervalMs = STILL_INTERVAL_MS;

  /** Timestamps start again at 0 with each clip. */
  async waitFor(timestampMs: number): Promise<void> {
    const nowMs = performance.now();
    const { last } = this;
    if (last && timestampMs > 0)
      this.intervalMs = timestampMs - last.timestampMs;
    const onTimeMs = last ? last.dueAtMs + this.intervalMs : nowMs;
    // After a slow frame, such as the one that loads the models, go on at the
    // clip's pace rather than in a burst.
    const dueAtMs = Math.max(onTimeMs, nowMs - STILL_INTERVAL_MS);
    this.last = { timestampMs, dueAtMs };
    if (dueAtMs > nowMs) await sleep(dueAtMs - nowMs);
  }
}
