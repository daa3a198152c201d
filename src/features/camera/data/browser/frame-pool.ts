import {
  convertRgbx,
  copySamples,
  type Planes,
  planesByteLength,
  planesIn,
  turnPlanes,
} from "@/core/image/planes";

export interface PooledPlanes extends Planes {
  release(): void;
}

/**
 * Copies video frames into shared memory, which every lane's worker reads in
 * place. The camera has few buffers of its own, so it gets each back at once.
 */
export class FramePool {
  private free: SharedArrayBuffer[] = [];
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

  /** Gives the picture turned a quarter clockwise, and releases `planes`. */
  turn(planes: PooledPlanes): PooledPlanes {
    const turned = this.acquire(planes.luma.height, planes.luma.width);
    turnPlanes(planes, turned);
    planes.release();
    return turned;
  }

  private acquire(width: number, height: number): PooledPlanes {
    const byteLength = planesByteLength(width, height);
    this.free = this.free.filter((buffer) => buffer.byteLength === byteLength);
    const buffer = this.free.pop() ?? new SharedArrayBuffer(byteLength);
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
