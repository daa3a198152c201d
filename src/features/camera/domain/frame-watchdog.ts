// Time is told in ticks, so that a suspended app is not taken for a dead camera.
const TICK_MS = 1000;
// A slow camera needs about two seconds for its first frame.
const MOST_SILENT_TICKS = 3;

export const NO_PICTURE = "The camera sends no picture.";

/** Notices a camera that stops without a word. */
export class FrameWatchdog {
  private ticker: ReturnType<typeof setInterval> | undefined;
  private silentTicks = 0;

  /** Calls `onSilence` once, when frames have stayed away too long. */
  start(onSilence: () => void): void {
    this.stop();
    this.noteFrame();
    this.ticker = setInterval(() => {
      if (++this.silentTicks <= MOST_SILENT_TICKS) return;
      this.stop();
      onSilence();
    }, TICK_MS);
  }

  noteFrame(): void {
    this.silentTicks = 0;
  }

  stop(): void {
    clearInterval(this.ticker);
  }
}
