import type { Address } from "./address";
import { decodeReply, encodeRequest, HOST_PATHS } from "./host-protocol";
import { connectToHost } from "./host-socket.web";
import type { OscTransport } from "./osc-transport";
import { type SendCause, SendError } from "./send-error";

// Two frames with every detector on. With this many unanswered for this long,
// the host is stuck, and more would only reach the receiver late.
const BACKLOG_COUNT = 32;
const BACKLOG_AGE_MS = 400;
// The first datagrams wait for the WebSocket, rather than fail and flash red.
// It opens in a few milliseconds, or some hundred while models are loading.
const OPENING_WAIT_MS = 400;

interface Pending {
  readonly sentAtMs: number;
  readonly settle: (failure: SendCause | null) => void;
}

function areSame(a: readonly Uint8Array[], b: readonly Uint8Array[]): boolean {
  return (
    a.length === b.length &&
    a.every(
      (bytes, i) =>
        bytes.length === b[i].length &&
        bytes.every((byte, at) => byte === b[i][at]),
    )
  );
}

/** Hands each datagram to the desktop host, since a browser cannot send UDP. */
export function createTransport(): OscTransport {
  const socket = connectToHost(HOST_PATHS.relay);
  const pending = new Map<number, Pending>();
  let nextId = 0;
  let lastWords: readonly Uint8Array<ArrayBuffer>[] = [];
  let opening: Promise<void> | null = new Promise<unknown>((resolve) => {
    socket.addEventListener("open", resolve);
    setTimeout(resolve, OPENING_WAIT_MS);
  }).then(() => void (opening = null));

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
  socket.addEventListener("open", () =>
    lastWords.forEach((each) => socket.send(each)),
  );

  function isBackedUp(): boolean {
    if (pending.size < BACKLOG_COUNT) return false;
    const [oldest] = pending.values();
    return performance.now() - oldest.sentAtMs > BACKLOG_AGE_MS;
  }

  function relay(
    address: Address,
    datagram: Uint8Array,
  ): Promise<SendCause | null> {
    const id = nextId++ >>> 0;
    return new Promise((settle) => {
      if (
        isBackedUp() ||
        !socket.send(
          encodeRequest({ ...address, id, action: "send", datagram }),
        )
      ) {
        settle("relay-stopped");
      } else {
        pending.set(id, { sentAtMs: performance.now(), settle });
      }
    });
  }

  return {
    async send(host, port, datagram) {
      if (opening) await opening;
      const failure = await relay({ host, port }, datagram);
      if (failure) throw new SendError(failure, failure);
    },
    leaveLastWords(host, port, datagrams) {
      const common = { id: 0, host, port };
      const requests = [
        encodeRequest({
          ...common,
          action: "forget",
          datagram: new Uint8Array(),
        }),
        ...datagrams.map((datagram) =>
          encodeRequest({ ...common, action: "keep", datagram }),
        ),
      ];
      if (areSame(requests, lastWords)) return;
      lastWords = requests;
      for (const request of requests) socket.send(request);
    },
    close: () => socket.close(),
  };
}
