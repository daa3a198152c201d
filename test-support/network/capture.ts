// What leaves and reaches the camera's machine, as tcpdump sees it.
import { execFileSync } from "node:child_process";
import { start } from "../processes";
import { type Network, RECEIVER_IP } from "./namespaces";

/** A need: tcpdump changes user as it starts, which a user namespace does not allow. */
export function root(): string | null {
  return process.getuid?.() === 0 ? null : "tcpdump needs root";
}

/** Chromium looks these up by itself, whatever page it shows. */
export const QUIET_BROWSER_FLAG = `--host-resolver-rules=${[
  "update.googleapis.com",
  "accounts.google.com",
]
  .map((name) => `MAP ${name} ~NOTFOUND`)
  .join(",")}`;

const SYSTEM_TRAFFIC = [
  // The rest of a datagram that is longer than one packet.
  `udp and dst host ${RECEIVER_IP} and ip[6:2] & 0x1fff != 0`,
  // The system finding its neighbours and joining multicast groups.
  "arp or igmp or icmp6 or dst host ff02::16",
];

/** A tcpdump filter for each kind of packet that the app has reason to send. */
export function appTraffic(
  hostPort: number | string,
  receiverPorts: readonly number[],
): string[] {
  return [
    ...receiverPorts.map(
      (port) => `udp and dst host ${RECEIVER_IP} and dst port ${port}`,
    ),
    `tcp and src and dst host 127.0.0.1 and port ${hostPort}`,
    "udp and dst host 224.0.0.251 and dst port 5353",
  ];
}

/** A filter for all that passes none of these, and is not the system's own. */
export function anythingBut(filters: readonly string[]): string {
  const known = [...filters, ...SYSTEM_TRAFFIC].map((each) => `(${each})`);
  return `not (${known.join(" or ")})`;
}

export interface Capture {
  stop(): Promise<unknown>;
  /** One line for each captured packet that passes a filter. */
  packets(filter?: string): string[];
}

/** Keeps the packets that pass `kept`, or all. */
export async function startCapture(
  network: Network,
  kept = "",
): Promise<Capture> {
  const file = network.scratch.path("capture.pcap");
  const tcpdump = start([
    ...["nsenter", `--target=${network.camera.pid}`, "--net"],
    ...["tcpdump", "-Z", "root", "-i", "any", "-s", "160", "-w", file, kept],
  ]);
  network.onClose(tcpdump.stop);
  await tcpdump.prints(/listening on/);
  return {
    stop: tcpdump.stop,
    packets: (filter = "") =>
      execFileSync("tcpdump", ["-Z", "root", "-nr", file, filter], {
        stdio: "pipe",
        encoding: "utf8",
        maxBuffer: 1e9,
      })
        .split("\n")
        .filter(Boolean),
  };
}
