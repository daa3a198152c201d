/** Why a datagram did not leave, in terms that a user can act on. */
export const SEND_CAUSES = [
  /** No Wi-Fi or cable. Mobile data does not count. */
  "no-network",
  "unknown-name",
  "host-unreachable",
  /** The network takes datagrams more slowly than they come. */
  "congested",
  /** The desktop host, which sends for a browser, does not answer. */
  "relay-stopped",
  /** iOS only: the user has refused the app Local Network access. */
  "local-network-denied",
  "other",
] as const;

export type SendCause = (typeof SEND_CAUSES)[number];

export class SendError extends Error {
  constructor(
    readonly code: SendCause,
    message: string,
  ) {
    super(message);
  }
}
