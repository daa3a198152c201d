import {
  type CameraFrameOutput,
  type CameraOrientation,
  type Frame as CameraFrame,
  VisionCamera,
} from "react-native-vision-camera";
import { provider } from "react-native-vision-camera-worklets";
import { scheduleOnRN } from "react-native-worklets";
import { createFramePool } from "@modules/tracking-kit/src";
import type { FramePool } from "@modules/tracking-kit/src/specs/frame-pool.nitro";
import type { Orientation, Plane } from "@/core/image/frame";
import { type PlatformFacts, platformFacts } from "./platform-facts";

const FRAME_SIZE = { width: 1280, height: 720 };

/** An upright, unmirrored picture on loan from the pool. */
export interface PooledFrame {
  readonly luma: Plane;
  readonly orientation: Orientation;
  readonly timestampMs: number;
  release(): void;
}

type Deliver = (
  slot: number,
  width: number,
  height: number,
  timestamp: number,
  orientation: CameraOrientation,
) => void;

/**
 * Runs on the camera's thread. It hands every frame back at once, since
 * Android delivers no new one while one is held.
 */
function createWorklet(
  output: CameraFrameOutput,
  pool: FramePool,
  turnsToUpright: PlatformFacts["turnsToUpright"],
  deliver: Deliver,
): (frame: CameraFrame) => void {
  return (frame) => {
    "worklet";
    try {
      const turns = turnsToUpright[frame.orientation];
      if (turns === undefined) return;
      const { width, height, timestamp } = frame;
      const planes = frame.getPlanes().map((plane, index, all) => ({
        data: plane.getPixelBuffer(),
        bytesPerRow: plane.bytesPerRow,
        // iOS interleaves U and V in a second plane. Android has three planes,
        // and gives their step only through a width that includes the padding.
        bytesPerSample:
          all.length === 2
            ? index + 1
            : Math.round(plane.bytesPerRow / plane.width),
      }));
      const slot = pool.store(width, height, planes, turns);
      if (slot < 0) return;
      const isSideways = turns % 2 === 1;
      scheduleOnRN(
        deliver,
        slot,
        isSideways ? height : width,
        isSideways ? width : height,
        timestamp,
        output.outputOrientation,
      );
    } finally {
      frame.dispose();
    }
  };
}

/** Brings the camera's frames, through the pool, to the JavaScript thread. */
export class FrameTap {
  readonly output: CameraFrameOutput;
  private readonly facts = platformFacts();
  private readonly pool = createFramePool();
  /**
   * Kept per slot: Hermes counts each new ArrayBuffer's megabyte against its
   * heap, and would collect garbage every few frames.
   */
  private readonly views: Uint8Array[] = [];
  private readonly runtime: ReturnType<typeof provider.createRuntimeForThread>;

  constructor(private readonly onFrame: (frame: PooledFrame) => void) {
    this.output = VisionCamera.createFrameOutput({
      targetResolution: FRAME_SIZE,
      pixelFormat: "yuv",
      enablePhysicalBufferRotation: this.facts.cameraTurnsFrames,
      dropFramesWhileBusy: true,
      allowDeferredStart: false,
      enableCameraMatrixDelivery: false,
      enablePreviewSizedOutputBuffers: false,
    });
    this.runtime = provider.createRuntimeForThread(this.output.thread);
    this.runtime.setOnFrameCallback(
      this.output,
      createWorklet(
        this.output,
        this.pool,
        this.facts.turnsToUpright,
        (...delivery) => this.accept(...delivery),
      ),
    );
  }

  /** Sets later frames upright for a phone held this way. False if they were. */
  turnTo(orientation: Orientation): boolean {
    const { orientations } = this.facts;
    const names = Object.keys(orientations) as CameraOrientation[];
    const name = names.find((each) => orientations[each] === orientation);
    if (!name || name === this.output.outputOrientation) return false;
    this.output.outputOrientation = name;
    return true;
  }

  dispose(): void {
    this.runtime.setOnFrameCallback(this.output, undefined);
  }

  private accept(
    ...[slot, width, height, timestamp, orientation]: Parameters<Deliver>
  ): void {
    if (this.views[slot]?.length !== width * height) {
      const pixels = this.pool.getPixels(slot);
      this.views[slot] = new Uint8Array(pixels, 0, width * height);
    }
    this.onFrame({
      luma: { data: this.views[slot], width, height, stride: width },
      orientation: this.facts.orientations[orientation],
      timestampMs: timestamp * this.facts.timestampUnitMs,
      release: () => this.pool.release(slot),
    });
  }
}
