import type { Size } from "@/core/geometry/shapes";
import {
  isSameViewpoint,
  orientationOf,
  type Viewpoint,
  type CameraConfig,
} from "@/core/image/frame";
import type { Pipeline } from "@/features/pipeline/pipeline";
import { FrameWatchdog, NO_PICTURE } from "../../domain/frame-watchdog";
import { FramePool } from "./frame-pool";

/** The frames that are being sent. `isTurned`: a quarter clockwise from the camera's. */
export interface Footage extends Viewpoint {
  readonly isTurned: boolean;
}

/**
 * A webcam cannot tell how it is held, so a lock that contradicts its shape is
 * taken to mean that it is mounted on its side.
 */
function footageOf(
  size: Size,
  { camera, orientationLock }: CameraConfig,
): Footage {
  const natural = orientationOf(size);
  const orientation = orientationLock === "off" ? natural : orientationLock;
  const isTurned = (orientation === "portrait") !== (natural === "portrait");
  const [width, height] = isTurned
    ? [size.height, size.width]
    : [size.width, size.height];
  return { width, height, camera, orientation, isTurned };
}

/** Reads a camera's frames into the pipeline. */
export class FramePump {
  private readonly pool = new FramePool();
  private readonly watchdog = new FrameWatchdog();
  private reader: ReadableStreamDefaultReader<VideoFrame> | null = null;
  private config: CameraConfig = { camera: "back", orientationLock: "off" };
  private footage: Footage | null = null;
  private frameId = 0;

  constructor(
    private readonly pipeline: Pipeline,
    private readonly onFootage: (footage: Footage) => void,
  ) {}

  configure(config: CameraConfig): void {
    this.config = config;
  }

  /** Resolves when the frames end. Rejects if they stall, or one cannot be read. */
  play(frames: ReadableStream<VideoFrame>): Promise<void> {
    this.stop();
    const reader = (this.reader = frames.getReader());
    return new Promise((resolve, reject) => {
      this.watchdog.start(() => reject(new Error(NO_PICTURE)));
      this.readAll(reader).then(resolve, reject);
    });
  }

  stop(): void {
    this.watchdog.stop();
    this.reader?.cancel().catch(() => undefined);
    this.reader = null;
    this.interrupt();
  }

  /** For a camera that has paused. The next frame is announced as new footage. */
  interrupt(): void {
    this.footage = null;
    this.pipeline.interrupt();
  }

  private async readAll(
    reader: ReadableStreamDefaultReader<VideoFrame>,
  ): Promise<void> {
    for (;;) {
      const { value: video } = await reader.read();
      if (!video) return;
      this.watchdog.noteFrame();
      await this.submit(video, reader).finally(() => video.close());
    }
  }

  private async submit(video: VideoFrame, reader: unknown): Promise<void> {
    const copy = await this.pool.copy(video);
    if (reader !== this.reader) return copy.release();
    const footage = footageOf(copy.luma, this.config);
    if (!this.footage || !isSameViewpoint(footage, this.footage))
      this.onFootage(footage);
    this.footage = footage;
    const { release, ...planes } = footage.isTurned
      ? this.pool.turn(copy)
      : copy;
    const timestampMs = video.timestamp / 1000;
    this.pipeline.submit(
      { ...footage, ...planes, id: this.frameId++, timestampMs },
      release,
    );
  }
}
