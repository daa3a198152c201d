import type { Scene } from "@/features/pipeline/sink";

const DRAW_INTERVAL_MS = 1000 / 30;
/** A hot phone is slowing down, and tracking needs it more than the eye does. */
const HOT_INTERVAL_MS = 1000 / 10;
/**
 * A scene may be drawn this early, at the next one's expense. Without it a
 * jittery 30 fps camera would push each drawing later, up to a whole frame.
 */
const JITTER_MS = 12;

/**
 * Hands on the newest scene, 30 times a second at most. It does so from a
 * timer, so drawing never runs inside the task that sends.
 */
export class ScenePacer {
  private newest: Scene | null = null;
  private timer: ReturnType<typeof setTimeout> | null = null;
  private dueMs = -Infinity;

  constructor(
    private readonly draw: (scene: Scene | null) => void,
    private readonly isHot: () => boolean,
  ) {}

  offer(scene: Scene | null): void {
    if (scene === null) {
      this.clear();
      return;
    }
    this.newest = scene;
    const waitMs = Math.max(0, this.dueMs - JITTER_MS - performance.now());
    this.timer ??= setTimeout(() => this.drawNewest(), waitMs);
  }

  clear(): void {
    if (this.timer !== null) clearTimeout(this.timer);
    this.timer = null;
    this.newest = null;
    this.draw(null);
  }

  private drawNewest(): void {
    this.timer = null;
    const intervalMs = this.isHot() ? HOT_INTERVAL_MS : DRAW_INTERVAL_MS;
    this.dueMs = Math.max(this.dueMs, performance.now()) + intervalMs;
    this.draw(this.newest);
  }
}
