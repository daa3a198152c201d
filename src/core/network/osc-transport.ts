export interface OscTransport {
  /**
   * Sends one datagram, in call order, and never queues it for later. Rejects
   * with a `SendError` when it cannot leave or the host is known to be
   * unreachable. A receiver that is not listening yet is not a failure. The
   * caller leaves `bytes` unchanged afterwards; it may be a view on a larger
   * buffer.
   */
  send(host: string, port: number, bytes: Uint8Array): Promise<void>;
  /** Gives up the socket. Call it once the last send has settled. */
  close(): void;
}
