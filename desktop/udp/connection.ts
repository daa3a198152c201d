import { createSocket, type Socket } from "node:dgram";
import { once } from "node:events";
import { isIPv6 } from "node:net";
import { type SendCause, SendError } from "@/core/network/send-error";
import { describeError } from "../command-line";
import { NeighbourWatch } from "./neighbour-watch";

// A firewall or router says "unreachable" about once a second. This and the
// pipeline's own hold of 750 ms span the gap between two such reports.
const HOLD_FAILURE_MS = 500;
// A full send buffer drains within this on any working network.
const STALL_MS = 500;

const CAUSES: Readonly<Record<string, SendCause>> = {
  ENETDOWN: "no-network",
  ENETUNREACH: "no-network",
  EADDRNOTAVAIL: "no-network",
  EHOSTDOWN: "host-unreachable",
  EHOSTUNREACH: "host-unreachable",
  ENOBUFS: "congested",
};

function toSendError(error: unknown): SendError {
  if (error instanceof SendError) return error;
  const { code = "" } = error as NodeJS.ErrnoException;
  return new SendError(CAUSES[code] ?? "other", describeError(error));
}

/** The machine is there, but nothing has the port open yet. */
function isNobodyListening(error: unknown): boolean {
  const { code } = error as NodeJS.ErrnoException;
  return code === "ECONNREFUSED" || code === "ECONNRESET";
}

function silent(): SendError {
  return new SendError("host-unreachable", "host is unreachable");
}

function backedUp(): SendError {
  return new SendError("congested", "the network is not taking datagrams");
}

/**
 * Sends to one IP address and port. The socket is connected, since systems
 * report an unreachable host to no other kind.
 */
export class Connection {
  private readonly neighbour: NeighbourWatch;
  private socket: Socket | null = null;
  private lastTurn: Promise<unknown> = Promise.resolve();
  private failure: { error: SendError; untilMs: number } | null = null;

  constructor(
    readonly ip: string,
    private readonly port: number,
  ) {
    this.neighbour = new NeighbourWatch(ip);
  }

  send(bytes: Uint8Array): Promise<void> {
    // What the system cannot take now would be stale by the time it could.
    if (this.socket?.getSendQueueCount()) {
      // Datagrams for a machine that has gone fill the buffer too.
      return Promise.reject(this.neighbour.isSilent() ? silent() : backedUp());
    }
    return this.inTurn(() => this.deliver(bytes));
  }

  close(): void {
    void this.inTurn(async () => this.closeSocket());
  }

  /** Keeps call order across opening and second tries. A turn takes no I/O wait. */
  private inTurn(task: () => Promise<void>): Promise<void> {
    const turn = this.lastTurn.then(task);
    this.lastTurn = turn.catch(() => {});
    return turn;
  }

  private async deliver(bytes: Uint8Array): Promise<void> {
    const socket = this.socket ?? (await this.open());
    try {
      await write(socket, bytes).catch((error) => {
        if (!isNobodyListening(error)) throw error;
        // That was the answer to an earlier datagram, and this one never left.
        return write(socket, bytes);
      });
    } catch (error) {
      this.onError(error);
    }
    if (this.neighbour.isSilent()) throw silent();
    if (this.failure && performance.now() < this.failure.untilMs) {
      throw this.failure.error;
    }
  }

  private async open(): Promise<Socket> {
    const socket = createSocket(isIPv6(this.ip) ? "udp6" : "udp4");
    try {
      const bound = once(socket, "listening");
      socket.bind();
      await bound;
      // Before connecting, which is where a broadcast address is refused.
      socket.setBroadcast(true);
      socket.connect(this.port, this.ip);
      await once(socket, "connect");
    } catch (error) {
      socket.close();
      throw toSendError(error);
    }
    socket.on("error", (error) => this.onError(error));
    return (this.socket = socket);
  }

  private onError(error: unknown): void {
    if (isNobodyListening(error)) return;
    this.failure = {
      error: toSendError(error),
      untilMs: performance.now() + HOLD_FAILURE_MS,
    };
    // The socket is tied to a local address, which may have gone with the link.
    this.closeSocket();
  }

  private closeSocket(): void {
    this.socket?.close();
    this.socket = null;
  }
}

function write(socket: Socket, bytes: Uint8Array): Promise<void> {
  return new Promise((resolve, reject) => {
    socket.send(bytes, (error) => {
      clearTimeout(stall);
      if (error) reject(error);
      else resolve();
    });
    const stall = socket.getSendQueueCount()
      ? setTimeout(() => reject(backedUp()), STALL_MS)
      : undefined;
  });
}
