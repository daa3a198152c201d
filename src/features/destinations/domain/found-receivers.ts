import type { Receiver } from "@/core/network/discovery";
import type { Destination } from "./destination";

export interface Search {
  readonly receivers: readonly Receiver[];
  /** Names that this search has listed and lost again. */
  readonly lost: ReadonlySet<string>;
  /** Whether the search has run long enough for silence to mean something. */
  readonly settled: boolean;
  readonly denied: boolean;
}

/** What the list shows under "On this network". */
export interface Found {
  readonly receivers: readonly (Receiver & { readonly isOffline: boolean })[];
  readonly status: "searching" | "denied" | null;
}

export const NOTHING_FOUND: Found = { receivers: [], status: "searching" };

/** Just after launch, a receiver that has yet to answer is not offline. */
export function isOffline(name: string, search: Search): boolean {
  if (search.receivers.some((each) => each.name === name)) return false;
  return search.settled || search.lost.has(name);
}

/**
 * Rows stay put: they are sorted by name, whichever receiver answers first,
 * and one that has been listed stays when it vanishes.
 */
export function updateFound(
  before: Found,
  search: Search,
  active: readonly Destination[],
): Found {
  const selected = active
    .filter(({ source }) => source === "discovered")
    .map((each) => ({ ...each, name: each.serviceName ?? each.label }));
  const byName = new Map<string, Receiver>(
    [...before.receivers, ...search.receivers, ...selected].map((receiver) => [
      receiver.name,
      receiver,
    ]),
  );
  const receivers = [...byName.values()]
    .sort((a, b) => a.name.localeCompare(b.name))
    .map(({ name, host, port }) => ({
      name,
      host,
      port,
      isOffline: isOffline(name, search),
    }));
  if (search.denied) return { receivers, status: "denied" };
  const hasAnswer = search.receivers.length + search.lost.size > 0;
  return { receivers, status: hasAnswer ? null : "searching" };
}
