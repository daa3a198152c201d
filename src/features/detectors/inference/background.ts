import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import type { Analysis } from "./once-per-frame";

/** Three frames at 30 fps, which is about what a search takes. */
const MOST_AGE_MS = 110;
/** Frames that are farther apart than this leave time to wait for a search. */
const SLOW_FRAME_MS = 70;

/**
 * Lets a slow analysis of one frame go on during the next few. Capture times
 * decide which frame gets the answer, so a clip plays the same on any machine.
 */
export class Background<T> {
  private job?: { readonly answer: Promise<T>; readonly dueMs: number };
  private lastFrameMs = -Infinity;

  /** Without `setAside`, each analysis is answered in its own frame. */
  constructor(private readonly setAside: Engines["setAside"]) {}

  /**
   * Call for every frame. While idle, it asks `due` for an analysis to start.
   * Gives undefined on the frames that get no answer.
   */
  async advance(
    frame: Frame,
    due: () => Analysis<T> | undefined,
  ): Promise<T | undefined> {
    const nowMs = frame.timestampMs;
    const gapMs = nowMs - this.lastFrameMs;
    this.lastFrameMs = nowMs;
    if (this.job) {
      const { answer, dueMs } = this.job;
      if (nowMs + gapMs <= dueMs) return undefined;
      this.job = undefined;
      return answer;
    }

    const analyse = due();
    if (!analyse || !this.setAside || gapMs > SLOW_FRAME_MS) {
      return analyse?.(frame);
    }
    const answer = analyse(this.setAside(frame));
    // A failure shows in the frame that is due the answer, if that ever comes.
    answer.catch(() => undefined);
    this.job = { answer, dueMs: nowMs + MOST_AGE_MS };
    return undefined;
  }
}
