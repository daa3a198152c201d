/** What the message monitor may know of a message. */
export interface MessageSummary {
  readonly address: string;
  readonly argumentCount: number;
}

export interface OscMessage extends MessageSummary {
  readonly bytes: Uint8Array;
}

export interface OscBundle {
  readonly messages: readonly MessageSummary[];
  readonly bytes: Uint8Array;
}

/** One datagram. */
export type OscPacket = OscMessage | OscBundle;
