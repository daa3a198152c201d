import type { Size } from "@/core/geometry/shapes";
import {
  isSameViewpoint,
  orientationOf,
  type Viewpoint,
  type CameraConfig,
} from "@/core/image/frame";
import type { Pipeline } from "@/features/pipeline/pipeline";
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

  /** Resolves when the frames end, and rejects if one cannot be read. */
  async play(frames: ReadableStream<VideoFrame>): Promise<void> {
    this.stop();
    const reader = (this.reader = frames.getReader());
    for (;;) {
      const { value: video } = await reader.read();
      if (!video) return;
      try {
        await this.submit(video, reader);
      } finally {
        video.close();
      }
    }
  }

  stop(): void {
    this.reader?.cancel().catch(() => undefined);
    this.reader = null;
    this.interrupt();
  }

  /** For a camera that has paused. The next frame is announced as new footage. */
  interrupt(): void {
    this.footage = null;
    this.pipeline.interrupt();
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
