import type { SendState } from "./stream";

// Systems report some faults on only every other send, so red is held.
const HOLD_ERROR_MS = 750;
// Longer than the slowest frame, so a slow lane does not blink grey.
const IDLE_AFTER_MS = 2000;

/** Turns the outcomes of sends into a state that does not flicker. */
export class SendHealth {
  private succeededAtMs = -Infinity;
  private failedAtMs = -Infinity;

  succeeded(): void {
    this.succeededAtMs = performance.now();
  }

  failed(): void {
    this.failedAtMs = performance.now();
  }

  state(): SendState {
    const { succeededAtMs, failedAtMs } = this;
    const quietMs = performance.now() - Math.max(succeededAtMs, failedAtMs);
    if (quietMs > IDLE_AFTER_MS) return "idle";
    return succeededAtMs - failedAtMs > HOLD_ERROR_MS ? "sending" : "error";
  }
}
