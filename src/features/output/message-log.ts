import type { OscMessage } from "@/core/osc/osc-writer";
import { RateMeter } from "@/features/pipeline/rate-meter";

export interface SentMessage {
  readonly serial: number;
  readonly address: string;
  readonly argumentCount: number;
}

export interface MonitorSnapshot {
  /** The last 50 messages, newest first. */
  readonly recent: readonly SentMessage[];
  /** Messages in the last second, per address. */
  readonly rates: Readonly<Record<string, number>>;
}

const KEPT_MESSAGES = 50;

/** Notes what has left, for the message monitor. It keeps no contents. */
export class MessageLog {
  private readonly ring: SentMessage[] = [];
  private readonly meters = new Map<string, RateMeter>();
  private serial = 0;

  record({ address, argumentCount }: OscMessage): void {
    const serial = this.serial++;
    this.ring[serial % KEPT_MESSAGES] = { serial, address, argumentCount };
    if (!this.meters.has(address)) this.meters.set(address, new RateMeter());
    this.meters.get(address)?.record();
  }

  snapshot(): MonitorSnapshot {
    const rates: Record<string, number> = {};
    this.meters.forEach((meter, address) => {
      rates[address] = meter.perSecond();
    });
    return {
      recent: [...this.ring].sort((a, b) => b.serial - a.serial),
      rates,
    };
  }
}
