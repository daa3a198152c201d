import { formatAddress } from "@/core/network/address";
import type { FormatName, Target } from "@/core/network/target";
import { plainLine, shorten } from "@/core/text/plain-line";

export const MAX_LABEL_LENGTH = 40;
/** Names that are alike differ at the end: "(Main)", "(Backup)", "(2)". */
const KEPT_ENDING = 12;

export interface Destination extends Target {
  readonly id: string;
  /** May be empty. */
  readonly label: string;
  readonly source: "discovered" | "manual";
  /** When it was last selected, as an ISO date and time. */
  readonly lastUsedAt: string | null;
  /** The whole name that a discovered receiver advertises: its identity. */
  readonly serviceName?: string;
  /** The ids of entries with the same address that were merged into it. */
  readonly formerIds?: readonly string[];
}

export function titleOf(destination: Destination): string {
  return destination.label || formatAddress(destination);
}

export function idsOf({ id, formerIds = [] }: Destination): string[] {
  return [id, ...formerIds];
}

/** Advertised names may be longer than a label, and hold anything. */
export function labelFrom(name: string): string {
  const line = plainLine(name);
  const characters = [...line];
  if (characters.length <= MAX_LABEL_LENGTH) return line;
  const ending = characters.slice(-KEPT_ENDING).join("");
  return shorten(line, MAX_LABEL_LENGTH - KEPT_ENDING) + ending;
}

/** The format of a discovered receiver for which none has been chosen. */
export function formatForName(serviceName: string): FormatName {
  return /^TrackOSC/i.test(plainLine(serviceName)) ? "trackosc" : "standard";
}

export function formatOfReceiver(
  name: string,
  destinations: readonly Destination[],
): FormatName {
  const known = destinations.find(({ serviceName }) => serviceName === name);
  return known?.format ?? formatForName(name);
}

/** Before the first of `nextIds` that is in the list, or else at its end. */
export function insertBefore<T>(
  list: readonly T[],
  item: T,
  nextIds: readonly string[],
  idOf: (item: T) => string | undefined,
): T[] {
  const next = new Set<string | undefined>(nextIds);
  const at = list.findIndex((each) => next.has(idOf(each)));
  return at < 0
    ? [...list, item]
    : [...list.slice(0, at), item, ...list.slice(at)];
}
