import * as z from "zod/mini";
import { formatAddress } from "@/core/network/address";
import { parseAddress } from "@/core/network/parse-address";
import { FORMAT_NAMES } from "@/core/network/target";
import type { Edit, Fields } from "@/core/storage/stored-document";
import {
  type Destination,
  idsOf,
  insertBefore,
  labelFrom,
} from "./destination";

export const DESTINATIONS_KEY = "motion-tracking-camera/destinations";
export const DESTINATIONS_VERSION = 1;

/** An entry is of use as long as its id and address can be read. */
const entrySchema = z.object({
  id: z.string().check(z.minLength(1)),
  label: z.catch(z.string(), ""),
  host: z.string(),
  port: z.number(),
  format: z.catch(z.enum(FORMAT_NAMES), "standard"),
  source: z.catch(z.enum(["discovered", "manual"]), "manual"),
  lastUsedAt: z.catch(z.nullable(z.iso.datetime({ offset: true })), null),
  serviceName: z.catch(z.optional(z.string()), undefined),
  formerIds: z.catch(z.optional(z.array(z.string())), undefined),
});

const identifiedSchema = z.looseObject({ id: z.string() });

function readEntry(entry: unknown): Destination | null {
  const { data } = entrySchema.safeParse(entry);
  if (!data) return null;
  const parsed = parseAddress(data.host, String(data.port));
  if (!parsed.ok) return null;
  return { ...data, ...parsed.address, label: labelFrom(data.label) };
}

/** A value that is no list becomes an entry, unreadable like any other. */
function entriesOf({ destinations = [] }: Fields): readonly unknown[] {
  return Array.isArray(destinations) ? destinations : [destinations];
}

function idOf(entry: unknown): string | undefined {
  return identifiedSchema.safeParse(entry).data?.id;
}

/** An address is saved twice if it is added while storage cannot be read. */
function merge(newer: Destination, older: Destination): Destination {
  return {
    ...newer,
    label: newer.label || older.label,
    formerIds: [...(newer.formerIds ?? []), ...idsOf(older)],
  };
}

/** Leaves out what cannot be read. The edits below keep it in storage. */
export function readDestinations(fields: Fields): Destination[] {
  const ids = new Set<string>();
  const listed = new Map<string, Destination>();
  for (const entry of entriesOf(fields)) {
    const destination = readEntry(entry);
    if (!destination || ids.has(destination.id)) continue;
    ids.add(destination.id);
    const key =
      destination.source === "manual"
        ? formatAddress(destination)
        : `discovered ${destination.id}`;
    const twin = listed.get(key);
    listed.set(key, twin ? merge(twin, destination) : destination);
  }
  return [...listed.values()];
}

function without(fields: Fields, ids: readonly unknown[]): unknown[] {
  return entriesOf(fields).filter((entry) => !ids.includes(idOf(entry)));
}

/**
 * Replaces the entry with this id. A new one goes at the top, or before
 * `nextIds` if it is one that returns to its place.
 */
export function putEntry(
  destination: Destination,
  nextIds?: readonly string[],
): Edit {
  return (fields) => {
    const entries = without(fields, destination.formerIds ?? []);
    const at = entries.findIndex((entry) => idOf(entry) === destination.id);
    if (at >= 0) entries[at] = { ...(entries[at] as Fields), ...destination };
    const added = nextIds
      ? insertBefore(entries, destination, nextIds, idOf)
      : [destination, ...entries];
    return { ...fields, destinations: at >= 0 ? entries : added };
  };
}

export function removeEntry(destination: Destination): Edit {
  return (fields) => ({
    ...fields,
    destinations: without(fields, idsOf(destination)),
  });
}
