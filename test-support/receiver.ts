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

type Filter = (message: Received) => boolean;

export interface Receiver {
  readonly port: number;
  /** `127.0.0.1:PORT`, as `--to` takes it. */
  readonly to: string;
  readonly messages: Received[];
  /** The first message to `address` from now on that passes `accept`. */
  next(address: string, accept?: Filter): Promise<Received>;
  /** The first `count` such messages. */
  take(count: number, address: string, accept?: Filter): Promise<Received[]>;
  /** The count of detections in each message to `address` so far. */
  counts(address: string): Argument[];
  /** Waits until all that was sent before now is in `messages`. */
  flush(): Promise<unknown>;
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
export async function openReceiver(): Promise<Receiver> {
  const socket = createSocket({ type: "udp4", recvBufferSize: 4 << 20 });
  const messages: Received[] = [];
  socket.on("message", (bytes) => {
    if (bytes.length > 0) messages.push(...decodeMessages(bytes));
    else socket.emit("flushed");
  });
  await once(socket.bind(0, "127.0.0.1"), "listening");
  const { port } = socket.address();

  async function take(
    count: number,
    address: string,
    accept: Filter = () => true,
  ): Promise<Received[]> {
    const from = messages.length;
    const wanted = () =>
      messages
        .slice(from)
        .filter((message) => message.address === address && accept(message));
    await waitUntil(address, () => wanted().length >= count);
    return wanted().slice(0, count);
  }

  return {
    port,
    to: `127.0.0.1:${port}`,
    messages,
    next: async (address, accept) => (await take(1, address, accept))[0],
    take,
    counts: (address) =>
      messages
        .filter((message) => message.address === address)
        .map(({ args }) => args[2]),
    flush() {
      // An empty datagram queues behind the others.
      socket.send("", port, "127.0.0.1");
      return once(socket, "flushed");
    },
    close: () => void socket.close(),
  };
}

/** For a program that must be told its UDP port. */
export async function freePort(): Promise<number> {
  const { port, close } = await openReceiver();
  close();
  return port;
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
