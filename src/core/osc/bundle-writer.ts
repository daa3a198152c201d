import { finiteFloat, OscWriter } from "./osc-writer";
import type { MessageSummary, OscMessage, OscPacket } from "./packet";
import { Slab } from "./slab";

/** Fits one Ethernet or Wi-Fi frame, also inside a tunnel. */
const MAX_BUNDLE_BYTES = 1400;

// "#bundle", and the time tag that means "at once".
const HEAD = Uint8Array.from("#bundle\0\0\0\0\0\0\0\0\x01", (c) =>
  c.charCodeAt(0),
);
const SIZE_BYTES = 4;
const FLOAT_BYTES = 4;

/** The bytes that a bundle has left once it holds these messages. */
export function roomAfter(messages: readonly OscMessage[]): number {
  return messages.reduce(
    (room, each) => room - elementBytes(each),
    MAX_BUNDLE_BYTES - HEAD.length,
  );
}

export function elementBytes(message: OscMessage): number {
  return SIZE_BYTES + message.bytes.length;
}

/** A message of one float, encoded once so that only its value is written anew. */
export interface FloatMessage {
  readonly summary: MessageSummary;
  /** With its size in front, as it lies in a bundle. */
  readonly element: Uint8Array;
}

const writer = new OscWriter();

export function floatMessage(address: string): FloatMessage {
  writer.begin(address);
  writer.float(0);
  const message = writer.finish();
  const element = new Uint8Array(elementBytes(message));
  new DataView(element.buffer).setInt32(0, message.bytes.length);
  element.set(message.bytes, SIZE_BYTES);
  return { summary: { address, argumentCount: 1 }, element };
}

/** Packs messages, in order, into as few bundles as hold them. */
export class BundleWriter {
  private readonly bytes = new Uint8Array(MAX_BUNDLE_BYTES);
  private readonly view = new DataView(this.bytes.buffer);
  private readonly slab = new Slab();
  private used = HEAD.length;
  private messages: MessageSummary[] = [];
  private packets: OscPacket[] = [];

  constructor() {
    this.bytes.set(HEAD);
  }

  float({ summary, element }: FloatMessage, value: number): void {
    const end = this.makeRoom(element.length) + element.length;
    this.bytes.set(element, this.used);
    this.view.setFloat32(end - FLOAT_BYTES, finiteFloat(value));
    this.messages.push(summary);
    this.used = end;
  }

  /** One that is too long for any bundle goes in a datagram of its own. */
  add(message: OscMessage): void {
    const { address, argumentCount, bytes } = message;
    const at = this.makeRoom(elementBytes(message));
    if (at + elementBytes(message) > MAX_BUNDLE_BYTES) {
      this.packets.push(message);
      return;
    }
    this.view.setInt32(at, bytes.length);
    this.bytes.set(bytes, at + SIZE_BYTES);
    this.messages.push({ address, argumentCount });
    this.used += elementBytes(message);
  }

  /** Gives all that was written since the last call. */
  finish(): OscPacket[] {
    this.closeBundle();
    const { packets } = this;
    this.packets = [];
    return packets;
  }

  /** Returns where the next element goes. */
  private makeRoom(length: number): number {
    if (this.used + length > MAX_BUNDLE_BYTES) this.closeBundle();
    return this.used;
  }

  private closeBundle(): void {
    if (this.messages.length === 0) return;
    const bytes = this.slab.allocate(this.used);
    bytes.set(this.bytes.subarray(0, this.used));
    this.packets.push({ messages: this.messages, bytes });
    this.messages = [];
    this.used = HEAD.length;
  }
}
