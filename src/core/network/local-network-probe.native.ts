import {
  CAN_DENY_LOCAL_NETWORK,
  createServiceBrowser,
} from "@modules/tracking-kit/src";
import type { ServiceBrowser } from "@modules/tracking-kit/src/specs/service-browser.nitro";
import { SERVICE_TYPE } from "./service-search.native";

/** A failure this short is a hiccup, or the system's question on the screen. */
const PATIENCE_MS = 1000;

/**
 * When Local Network was refused, iOS fails a send just as it does for a host
 * that is gone. Only a Bonjour search is told the reason, so one runs for as
 * long as sends keep failing.
 */
export class LocalNetworkProbe {
  private failingSinceMs: number | null = null;
  private browser: ServiceBrowser | null = null;
  private isDenied = false;

  /** Notes a failed send, and says whether access is known to be refused. */
  explainsFailure(): boolean {
    this.failingSinceMs ??= performance.now();
    const isLasting = performance.now() - this.failingSinceMs >= PATIENCE_MS;
    if (CAN_DENY_LOCAL_NETWORK && isLasting && !this.browser) this.start();
    return this.isDenied;
  }

  stop(): void {
    this.browser?.stop();
    this.browser = null;
    this.failingSinceMs = null;
    this.isDenied = false;
  }

  private start(): void {
    const browser = (this.browser = createServiceBrowser());
    browser.start(
      SERVICE_TYPE,
      () => undefined,
      (state) => {
        if (browser !== this.browser) return;
        if (state === "failed") this.stop();
        else this.isDenied = state === "denied";
      },
    );
  }
}
