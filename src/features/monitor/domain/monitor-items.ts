import type { SentMessage, Traffic } from "@/features/output/message-log";

/** Channels have hundreds of addresses, which would bury the messages. */
const RATES_AT_FIRST = 6;

export type MonitorItem =
  | { readonly type: "title"; readonly text: string }
  | { readonly type: "rate"; readonly address: string; readonly hz: number }
  | { readonly type: "more"; readonly addressCount: number }
  | { readonly type: "message"; readonly message: SentMessage };

export function monitorItems(
  { rates, recent }: Traffic,
  showsAllRates: boolean,
): MonitorItem[] {
  if (recent.length === 0) return [];
  const addresses = Object.keys(rates).sort();
  const live = addresses.filter((address) => rates[address] > 0);
  const stopped = addresses.filter((address) => rates[address] === 0);
  const shown = showsAllRates
    ? addresses
    : [...live, ...stopped].slice(0, RATES_AT_FIRST).sort();
  const items: MonitorItem[] = [{ type: "title", text: "Rate per address" }];
  // Above the rates, so that it stays in reach when they are many.
  if (addresses.length > RATES_AT_FIRST) {
    items.push({ type: "more", addressCount: addresses.length });
  }
  for (const address of shown) {
    items.push({ type: "rate", address, hz: rates[address] });
  }
  items.push({ type: "title", text: "Last 50 messages, newest first" });
  for (const message of recent) items.push({ type: "message", message });
  return items;
}
