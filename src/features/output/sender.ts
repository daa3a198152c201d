import { type Address, isSameAddress } from "@/core/network/address";
import type { OscTransport } from "@/core/network/osc-transport";
import type { OscMessage } from "@/core/osc/osc-writer";
import { MessageLog } from "./message-log";
import { SendHealth } from "./send-health";
import type { SendState } from "./stream";

/** Hands messages to the transport at once, and keeps track of how that goes. */
export class Sender {
  readonly log = new MessageLog();
  private destination: Address | null = null;
  private health = new SendHealth();

  constructor(private readonly transport: OscTransport) {}

  setDestination(destination: Address | null): void {
    if (isSameAddress(destination, this.destination)) return;
    this.destination = destination;
    this.goIdle();
  }

  /** Outcomes of earlier sends no longer count. */
  goIdle(): void {
    this.health = new SendHealth();
  }

  state(): SendState {
    return this.health.state();
  }

  /** Resolves with the error if any message could not be sent. */
  async send(messages: readonly OscMessage[]): Promise<Error | null> {
    const { destination, health } = this;
    if (!destination) return null;
    try {
      await Promise.all(
        messages.map((message) => {
          this.log.record(message);
          return this.transport.send(
            destination.host,
            destination.port,
            message.bytes,
          );
        }),
      );
      health.succeeded();
      return null;
    } catch (error) {
      health.failed();
      return error as Error;
    }
  }
}
