import type { Answer, Question } from "dns-packet";
import ipaddr from "ipaddr.js";
import type { Receiver } from "@/core/network/discovery";

export const SERVICE = "_osc._udp.local";

export const ROUND_MS = 5000;
// A receiver that crashed says no goodbye, and its records claim to last for
// minutes. Three unanswered rounds are more than Wi-Fi loses.
const LIFETIME_MS = 3 * ROUND_MS + 1000;
// How long a host's other addresses outlive a new one (RFC 6762, section 10.2).
const FLUSH_MS = 1000;
// Far more than any venue has. They bound the memory that a network can take.
const MAX_INSTANCES = 256;
const MAX_ADDRESSES = 16;

interface Instance {
  readonly fullName: string;
  expiresAtMs: number;
  location: { readonly target: string; readonly port: number } | null;
  /** Each IP address with the time when it expires, the preferred one first. */
  readonly addresses: Map<string, number>;
}

/** What mDNS answers have said about OSC receivers. It does no I/O. */
export class ReceiverDirectory {
  private readonly instances = new Map<string, Instance>();

  learn(records: readonly Answer[], senderIp: string, nowMs: number): void {
    for (const record of records) {
      if (record.type === "PTR" && record.name.toLowerCase() === SERVICE) {
        this.note(record.data, record.ttl, nowMs);
      } else if (record.type === "SRV") {
        const instance = this.note(record.name, record.ttl, nowMs);
        if (instance) relocate(instance, record.data.target, record.data.port);
      }
    }
    for (const instance of this.instances.values()) {
      const ips = addressesOf(instance.location?.target, records, senderIp);
      if (ips.length > 0) readdress(instance, ips, nowMs);
    }
  }

  /** Those that can be sent to, by name. Forgets what has expired. */
  receivers(nowMs: number): Receiver[] {
    const receivers: Receiver[] = [];
    for (const [key, instance] of this.instances) {
      const { fullName, location, addresses } = instance;
      if (instance.expiresAtMs <= nowMs) this.instances.delete(key);
      for (const [ip, expiresAtMs] of addresses) {
        if (expiresAtMs <= nowMs) addresses.delete(ip);
      }
      const ips = [...addresses.keys()];
      const host = ips.find((ip) => !ip.includes(":")) ?? ips[0];
      if (this.instances.has(key) && host && location?.port) {
        const name = fullName.slice(0, -SERVICE.length - 1);
        receivers.push({ name, host, port: location.port });
      }
    }
    return receivers.sort((a, b) => a.name.localeCompare(b.name));
  }

  /** The general question, then one for each thing that answers left out. */
  questions(nowMs: number): Question[] {
    const questions: Question[] = [{ name: SERVICE, type: "PTR" }];
    for (const { fullName, location, addresses } of this.instances.values()) {
      const lastsUntilMs = Math.max(...addresses.values());
      if (!location) {
        questions.push({ name: fullName, type: "SRV" });
      } else if (lastsUntilMs - nowMs < LIFETIME_MS - 1.5 * ROUND_MS) {
        questions.push({ name: location.target, type: "A" });
      }
    }
    return questions;
  }

  /** A time to live of 0 is a goodbye. */
  private note(fullName: string, ttl = 0, nowMs: number): Instance | null {
    const key = fullName.toLowerCase();
    if (ttl === 0) this.instances.delete(key);
    if (ttl === 0 || !key.endsWith(`.${SERVICE}`)) return null;
    let instance = this.instances.get(key);
    if (!instance) {
      if (this.instances.size >= MAX_INSTANCES) return null;
      const addresses = new Map<string, number>();
      instance = { fullName, expiresAtMs: 0, location: null, addresses };
      this.instances.set(key, instance);
    }
    instance.expiresAtMs = nowMs + LIFETIME_MS;
    return instance;
  }
}

function relocate(instance: Instance, hostName: string, port: number): void {
  const target = hostName.toLowerCase();
  if (target !== instance.location?.target) instance.addresses.clear();
  instance.location = { target, port };
}

/** The sender's own address comes first, since it is sure to be in reach. */
function addressesOf(
  target: string | undefined,
  records: readonly Answer[],
  senderIp: string,
): string[] {
  const ips = records.flatMap((record) =>
    (record.type === "A" || record.type === "AAAA") &&
    record.ttl &&
    record.name.toLowerCase() === target
      ? record.data
      : [],
  );
  const usable = ips.filter(isUsableElsewhere);
  const wantsSender =
    ips.includes(senderIp) || (ips.length > 0 && usable.length === 0);
  return wantsSender ? [senderIp, ...usable] : usable;
}

/** Scripts often advertise loopback, and link-local IPv6 comes with no scope. */
function isUsableElsewhere(ip: string): boolean {
  if (!ipaddr.isValid(ip)) return false;
  const address = ipaddr.parse(ip);
  const range = address.range();
  const lacksScope = address.kind() === "ipv6" && range === "linkLocal";
  return !lacksScope && range !== "loopback" && range !== "unspecified";
}

/** An address that is repeated keeps its place, so the choice does not flip. */
function readdress(instance: Instance, ips: string[], nowMs: number): void {
  const { addresses } = instance;
  const families = new Set(ips.map((ip) => ip.includes(":")));
  for (const [ip, expiresAtMs] of addresses) {
    const isRecent = expiresAtMs > nowMs + LIFETIME_MS - FLUSH_MS;
    if (families.has(ip.includes(":")) && !isRecent) {
      addresses.set(ip, Math.min(expiresAtMs, nowMs + FLUSH_MS));
    }
  }
  for (const ip of ips) {
    if (addresses.has(ip) || addresses.size < MAX_ADDRESSES) {
      addresses.set(ip, nowMs + LIFETIME_MS);
    }
  }
}
