// What the browser build and the desktop host say to each other.
import { MAX_DATAGRAM_BYTES } from "../osc/osc-writer";
import type { Address } from "./address";
import { SEND_CAUSES, type SendCause } from "./send-error";

export const HOST_PATHS = {
  /** GET: `HostInfo`, with the command line's flags, as JSON. */
  launchOptions: "/host/launch-options",
  /** WebSocket: a `RelayRequest` per frame, and a `RelayReply` to each send. */
  relay: "/host/relay",
  /** WebSocket: the whole list of receivers, as JSON, on every change. */
  receivers: "/host/receivers",
  /** WebSocket, open for as long as a tab runs: a `TabRequest`, then `TabAnswer`s. */
  tab: "/host/tab",
} as const;

export type TabRequest = "run" | "take-over";
export type TabAnswer = "granted" | "refused";

/** How long a page may hold on to its place after its reload has begun. */
export const RELOAD_MS = 500;

/** How often a page looks for a host that has gone. */
export const RECONNECT_MS = 200;

/**
 * The host sends the datagrams at once and replies, or keeps them as the last
 * words that it sends when the page has gone, in place of any earlier ones.
 */
const ACTIONS = ["send", "keep"] as const;

export interface RelayRequest extends Address {
  readonly action: (typeof ACTIONS)[number];
  /** An unsigned 32-bit number, which the reply repeats. */
  readonly id: number;
  readonly datagrams: readonly Uint8Array[];
}

export interface RelayReply {
  readonly id: number;
  /** Null if every datagram left. */
  readonly failure: SendCause | null;
}

// A request is id, port, action, the host's length, the host in ASCII, and each
// datagram after its length.
// A reply is id, and the failure's place in SEND_CAUSES, or -1.
const PORT_AT = 4;
const ACTION_AT = 6;
const HOST_LENGTH_AT = 7;
const HOST_AT = 8;
const LENGTH_BYTES = 2;
const FAILURE_AT = 4;

export const MOST_DATAGRAMS = 64;
export const MAX_REQUEST_BYTES =
  HOST_AT + 255 + MOST_DATAGRAMS * (LENGTH_BYTES + MAX_DATAGRAM_BYTES);

function viewOf(bytes: Uint8Array): DataView {
  return new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
}

export function encodeRequest(request: RelayRequest): Uint8Array<ArrayBuffer> {
  const { id, action, host, port, datagrams } = request;
  let at = HOST_AT + host.length;
  const bytes = new Uint8Array(
    datagrams.reduce((sum, each) => sum + LENGTH_BYTES + each.length, at),
  );
  const view = viewOf(bytes);
  view.setUint32(0, id);
  view.setUint16(PORT_AT, port);
  bytes[ACTION_AT] = ACTIONS.indexOf(action);
  bytes[HOST_LENGTH_AT] = host.length;
  for (let i = 0; i < host.length; i++) bytes[HOST_AT + i] = host.charCodeAt(i);
  for (const datagram of datagrams) {
    view.setUint16(at, datagram.length);
    bytes.set(datagram, at + LENGTH_BYTES);
    at += LENGTH_BYTES + datagram.length;
  }
  return bytes;
}

/** Null unless it is whole, and its datagrams have sizes that the app sends. */
export function decodeRequest(bytes: Uint8Array): RelayRequest | null {
  const view = viewOf(bytes);
  const hostEnd = HOST_AT + (bytes[HOST_LENGTH_AT] ?? 0);
  const datagrams = [];
  let at = hostEnd;
  while (
    at + LENGTH_BYTES <= bytes.length &&
    datagrams.length < MOST_DATAGRAMS
  ) {
    const size = view.getUint16(at);
    if (size === 0 || size > MAX_DATAGRAM_BYTES) return null;
    at += LENGTH_BYTES + size;
    datagrams.push(bytes.subarray(at - size, at));
  }
  const action = ACTIONS[bytes[ACTION_AT]];
  if (!action || at !== bytes.length) return null;
  return {
    id: view.getUint32(0),
    action,
    port: view.getUint16(PORT_AT),
    host: String.fromCharCode(...bytes.subarray(HOST_AT, hostEnd)),
    datagrams,
  };
}

export function encodeReply({ id, failure }: RelayReply): Uint8Array {
  const bytes = new Uint8Array(FAILURE_AT + 1);
  viewOf(bytes).setUint32(0, id);
  bytes[FAILURE_AT] = failure ? SEND_CAUSES.indexOf(failure) : -1;
  return bytes;
}

export function decodeReply(bytes: Uint8Array): RelayReply {
  const failure = SEND_CAUSES[bytes[FAILURE_AT]] ?? null;
  return { id: viewOf(bytes).getUint32(0), failure };
}
