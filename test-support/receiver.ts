import { createSocket } from "node:dgram";
import { once } from "node:events";
import { decode } from "node-osc";
import { waitUntil } from "./wait";

export type Argument = number | string;

export interface Received {
  readonly address: string;
  /** Width, height and count come first. */
  readonly args: readonly Argument[];
  readonly byteLength: number;
  /** Epoch milliseconds, with a fraction. */
  readonly atMs: number;
}

export interface Receiver {
  readonly port: number;
  /** `127.0.0.1:PORT`, as `--to` takes it. */
  readonly to: string;
  readonly messages: Received[];
  /** The first message to `address` from now on that passes `accept`. */
  next(
    address: string,
    accept?: (message: Received) => boolean,
    timeoutMs?: number,
  ): Promise<Received>;
  close(): void;
}

interface Decoded {
  readonly address: string;
  readonly args: readonly { readonly value: Argument }[];
  readonly elements?: readonly Decoded[];
}

/** Decodes with a third-party library, so our encoder is not its own judge. */
export function decodeMessages(bytes: Uint8Array): Received[] {
  const atMs = performance.timeOrigin + performance.now();
  const packet = decode(Buffer.from(bytes)) as Decoded;
  return (packet.elements ?? [packet]).map(({ address, args }) => ({
    address,
    args: args.map(({ value }) => value),
    byteLength: bytes.length,
    atMs,
  }));
}

/** For a datagram that is no bundle. */
export function decodeDatagram(bytes: Uint8Array): Received {
  return decodeMessages(bytes)[0];
}

/** A real UDP socket on loopback. */
export async function openReceiver(port = 0): Promise<Receiver> {
  const socket = createSocket({ type: "udp4", recvBufferSize: 4 << 20 });
  const messages: Received[] = [];
  socket.on("message", (bytes) => messages.push(...decodeMessages(bytes)));
  await once(socket.bind(port, "127.0.0.1"), "listening");
  return {
    port: socket.address().port,
    to: `127.0.0.1:${socket.address().port}`,
    messages,
    next(address, accept = () => true, timeoutMs) {
      const from = messages.length;
      const isWanted = (message: Received): boolean =>
        message.address === address && accept(message);
      return waitUntil(
        address,
        () => messages.slice(from).find(isWanted),
        timeoutMs,
      );
    },
    close: () => void socket.close(),
  };
}

export function hasDetections({ args }: Received): boolean {
  return Number(args[2]) > 0;
}

/** Each detection's arguments, for a message whose detections are all one length. */
export function detectionsOf({ args }: Received): Argument[][] {
  const count = Number(args[2]);
  const length = (args.length - 3) / count;
  return Array.from({ length: count }, (_, i) =>
    args.slice(3 + i * length, 3 + (i + 1) * length),
  );
}
