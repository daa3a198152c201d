import { createUdpSocket } from "@modules/tracking-kit/src";
import type {
  SocketStatus,
  UdpSocket,
} from "@modules/tracking-kit/src/specs/udp-socket.nitro";
import type { Address } from "./address";
import { LocalNetworkProbe } from "./local-network-probe.native";
import { type SendCause, SendError } from "./send-error";

type Failure = Exclude<SocketStatus, "ok"> | "unknown-name";

const CAUSES: Readonly<Record<Failure, SendCause>> = {
  "no-network": "no-network",
  "mobile-data": "no-network",
  "unknown-name": "unknown-name",
  "host-unreachable": "host-unreachable",
  congested: "congested",
  "not-connected": "other",
  "too-large": "other",
  failed: "other",
};

// Wi-Fi coming or going shows this soon, well within the second that is promised.
const ROUTE_CHECK_MS = 250;
// While sends fail, the name is looked up this often: its host may have moved.
const LOOK_UP_AGAIN_MS = 500;
// A look-up begun without a network can take half a minute to give up.
const LOOK_UP_PATIENCE_MS = 2000;
// The first datagrams wait for the socket, rather than fail and flash red. It
// takes a few milliseconds for an address, and about 100 for a `.local` name.
const OPENING_WAIT_MS = 250;
// After a pause this long, iOS may have taken the socket back.
const STALE_AFTER_MS = 2000;

/**
 * The way to one destination. Sending drives its upkeep, which runs on native
 * threads, so it costs nothing while idle and never holds up a frame.
 */
export class SocketLink {
  private readonly probe = new LocalNetworkProbe();
  private socket: UdpSocket | null = null;
  /** The last that the name resolved to. It outlives a failed look-up. */
  private address = "";
  private opening: Promise<unknown> | null = null;
  private isCheckingRoute = false;
  private nextRouteCheckAtMs = 0;
  private nextLookUpAtMs = 0;
  private lastSendAtMs = -Infinity;

  constructor(readonly destination: Address) {}

  async send(bytes: Uint8Array): Promise<void> {
    const nowMs = performance.now();
    if (nowMs - this.lastSendAtMs > STALE_AFTER_MS) this.open();
    this.lastSendAtMs = nowMs;
    const { socket } = this;
    if (this.opening) await this.opening;
    if (!socket || socket !== this.socket) {
      throw new SendError("other", "not-connected");
    }

    const status = this.address
      ? socket.send(bytes.buffer as ArrayBuffer, bytes.byteOffset, bytes.length)
      : "unknown-name";
    if (nowMs >= this.nextRouteCheckAtMs) void this.checkRoute();
    if (status === "ok") return this.probe.stop();
    if (nowMs >= this.nextLookUpAtMs) void this.lookUp();
    const cause = CAUSES[status];
    const isRefused = cause !== "no-network" && this.probe.explainsFailure();
    throw new SendError(isRefused ? "local-network-denied" : cause, status);
  }

  /** Nothing more is sent, not even what waits for the opening. */
  close(): void {
    this.probe.stop();
    this.socket?.dispose();
    this.socket = null;
  }

  private open(): void {
    this.close();
    this.socket = createUdpSocket();
    this.isCheckingRoute = false;
    let timer: ReturnType<typeof setTimeout>;
    const opening = Promise.race([
      this.address ? this.checkRoute() : this.lookUp(),
      new Promise((resolve) => (timer = setTimeout(resolve, OPENING_WAIT_MS))),
    ]);
    this.opening = opening;
    // Runs just before the waiting sends, which keeps later ones behind them.
    void opening.then(() => {
      clearTimeout(timer);
      this.opening = null;
    });
  }

  private async lookUp(): Promise<void> {
    const startedAtMs = performance.now();
    this.nextLookUpAtMs = startedAtMs + LOOK_UP_PATIENCE_MS;
    const address = await this.socket?.lookUp(this.destination.host);
    if (performance.now() - startedAtMs < LOOK_UP_PATIENCE_MS) {
      this.nextLookUpAtMs = startedAtMs + LOOK_UP_AGAIN_MS;
    }
    if (!address || address === this.address) return;
    this.address = address;
    await this.checkRoute();
  }

  private async checkRoute(): Promise<void> {
    if (!this.address || this.isCheckingRoute) return;
    this.isCheckingRoute = true;
    this.nextRouteCheckAtMs = performance.now() + ROUTE_CHECK_MS;
    // The socket remembers the outcome, and gives it on every send.
    await this.socket?.connect(this.address, this.destination.port);
    this.isCheckingRoute = false;
  }
}
