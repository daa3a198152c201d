import { turnedSize } from "@/core/geometry/shapes";
import {
  type CameraConfig,
  isSameViewpoint,
  type Plane,
} from "@/core/image/frame";
import type { Pipeline } from "@/features/pipeline/pipeline";
import { FrameWatchdog } from "../../domain/frame-watchdog";
import { FramePool } from "./frame-pool";
import {
  type CapturedFrame,
  type FrameFeed,
  type FrameReader,
  readerOf,
} from "./frame-reader";
import { type Footage, footageOf, thenTurned } from "./orient";

export interface PumpListener {
  /** Before the first frame, and the first after any change or pause. */
  onFootage(footage: Footage): void;
  /** Every few seconds for as long as no new picture comes. */
  onStall(): void;
}

// A prime, so that the samples fall in every column.
const FINGERPRINT_STEP = 53;

/** Tells two exposures apart, by their noise if by nothing else. */
function fingerprintOf({ data }: Plane): number {
  let hash = 0;
  for (let at = 0; at < data.length; at += FINGERPRINT_STEP)
    hash = (Math.imul(hash, 31) + data[at]) | 0;
  return hash;
}

/** Reads a camera's frames into the pipeline, upright. */
export class FramePump {
  private readonly pool = new FramePool();
  private readonly watchdog = new FrameWatchdog();
  private reader: FrameReader | null = null;
  private config: CameraConfig = { camera: "back", orientationLock: "off" };
  private footage: Footage | null = null;
  private fingerprint: number | null = null;
  private frameId = 0;

  constructor(
    private readonly pipeline: Pick<Pipeline, "submit" | "cut" | "interrupt">,
    private readonly listener: PumpListener,
  ) {}

  configure(config: CameraConfig): void {
    this.config = config;
  }

  /** Resolves when the frames end. Rejects if one cannot be read. */
  async play(feed: FrameFeed): Promise<void> {
    this.stop();
    const reader = (this.reader = readerOf(feed));
    this.watch();
    for (;;) {
      const frame = await reader.read();
      if (!frame) return;
      await this.submit(frame, reader).finally(() => frame.video.close());
    }
  }

  stop(): void {
    this.watchdog.stop();
    this.reader?.cancel();
    this.reader = null;
    this.fingerprint = null;
    this.interrupt();
  }

  /** For a camera that has paused. The next frame is announced as new footage. */
  interrupt(): void {
    this.footage = null;
    this.pipeline.interrupt();
  }

  private watch(): void {
    this.watchdog.start(() => {
      this.interrupt();
      this.listener.onStall();
      this.watch();
    });
  }

  private async submit(
    { video, mayRepeat }: CapturedFrame,
    reader: FrameReader,
  ): Promise<void> {
    const copy = await this.pool.copy(video);
    if (reader !== this.reader) return copy.release();
    const before = this.fingerprint;
    this.fingerprint = fingerprintOf(copy.luma);
    if (mayRepeat && this.fingerprint === before) return copy.release();
    this.watchdog.noteFrame();

    // A `<video>` applies these two by itself, and `copyTo` does not.
    const toShown = {
      quarterTurns: (video.rotation ?? 0) / 90,
      isFlipped: video.flip ?? false,
    };
    const shown = turnedSize(copy.luma, toShown.quarterTurns);
    const { lockTurns, ...viewpoint } = this.announce(
      footageOf(shown, this.config),
    );
    const { release, ...planes } = this.pool.reorient(
      copy,
      thenTurned(toShown, lockTurns),
    );
    const timestampMs = video.timestamp / 1000;
    this.pipeline.submit(
      { ...viewpoint, ...planes, id: this.frameId++, timestampMs },
      release,
    );
  }

  private announce(footage: Footage): Footage {
    const before = this.footage;
    this.footage = footage;
    // Under a lock, a camera that changes shape changes only the turns.
    const isTurnedAnew = before?.lockTurns !== footage.lockTurns;
    if (before && isTurnedAnew) this.pipeline.cut();
    if (!before || isTurnedAnew || !isSameViewpoint(footage, before))
      this.listener.onFootage(footage);
    return footage;
  }
}
