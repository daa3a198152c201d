import type { Received, Receiver } from "./receiver";
import { sleep } from "./wait";

export interface Traffic {
  readonly messages: readonly Received[];
  readonly perSecond: number;
  readonly longestGapMs: number;
}

/** What arrives at `address` while `activity` runs, or for so many milliseconds. */
export async function watchTraffic(
  receiver: Receiver,
  address: string,
  activity: number | (() => Promise<unknown>),
): Promise<Traffic> {
  receiver.messages.length = 0;
  const startMs = performance.now();
  await (typeof activity === "number" ? sleep(activity) : activity());
  const seconds = (performance.now() - startMs) / 1000;
  const messages = receiver.messages.filter((each) => each.address === address);
  const gapsMs = messages
    .slice(1)
    .map(({ atMs }, i) => atMs - messages[i].atMs);
  return {
    messages,
    perSecond: messages.length / seconds,
    longestGapMs: Math.max(0, ...gapsMs),
  };
}
