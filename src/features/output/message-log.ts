import type { MessageSummary, OscPacket } from "@/core/osc/packet";

export interface SentMessage extends MessageSummary {
  /** Counts up over all destinations. */
  readonly serial: number;
  /** `host:port`, as `formatAddress` gives it. */
  readonly destination: string;
  /** By `Date.now()`. */
  readonly sentAtMs: number;
}

export interface Traffic {
  /** The last 50 messages, newest first. A bundle counts as its messages. */
  readonly recent: readonly SentMessage[];
  /** Messages in the last second, per address. */
  readonly rates: Readonly<Record<string, number>>;
}

/** The traffic of all destinations together, and of each. */
export interface MonitorSnapshot extends Traffic {
  /** By `host:port`. */
  readonly byDestination: Readonly<Record<string, Traffic>>;
}

interface Entry {
  readonly messages: readonly MessageSummary[];
  readonly firstSerial: number;
  readonly sentAtMs: number;
}

const KEPT_MESSAGES = 50;
const RATE_WINDOW_MS = 1000;

/**
 * Notes what has left, for the message monitor. It keeps no contents. Noting
 * costs the same for a bundle as for a message; the counting waits for a reader.
 */
export class MessageLog {
  private readonly logs = new Map<
    string,
    { entries: Entry[]; addresses: Set<string> }
  >();
  private serial = 0;

  record(destination: string, packet: OscPacket): void {
    const messages =
      "messages" in packet
        ? packet.messages
        : [{ address: packet.address, argumentCount: packet.argumentCount }];
    const entries = this.logs.get(destination)?.entries;
    if (!entries) return;
    const sentAtMs = Date.now();
    entries.push({ messages, firstSerial: this.serial, sentAtMs });
    this.serial += messages.length;
    while (entries.length > KEPT_MESSAGES && !isCurrent(entries[0], sentAtMs))
      entries.shift();
  }

  /** Only these are noted from now on. */
  setDestinations(destinations: readonly string[]): void {
    for (const known of [...this.logs.keys()]) {
      if (!destinations.includes(known)) this.logs.delete(known);
    }
    for (const each of destinations) {
      if (!this.logs.has(each))
        this.logs.set(each, { entries: [], addresses: new Set() });
    }
  }

  snapshot(): MonitorSnapshot {
    const byDestination: Record<string, Traffic> = {};
    const rates: Record<string, number> = {};
    this.logs.forEach(({ entries, addresses }, destination) => {
      const own = ratesOf(entries, addresses);
      byDestination[destination] = {
        recent: recentOf(entries, destination),
        rates: own,
      };
      for (const address in own)
        rates[address] = (rates[address] ?? 0) + own[address];
    });
    const recent = Object.values(byDestination)
      .flatMap((traffic) => traffic.recent)
      .sort((a, b) => b.serial - a.serial)
      .slice(0, KEPT_MESSAGES);
    return { recent, rates, byDestination };
  }
}

/** False too for an entry from before the clock was set back. */
function isCurrent({ sentAtMs }: Entry, nowMs: number): boolean {
  return sentAtMs <= nowMs && nowMs - sentAtMs < RATE_WINDOW_MS;
}

function recentOf(
  entries: readonly Entry[],
  destination: string,
): SentMessage[] {
  const recent: SentMessage[] = [];
  for (
    let at = entries.length - 1;
    at >= 0 && recent.length < KEPT_MESSAGES;
    at--
  ) {
    const { messages, firstSerial, sentAtMs } = entries[at];
    for (let i = messages.length - 1; i >= 0; i--) {
      const { address, argumentCount } = messages[i];
      recent.push({
        serial: firstSerial + i,
        address,
        argumentCount,
        destination,
        sentAtMs,
      });
    }
  }
  return recent.slice(0, KEPT_MESSAGES);
}

/** An address that has been listed stays, at 0. */
function ratesOf(
  entries: readonly Entry[],
  listed: Set<string>,
): Record<string, number> {
  const rates: Record<string, number> = {};
  listed.forEach((address) => (rates[address] = 0));
  const nowMs = Date.now();
  for (const entry of entries) {
    const count = isCurrent(entry, nowMs) ? 1 : 0;
    for (const { address } of entry.messages)
      rates[address] = (rates[address] ?? 0) + count;
  }
  for (const address in rates) listed.add(address);
  return rates;
}
