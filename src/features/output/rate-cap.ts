// The share of its interval by which a frame may be early. It absorbs a
// camera's jitter, and falls between the frames of a camera that runs at two or
// four times the cap, so those pass evenly.
const EARLY_SHARE = 0.8;

/** Passes frames on a steady schedule of at most so many a second. */
export class RateCap {
  private dueMs = -Infinity;

  passes(timeMs: number, capHz: number | null): boolean {
    if (capHz === null) return true;
    const intervalMs = 1000 / capHz;
    if (timeMs < this.dueMs - EARLY_SHARE * intervalMs) return false;
    this.dueMs = Math.max(this.dueMs, timeMs) + intervalMs;
    return true;
  }
}
