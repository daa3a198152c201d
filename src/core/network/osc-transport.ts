export interface OscTransport {
  /**
   * Sends one datagram, in call order, and never queues it for later. Rejects
   * with a `SendError` when it cannot leave or the host is known to be
   * unreachable. A receiver that is not listening yet is not a failure. The
   * caller leaves `bytes` unchanged afterwards; it may be a view on a larger
   * buffer.
   */
  send(host: string, port: number, bytes: Uint8Array): Promise<void>;
  /**
   * Replaces the datagrams to be sent if the caller vanishes without a word.
   * Only a transport that outlives its caller, as the desktop host does, has it.
   */
  leaveLastWords?(
    host: string,
    port: number,
    datagrams: readonly Uint8Array[],
  ): void;
  /** Gives up the socket. Call it once the last send has settled. */
  close(): void;
}
