import type { OscMessage } from "./packet";
import { Slab } from "./slab";

export const MAX_DATAGRAM_BYTES = 8192;

const TAG_INT = 0x69;
const TAG_FLOAT = 0x66;
const TAG_STRING = 0x73;
const COMMA = 0x2c;
const FLOAT32_MAX = 3.4028234663852886e38;

// Room to overshoot a datagram by several strings before `fits` is asked.
const SCRATCH_BYTES = 8 * MAX_DATAGRAM_BYTES;

const utf8 = new TextEncoder();

/** The length of an OSC string of `length` bytes: a NUL, then padding to four. */
function padded(length: number): number {
  return (length + 4) & ~3;
}

/** NaN becomes 0, and anything beyond float32 becomes its nearest value. */
export function finiteFloat(value: number): number {
  return value <= FLOAT32_MAX && value >= -FLOAT32_MAX
    ? value
    : Math.sign(value) * FLOAT32_MAX || 0;
}

/** Writes OSC 1.0 messages, one after another: `begin`, arguments, `finish`. */
export class OscWriter {
  private readonly tags = new Uint8Array(SCRATCH_BYTES / 4);
  private readonly values = new Uint8Array(SCRATCH_BYTES);
  private readonly view = new DataView(this.values.buffer);
  private readonly slab = new Slab();
  private address = "";
  private tagCount = 0;
  private valueBytes = 0;
  private keptTagCount = 0;
  private keptValueBytes = 0;

  /** `address` is ASCII. */
  begin(address: string): void {
    this.address = address;
    this.tagCount = this.valueBytes = 0;
    this.keep();
  }

  int(value: number): void {
    this.tags[this.tagCount++] = TAG_INT;
    this.view.setInt32(this.valueBytes, value);
    this.valueBytes += 4;
  }

  float(value: number): void {
    // Tested here too, since in Hermes a call costs as much as the rest.
    const isFinite = value <= FLOAT32_MAX && value >= -FLOAT32_MAX;
    this.tags[this.tagCount++] = TAG_FLOAT;
    this.view.setFloat32(
      this.valueBytes,
      isFinite ? value : finiteFloat(value),
    );
    this.valueBytes += 4;
  }

  /** NUL and lone surrogates become U+FFFD. */
  string(value: string): void {
    const start = this.valueBytes;
    // A longer string is cut here, but then the message no longer `fits`.
    const room = this.values.subarray(start, start + MAX_DATAGRAM_BYTES);
    const { written } = utf8.encodeInto(value.replace(/\0/g, "\uFFFD"), room);
    this.tags[this.tagCount++] = TAG_STRING;
    this.view.setInt32(start + written, 0);
    this.valueBytes += padded(written);
  }

  /** Corrects the int at `index`, which only ints and floats may precede. */
  replaceInt(index: number, value: number): void {
    this.view.setInt32(4 * index, value);
  }

  fits(): boolean {
    return this.byteLength() <= MAX_DATAGRAM_BYTES;
  }

  /** Marks the arguments so far as the state that `undo` returns to. */
  keep(): void {
    this.keptTagCount = this.tagCount;
    this.keptValueBytes = this.valueBytes;
  }

  undo(): void {
    this.tagCount = this.keptTagCount;
    this.valueBytes = this.keptValueBytes;
  }

  finish(): OscMessage {
    const { address, tagCount } = this;
    const bytes = this.slab.allocate(this.byteLength());
    for (let i = 0; i < address.length; i++) bytes[i] = address.charCodeAt(i);
    const tagsAt = padded(address.length);
    bytes[tagsAt] = COMMA;
    bytes.set(this.tags.subarray(0, tagCount), tagsAt + 1);
    bytes.set(
      this.values.subarray(0, this.valueBytes),
      tagsAt + padded(1 + tagCount),
    );
    return { address, argumentCount: tagCount, bytes };
  }

  private byteLength(): number {
    return (
      padded(this.address.length) + padded(1 + this.tagCount) + this.valueBytes
    );
  }
}
