import { turnedSize } from "@/core/geometry/shapes";
import {
  convertRgbx,
  copySamples,
  type Planes,
  planesByteLength,
  planesIn,
} from "@/core/image/planes";
import { type Reorientation, reorientPlanes } from "./orient";

export interface PooledPlanes extends Planes {
  release(): void;
}

// A page that is not cross-origin isolated has no shared memory. Each worker
// is then handed a copy of the frame.
const Memory = globalThis.SharedArrayBuffer ?? ArrayBuffer;

/**
 * Copies video frames into memory that every family's worker reads in place.
 * The camera has few buffers of its own, so it gets each back at once.
 */
export class FramePool {
  private free: ArrayBufferLike[] = [];
  private scratch = new Uint8Array(0);

  async copy(video: VideoFrame): Promise<PooledPlanes> {
    const { width, height } = video.visibleRect as DOMRectReadOnly;
    const planes = this.acquire(width, height);
    if (video.format === "I420") {
      await video.copyTo(planes.luma.data.buffer);
    } else if (video.format === "NV12") {
      const data = this.scratchOf(video.allocationSize());
      const [luma, pairs] = await video.copyTo(data);
      const chroma = { data, step: 2, stride: pairs.stride };
      copySamples(
        { data, start: luma.offset, step: 1, stride: luma.stride },
        planes.luma,
      );
      copySamples({ ...chroma, start: pairs.offset }, planes.chroma.u);
      copySamples({ ...chroma, start: pairs.offset + 1 }, planes.chroma.v);
    } else {
      const rgbx = this.scratchOf(4 * width * height);
      await video.copyTo(rgbx, { format: "RGBX" });
      convertRgbx(rgbx, planes);
    }
    return planes;
  }

  /** Takes over `planes`: only the result is to be released. */
  reorient(planes: PooledPlanes, change: Reorientation): PooledPlanes {
    if (change.quarterTurns === 0 && !change.isFlipped) return planes;
    const { width, height } = turnedSize(planes.luma, change.quarterTurns);
    const upright = this.acquire(width, height);
    reorientPlanes(planes, upright, change);
    planes.release();
    return upright;
  }

  private acquire(width: number, height: number): PooledPlanes {
    const byteLength = planesByteLength(width, height);
    this.free = this.free.filter((buffer) => buffer.byteLength === byteLength);
    const buffer = this.free.pop() ?? new Memory(byteLength);
    return {
      ...planesIn(buffer, width, height),
      release: () => void this.free.push(buffer),
    };
  }

  private scratchOf(byteLength: number): Uint8Array {
    if (this.scratch.length !== byteLength)
      this.scratch = new Uint8Array(byteLength);
    return this.scratch;
  }
}
