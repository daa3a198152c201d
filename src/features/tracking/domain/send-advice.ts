import {
  type Address,
  formatAddress,
  isSameAddress,
} from "@/core/network/address";
import type { SendCause } from "@/core/network/send-error";
import {
  type Destination,
  titleOf,
} from "@/features/destinations/domain/destination";
import type { SendStatus } from "@/features/output/send-health";

export interface FailedReceiver {
  readonly name: string;
  readonly cause: SendCause;
}

/** The cause, what the app does about it, and what the user can do. */
const ADVICE: Record<SendCause, (names: string) => string> = {
  "no-network": (names) =>
    `No Wi-Fi or cable leads to ${names}. The app keeps trying. Join the receiver’s network.`,
  "unknown-name": (names) =>
    `The host name of ${names} was not found. The app keeps trying. Check its spelling, or use an IP address.`,
  "host-unreachable": (names) =>
    `${names} cannot be reached. The app keeps trying. Check that it is on, and on this network.`,
  congested: (names) =>
    `The network to ${names} is too slow, so frames are dropped. Set a send rate cap, or turn off a detector.`,
  "relay-stopped": () =>
    "The desktop host has stopped. Start it again in its terminal, and this page reconnects.",
  "local-network-denied": () =>
    "Local Network access is off for this app. Sending resumes once you allow it in Settings.",
  other: (names) =>
    `Messages to ${names} are being refused. The app keeps trying. Check the address, and any VPN or firewall.`,
};

export function failedReceivers(
  statuses: readonly (Address & SendStatus)[],
  destinations: readonly Destination[],
): FailedReceiver[] {
  return statuses
    .filter(({ send }) => send === "error")
    .map((status) => {
      const named = destinations.find((each) => isSameAddress(each, status));
      return {
        name: named ? titleOf(named) : formatAddress(status),
        cause: status.cause ?? "other",
      };
    });
}

/** Says each cause once, and whether any of the `total` receivers is spared. */
export function sendAdvice(
  failed: readonly FailedReceiver[],
  total: number,
): string {
  const causes = [...new Set(failed.map(({ cause }) => cause))];
  const sentences = causes.map((cause) => {
    const affected = failed.filter((each) => each.cause === cause);
    return ADVICE[cause](affected.map(({ name }) => name).join(" and "));
  });
  const spared = total - failed.length;
  if (spared === 1) sentences.push("The other receiver is not affected.");
  if (spared > 1) sentences.push("The other receivers are not affected.");
  return sentences.join(" ");
}
