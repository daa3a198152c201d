import {
  CAN_CANCEL_RESOLVE,
  createServiceBrowser,
} from "@modules/tracking-kit/src";
import type {
  BrowserState,
  ResolvedService,
} from "@modules/tracking-kit/src/specs/service-browser.nitro";
import { isSameAddress } from "./address";
import type { Receiver } from "./discovery";

/** Also in Info.plist, under NSBonjourServices. */
export const SERVICE_TYPE = "_osc._udp";
// Android never gives up on a service that has just gone. iOS does after 2 s.
const RESOLVE_TIMEOUT_MS = 3000;
const RESOLVE_AGAIN_MS = 2000;
// A receiver that crashes and returns on another port or address keeps its
// name, so the browser sees no change. The system answers from its cache.
const REFRESH_MS = 5000;

interface SearchListener {
  onReceivers(receivers: readonly Receiver[]): void;
  onDenied(denied: boolean): void;
  onFailure(): void;
}

/** A name while it is advertised. One that goes and returns gets a new entry. */
interface Service {
  readonly name: string;
  receiver?: Receiver;
  /** Services are resolved in this order, so none blocks the rest. */
  dueAtMs: number;
}

/**
 * IPv4 first, then IPv6 that needs no interface to be named. A host with
 * several gives them in any order, so the one in use comes before its like.
 */
function bestAddress(
  given: readonly string[],
  inUse?: string,
): string | undefined {
  const addresses = inUse && given.includes(inUse) ? [inUse, ...given] : given;
  return (
    addresses.find((address) => !address.includes(":")) ??
    addresses.find((address) => !/^fe80:/i.test(address)) ??
    addresses.find((address) => address.includes("%"))
  );
}

/** Turns the names that a native browser sees into receivers, one at a time. */
export class ServiceSearch {
  private readonly browser = createServiceBrowser();
  private services: readonly Service[] = [];
  private timer: ReturnType<typeof setTimeout> | undefined;
  private isResolving = false;
  private isStopped = false;

  constructor(private readonly listener: SearchListener) {
    this.browser.start(
      SERVICE_TYPE,
      (names) => this.acceptNames(names),
      (state) => this.acceptState(state),
    );
  }

  stop(): void {
    this.isStopped = true;
    clearTimeout(this.timer);
    this.browser.stop();
  }

  private acceptState(state: BrowserState): void {
    if (this.isStopped) return;
    if (state === "failed") this.listener.onFailure();
    else this.listener.onDenied(state === "denied");
  }

  private acceptNames(names: readonly string[]): void {
    if (this.isStopped) return;
    const before = this.services;
    this.services = [...new Set(names)]
      .sort()
      .map(
        (name) => before.find((s) => s.name === name) ?? { name, dueAtMs: 0 },
      );
    if (before.some((s) => s.receiver && !names.includes(s.name)))
      this.report();
    void this.resolveNext();
  }

  private async resolveNext(): Promise<void> {
    if (this.isResolving || this.isStopped) return;
    clearTimeout(this.timer);
    const [next] = this.services
      .filter(({ dueAtMs }) => dueAtMs < Infinity)
      .sort((a, b) => a.dueAtMs - b.dueAtMs);
    if (!next) return;
    const waitMs = next.dueAtMs - performance.now();
    if (waitMs > 0) {
      this.timer = setTimeout(() => void this.resolveNext(), waitMs);
      return;
    }

    this.isResolving = true;
    const service = await this.resolve(next.name);
    this.isResolving = false;
    const before = next.receiver;
    const host = service && bestAddress(service.addresses, before?.host);
    if (host && service.port > 0) {
      next.receiver = { name: next.name, host, port: service.port };
      const isNews = !before || !isSameAddress(before, next.receiver);
      if (isNews && !this.isStopped && this.services.includes(next))
        this.report();
    }
    // Asking on and on would, sooner or later, ask one that has gone silently.
    const refreshMs = CAN_CANCEL_RESOLVE ? REFRESH_MS : Infinity;
    next.dueAtMs =
      performance.now() + (next.receiver ? refreshMs : RESOLVE_AGAIN_MS);
    void this.resolveNext();
  }

  private resolve(name: string): Promise<ResolvedService | null> {
    return new Promise((settle) => {
      this.timer = setTimeout(() => settle(null), RESOLVE_TIMEOUT_MS);
      this.browser.resolve(name).then(settle, () => settle(null));
    });
  }

  private report(): void {
    this.listener.onReceivers(this.services.flatMap((s) => s.receiver ?? []));
  }
}
