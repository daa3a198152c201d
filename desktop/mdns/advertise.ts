import { randomBytes } from "node:crypto";
import { isIPv6 } from "node:net";
import { hostname } from "node:os";
import type { Answer } from "dns-packet";
import { describeError } from "../command-line";
import { openMdns } from "./mdns-socket";
import { SERVICE } from "./receiver-directory";

export interface Advertisement {
  readonly name: string;
  /** Says goodbye, so that lists drop it at once. */
  withdraw(): Promise<void>;
}

const TTL_S = 120;
// Records are multicast once a second at most (RFC 6762, section 6).
const GAP_MS = 1000;
// Keeps the name within the 63 bytes of a label.
const MOST_HOST_CHARS = 20;

/** Offers a port as `_osc._udp`: at `ip`, or at each network's own address. */
export function advertiseReceiver(
  port: number,
  ip: string | null,
): Advertisement {
  const computer = hostname()
    .split(".")[0]
    .replace(/[^\w-]/g, "");
  const name = `listen on ${computer.slice(0, MOST_HOST_CHARS)}:${port}`;
  const instance = `${name}.${SERVICE}`;
  // The computer's own name belongs to its system, which would give it up.
  const target = `osc-listen-${randomBytes(4).toString("hex")}.local`;
  const ownNames = [SERVICE, instance.toLowerCase(), target];

  function recordsFor(network: string, ttl: number): Answer[] {
    const data = ip ?? network;
    const type = isIPv6(data) ? "AAAA" : "A";
    if (network.startsWith("127.") || (type === "A" && data !== network))
      return [];
    const own = { ttl, flush: true };
    return [
      { type: "PTR", name: SERVICE, data: instance, ttl },
      { type: "SRV", name: instance, data: { target, port }, ...own },
      { type: "TXT", name: instance, data: "txtvers=1", ...own },
      { type, name: target, data, ...own },
    ];
  }

  let pause: NodeJS.Timeout | undefined;
  let isAskedAgain = false;
  function announce(): void {
    isAskedAgain = pause !== undefined;
    if (isAskedAgain) return;
    void mdns.tell((network) => recordsFor(network, TTL_S));
    pause = setTimeout(() => {
      pause = undefined;
      if (isAskedAgain) announce();
    }, GAP_MS);
  }

  const mdns = openMdns({
    onQuestions(questions) {
      if (questions.some((each) => ownNames.includes(each.name.toLowerCase())))
        announce();
    },
    onNewNetwork() {
      // Twice, in case one is lost (RFC 6762, section 8.3).
      announce();
      announce();
    },
    onError: (error) =>
      console.error(`Cannot advertise this receiver: ${describeError(error)}.`),
  });

  return {
    name,
    async withdraw() {
      // The timer stays set, so that no later question is answered.
      clearTimeout((pause ??= setTimeout(() => {})));
      await mdns.tell((network) => recordsFor(network, 0));
      mdns.close();
    },
  };
}
