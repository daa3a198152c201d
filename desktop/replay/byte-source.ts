import { read } from "node:fs";
import type { Readable } from "node:stream";
import { promisify } from "node:util";

/** Fills `target`. Gives how many bytes there were: fewer only at the end. */
export type ByteSource = (target: Buffer) => Promise<number>;

export function fileSource(fd: number, position: number): ByteSource {
  return async (target) => {
    const { length } = target;
    const { bytesRead } = await promisify(read)(
      fd,
      target,
      0,
      length,
      position,
    );
    position += bytesRead;
    return bytesRead;
  };
}

export function streamSource(stream: Readable): ByteSource {
  const chunks: AsyncIterator<Uint8Array> = stream[Symbol.asyncIterator]();
  let rest: Uint8Array = new Uint8Array(0);
  return async (target) => {
    let filled = 0;
    while (filled < target.length) {
      if (rest.length === 0) {
        const { done, value } = await chunks.next();
        if (done) break;
        rest = value;
      }
      const piece = rest.subarray(0, target.length - filled);
      // Into shared memory at an odd offset, `set` is five times slower.
      target.fill(piece, filled, filled + piece.length);
      filled += piece.length;
      rest = rest.subarray(piece.length);
    }
    return filled;
  };
}
