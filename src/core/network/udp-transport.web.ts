import { decodeReply, encodeRequest, HOST_PATHS } from "./host-protocol";
import { connectToHost } from "./host-socket.web";
import type { OscTransport } from "./osc-transport";

// Two frames with every detector on. With this many unanswered for this long,
// the host is stuck, and more would only reach the receiver late.
const BACKLOG_COUNT = 32;
const BACKLOG_AGE_MS = 400;

interface Pending {
  readonly sentAtMs: number;
  readonly settle: (sent: boolean) => void;
}

/** Hands each datagram to the desktop host, since a browser cannot send UDP. */
export function createTransport(): OscTransport {
  const socket = connectToHost(HOST_PATHS.relay);
  const pending = new Map<number, Pending>();
  let nextId = 0;

  socket.addEventListener("message", ({ data }) => {
    const { id, sent } = decodeReply(new Uint8Array(data));
    pending.get(id)?.settle(sent);
    pending.delete(id);
  });
  socket.addEventListener("close", () => {
    for (const { settle } of pending.values()) settle(false);
    pending.clear();
  });

  function isBackedUp(): boolean {
    if (pending.size < BACKLOG_COUNT) return false;
    const [oldest] = pending.values();
    return performance.now() - oldest.sentAtMs > BACKLOG_AGE_MS;
  }

  return {
    send: (host, port, datagram) =>
      new Promise((resolve, reject) => {
        const id = nextId++ >>> 0;
        if (
          isBackedUp() ||
          !socket.send(encodeRequest({ id, host, port, datagram }))
        ) {
          reject(new Error("The desktop host does not answer."));
          return;
        }
        pending.set(id, {
          sentAtMs: performance.now(),
          settle: (sent) =>
            sent ? resolve() : reject(new Error("The datagram was not sent.")),
        });
      }),
    close: () => socket.close(),
  };
}
