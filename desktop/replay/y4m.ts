import { closeSync, fstatSync, openSync, readSync } from "node:fs";
import { Socket } from "node:net";
import { orientationOf, type Frame } from "@/core/image/frame";
import { planesIn } from "@/core/image/planes";
import { type ByteSource, fileSource, streamSource } from "./byte-source";
import { frameByteLength, parseY4mHeader, type Y4mHeader } from "./y4m-header";

export interface Footage {
  /** Known only for a .y4m file. */
  readonly frameCount: number | null;
  /**
   * Ids and timestamps start at 0. A frame's pixels are valid until the next
   * frame is asked for. A file can be played many times, and a pipe once.
   */
  frames(): AsyncGenerator<Frame>;
}

export type Clip = Footage & Y4mHeader;

export const STANDARD_INPUT = "-";

// Longer than any header that a real writer makes.
const MAX_LINE_BYTES = 1024;
const SHORTEST_LINE = "FRAME\n";

/**
 * Opens a YUV4MPEG2 clip. A file is checked to its end here, and a pipe as it
 * is read. Error messages are written to follow the clip's name and a colon.
 */
export async function openY4m(path: string): Promise<Clip> {
  if (path === STANDARD_INPUT)
    return openY4mStream(streamSource(process.stdin));
  const fd = openSync(path, "r");
  const stats = fstatSync(fd);
  if (stats.isFIFO()) {
    // Unlike a file's, a socket's read does not keep the process from ending.
    const pipe = new Socket({ fd, writable: false });
    return openY4mStream(streamSource(pipe)).catch(({ message }) => {
      // What has been read is gone, so ffmpeg cannot be given this pipe.
      throw new Error(message);
    });
  }
  try {
    if (stats.isDirectory()) throw new Error("a folder, not a clip.");
    const line = lineAt(fd, 0);
    const header = toHeader(line);
    return {
      ...header,
      frameCount: countFrames(fd, header, line.length, stats.size),
      frames: () => readFileFrames(path, header, line.length),
    };
  } finally {
    closeSync(fd);
  }
}

export async function openY4mStream(source: ByteSource): Promise<Clip> {
  const { line } = await readRecord(source, recordBuffer(0));
  const header = toHeader(line);
  let isRead = false;
  function frames(): AsyncGenerator<Frame> {
    if (isRead) throw new Error("a pipe can be read once.");
    isRead = true;
    return readFrames(source, header);
  }
  return { ...header, frameCount: null, frames };
}

function toHeader(line: string): Y4mHeader {
  if (line === "") throw new Error("it is empty.");
  const header = parseY4mHeader(line.trimEnd());
  if (!line.endsWith("\n")) throw new Error("truncated in its header.");
  return header;
}

function lineAt(fd: number, position: number): string {
  const bytes = Buffer.allocUnsafe(MAX_LINE_BYTES);
  return firstLine(bytes, readSync(fd, bytes, 0, bytes.length, position));
}

/** Ends in a line break, unless the bytes run out or the line is too long. */
function firstLine(bytes: Buffer, length: number): string {
  const text = bytes.toString("latin1", 0, Math.min(length, MAX_LINE_BYTES));
  return text.slice(0, text.indexOf("\n") + 1 || length);
}

function recordBuffer(bodyLength: number): Buffer {
  return Buffer.from(new SharedArrayBuffer(MAX_LINE_BYTES + bodyLength));
}

/** A line and the bytes after it. The usual frame takes one read, and no copy. */
async function readRecord(
  source: ByteSource,
  buffer: Buffer,
): Promise<{ line: string; body: Uint8Array }> {
  const bodyLength = buffer.length - MAX_LINE_BYTES;
  let filled = 0;
  let line = "";
  for (let wanted = SHORTEST_LINE.length + bodyLength; filled < wanted;) {
    filled += await source(buffer.subarray(filled, wanted));
    line = firstLine(buffer, filled);
    if (filled < wanted) break;
    const lineLength = line.length + (line.endsWith("\n") ? 0 : 1);
    wanted = Math.min(lineLength + bodyLength, buffer.length);
  }
  const body = new Uint8Array(buffer.buffer, line.length, filled - line.length);
  return { line, body };
}

function countFrames(
  fd: number,
  header: Y4mHeader,
  start: number,
  end: number,
): number {
  let count = 0;
  for (let position = start; position < end || count === 0; count++) {
    const marker = lineAt(fd, position);
    checkMarker(marker, count);
    position += marker.length + frameByteLength(header);
    if (position > end) throw truncatedIn(count);
  }
  return count;
}

/** Each frame follows a line of "FRAME" and optional parameters. */
function checkMarker(line: string, index: number): void {
  if (/^FRAME( .*)?\n$/.test(line)) return;
  if (line === "") throw new Error("it holds no frames.");
  if ("FRAME ".startsWith(line.slice(0, 6))) throw truncatedIn(index);
  throw new Error(
    `damaged: frame ${index + 1} does not start where the header's size puts it.`,
  );
}

function truncatedIn(index: number): Error {
  return new Error(`truncated in frame ${index + 1}.`);
}

async function* readFileFrames(
  path: string,
  header: Y4mHeader,
  start: number,
): AsyncGenerator<Frame> {
  const fd = openSync(path, "r");
  try {
    yield* readFrames(fileSource(fd, start), header);
  } finally {
    closeSync(fd);
  }
}

/** Fills one of two buffers while the caller works on the other. */
async function* readFrames(
  source: ByteSource,
  header: Y4mHeader,
): AsyncGenerator<Frame> {
  const byteLength = frameByteLength(header);
  const buffers = [recordBuffer(byteLength), recordBuffer(byteLength)];

  async function read(index: number): Promise<Frame | null> {
    const { line, body } = await readRecord(source, buffers[index % 2]);
    if (line === "" && index > 0) return null;
    checkMarker(line, index);
    if (body.length < byteLength) throw truncatedIn(index);
    return toFrame(body, header, index);
  }

  for (let frame = await read(0); frame;) {
    const next = read(frame.id + 1);
    // A failure is thrown below, once the frame before it has been used.
    next.catch(() => {});
    yield frame;
    frame = await next;
  }
}

function toFrame(data: Uint8Array, header: Y4mHeader, id: number): Frame {
  const { width, height } = header;
  return {
    id,
    timestampMs: (id * 1000) / header.fps,
    width,
    height,
    camera: "back",
    orientation: orientationOf(header),
    ...(header.hasChroma
      ? planesIn(data.buffer, width, height, data.byteOffset)
      : { luma: { data, width, height, stride: width } }),
  };
}
