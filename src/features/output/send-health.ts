import { type SendCause, SendError } from "@/core/network/send-error";

export type SendState = "idle" | "sending" | "error";

export interface SendStatus {
  readonly send: SendState;
  /** Given while `send` is "error". */
  readonly cause?: SendCause;
}

// Systems report some faults on only every other send, so red is held.
const HOLD_ERROR_MS = 750;
// Longer than the slowest frame, so a slow lane does not blink grey.
const IDLE_AFTER_MS = 2000;

/** Turns the outcomes of sends into a state that does not flicker. */
export class SendHealth {
  private succeededAtMs = -Infinity;
  private failedAtMs = -Infinity;
  private cause: SendCause = "other";

  succeeded(): void {
    this.succeededAtMs = performance.now();
  }

  failed(error: Error): void {
    this.failedAtMs = performance.now();
    this.cause = error instanceof SendError ? error.code : "other";
  }

  status(): SendStatus {
    const { succeededAtMs, failedAtMs, cause } = this;
    const quietMs = performance.now() - Math.max(succeededAtMs, failedAtMs);
    if (quietMs > IDLE_AFTER_MS) return { send: "idle" };
    return succeededAtMs - failedAtMs > HOLD_ERROR_MS
      ? { send: "sending" }
      : { send: "error", cause };
  }
}
