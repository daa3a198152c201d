import { type Address, isSameAddress } from "./address";
import {
  decodeReply,
  encodeRequest,
  HOST_PATHS,
  MOST_DATAGRAMS,
} from "./host-protocol";
import { connectToHost } from "./host-socket.web";
import type { OscTransport } from "./osc-transport";
import { type SendCause, SendError } from "./send-error";

// With this many frames unanswered for this long, the host is stuck, and more
// would only reach the receiver late.
const BACKLOG_COUNT = 8;
const BACKLOG_AGE_MS = 400;
// The first datagrams wait for the WebSocket, rather than fail and flash red.
// It opens in a few milliseconds, or some hundred while models are loading.
const OPENING_WAIT_MS = 400;

interface Pending {
  readonly sentAtMs: number;
  readonly settle: (failure: SendCause | null) => void;
}

/** Datagrams that are sent in one go share a request, which costs more than they do. */
interface Batch extends Address {
  readonly datagrams: Uint8Array[];
  readonly outcome: Promise<SendCause | null>;
}

function areSame(a: Uint8Array, b: Uint8Array): boolean {
  return a.length === b.length && a.every((byte, at) => byte === b[at]);
}

/** Hands datagrams to the desktop host, since a browser cannot send UDP. */
export function createTransport(): OscTransport {
  const socket = connectToHost(HOST_PATHS.relay);
  const pending = new Map<number, Pending>();
  let nextId = 0;
  let batch: Batch | null = null;
  let lastWords: Uint8Array<ArrayBuffer> | null = null;
  const opened = new Promise<unknown>((resolve) => {
    socket.addEventListener("open", resolve);
    setTimeout(resolve, OPENING_WAIT_MS);
  });

  socket.addEventListener("message", ({ data }) => {
    const { id, failure } = decodeReply(new Uint8Array(data));
    pending.get(id)?.settle(failure);
    pending.delete(id);
  });
  socket.addEventListener("close", () => {
    for (const { settle } of pending.values()) settle("relay-stopped");
    pending.clear();
  });
  // A host that was restarted knows nothing of this page.
  socket.addEventListener("open", () => lastWords && socket.send(lastWords));

  function isBackedUp(): boolean {
    if (pending.size < BACKLOG_COUNT) return false;
    const [oldest] = pending.values();
    return performance.now() - oldest.sentAtMs > BACKLOG_AGE_MS;
  }

  function relay(
    address: Address,
    datagrams: readonly Uint8Array[],
  ): Promise<SendCause | null> {
    const id = nextId++ >>> 0;
    const request = encodeRequest({
      ...address,
      id,
      action: "send",
      datagrams,
    });
    return new Promise((settle) => {
      if (isBackedUp() || !socket.send(request)) settle("relay-stopped");
      else pending.set(id, { sentAtMs: performance.now(), settle });
    });
  }

  /** It leaves as soon as the caller's code has run to its end. */
  function startBatch(address: Address): Batch {
    const datagrams: Uint8Array[] = [];
    const outcome = opened.then(() => {
      if (batch?.datagrams === datagrams) batch = null;
      return relay(address, datagrams);
    });
    return { ...address, datagrams, outcome };
  }

  return {
    async send(host, port, datagram) {
      const address = { host, port };
      if (
        !batch ||
        !isSameAddress(batch, address) ||
        batch.datagrams.length === MOST_DATAGRAMS
      ) {
        batch = startBatch(address);
      }
      batch.datagrams.push(datagram);
      const failure = await batch.outcome;
      if (failure) throw new SendError(failure, failure);
    },
    leaveLastWords(host, port, datagrams) {
      const request = encodeRequest({
        id: 0,
        host,
        port,
        action: "keep",
        datagrams,
      });
      if (lastWords && areSame(request, lastWords)) return;
      lastWords = request;
      // Behind the batch that is about to leave.
      void opened.then(() => socket.send(request));
    },
    close: () => socket.close(),
  };
}
