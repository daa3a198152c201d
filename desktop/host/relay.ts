import type { WebSocket } from "ws";
import {
  type Address,
  formatAddress,
  isSameAddress,
} from "@/core/network/address";
import { decodeRequest, encodeReply } from "@/core/network/host-protocol";
import { parseAddress } from "@/core/network/parse-address";
import type { SendError } from "@/core/network/send-error";
import { UdpSender } from "../udp/udp-sender";

const POLICY_VIOLATION = 1008;
// Failures that are closer together than this are one outage, told once.
const OUTAGE_GAP_MS = 3000;

/** Sends a page's datagrams as UDP, and tells it how each one went. */
export function relay(page: WebSocket, log: (line: string) => void): void {
  const sender = new UdpSender();
  let destination: Address | null = null;
  let failedAtMs = -Infinity;

  /** The page shows the kind of failure. The system's words go to the terminal. */
  function explain(address: Address, error: SendError): void {
    const nowMs = performance.now();
    if (nowMs - failedAtMs > OUTAGE_GAP_MS) {
      log(`Not sending to ${formatAddress(address)}: ${error.message}.`);
    }
    failedAtMs = nowMs;
  }

  page.on("close", () => sender.close());
  page.on("message", async (bytes: Buffer, isBinary) => {
    if (page.readyState !== page.OPEN) return;
    const request = isBinary && decodeRequest(bytes);
    if (!request) return page.close(POLICY_VIOLATION, "Not a datagram");
    const { id, host, port, datagram } = request;
    if (!isSameAddress(request, destination)) {
      const parsed = parseAddress(host, String(port));
      if (!parsed.ok)
        return page.send(encodeReply({ id, failure: "unknown-name" }));
      destination = parsed.address;
    }
    const address = destination!;
    try {
      await sender.send(address.host, address.port, datagram);
      page.send(encodeReply({ id, failure: null }));
    } catch (error) {
      page.send(encodeReply({ id, failure: (error as SendError).code }));
      explain(address, error as SendError);
    }
  });
}
