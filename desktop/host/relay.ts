import type { WebSocket } from "ws";
import {
  type Address,
  formatAddress,
  isSameAddress,
} from "@/core/network/address";
import {
  decodeRequest,
  encodeReply,
  type RelayRequest,
} from "@/core/network/host-protocol";
import { parseAddress } from "@/core/network/parse-address";
import type { SendCause, SendError } from "@/core/network/send-error";
import { UdpSender } from "../udp/udp-sender";

const POLICY_VIOLATION = 1008;
// Failures that are closer together than this are one outage, told once.
const OUTAGE_GAP_MS = 3000;

/**
 * Sends a page's datagrams for one destination as UDP, and tells it how that
 * went. When the page goes, its last words follow.
 */
export function relay(page: WebSocket, log: (line: string) => void): void {
  const sender = new UdpSender();
  let destination: Address | null = null;
  let lastWords: RelayRequest | null = null;
  let failedAtMs = -Infinity;

  /** The page shows the kind of failure. The system's words go to the terminal. */
  function explain(address: Address, error: SendError): void {
    const nowMs = performance.now();
    if (nowMs - failedAtMs > OUTAGE_GAP_MS) {
      log(`Not sending to ${formatAddress(address)}: ${error.message}.`);
    }
    failedAtMs = nowMs;
  }

  async function send(request: RelayRequest): Promise<SendCause | null> {
    if (!isSameAddress(request, destination)) {
      const parsed = parseAddress(request.host, String(request.port));
      if (!parsed.ok) return "unknown-name";
      destination = parsed.address;
    }
    const address = destination!;
    try {
      await Promise.all(
        request.datagrams.map((bytes) =>
          sender.send(address.host, address.port, bytes),
        ),
      );
      return null;
    } catch (error) {
      explain(address, error as SendError);
      return (error as SendError).code;
    }
  }

  page.on("close", async () => {
    if (lastWords) await send(lastWords);
    sender.close();
  });
  page.on("message", async (bytes: Buffer, isBinary) => {
    if (page.readyState !== page.OPEN) return;
    const request = isBinary && decodeRequest(bytes);
    if (!request) return page.close(POLICY_VIOLATION, "Not a datagram");
    if (request.action === "send") {
      page.send(encodeReply({ id: request.id, failure: await send(request) }));
    } else {
      lastWords = request;
    }
  });
}
