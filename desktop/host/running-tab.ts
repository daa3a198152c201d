import { once } from "node:events";
import { setTimeout as sleep } from "node:timers/promises";
import type { WebSocket } from "ws";
import {
  RELOAD_MS,
  type TabAnswer,
  type TabRequest,
} from "@/core/network/host-protocol";

// Longer than a reload takes, which is not worth a line.
const GONE_AFTER_MS = 3000;

function answer(tab: WebSocket, text: TabAnswer): void {
  tab.send(text);
  if (text === "refused") tab.close();
}

/** Lets one tab run, in whatever browser, and tells when none is left. */
export class RunningTab {
  private tab: WebSocket | null = null;
  private goneTimer: NodeJS.Timeout | undefined;
  private isGone = false;

  constructor(private readonly onPresence: (isThere: boolean) => void) {}

  serve(tab: WebSocket): void {
    tab.once("message", async (text) => {
      const mayOust = (String(text) as TabRequest) === "take-over";
      if (this.tab && !mayOust) {
        const closed = once(this.tab, "close").catch(() => undefined);
        await Promise.race([closed, sleep(RELOAD_MS)]);
      }
      if (tab.readyState !== tab.OPEN) return;
      if (this.tab && !mayOust) answer(tab, "refused");
      else this.seat(tab);
    });
    tab.on("close", () => {
      if (tab !== this.tab) return;
      this.tab = null;
      this.goneTimer = setTimeout(() => {
        this.isGone = true;
        this.onPresence(false);
      }, GONE_AFTER_MS).unref();
    });
  }

  private seat(tab: WebSocket): void {
    if (this.tab) answer(this.tab, "refused");
    this.tab = tab;
    answer(tab, "granted");
    clearTimeout(this.goneTimer);
    if (this.isGone) this.onPresence(true);
    this.isGone = false;
  }
}
