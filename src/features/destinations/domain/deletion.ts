import { type Destination, insertBefore } from "./destination";

/** What it takes to put a deleted entry back where it was. */
export interface Deletion {
  readonly destination: Destination;
  /** The entries below it, deleted ones included. */
  readonly nextIds: readonly string[];
  /** Likewise among the selected. Null if it was not one of them. */
  readonly nextSelectedIds: readonly string[] | null;
}

type Order = "nextIds" | "nextSelectedIds";

/** The list as it would be with these deletions undone. */
export function withDeleted(
  destinations: readonly Destination[],
  deletions: readonly Deletion[],
  order: Order,
): readonly Destination[] {
  return deletions.reduce((list, deletion) => {
    const nextIds = deletion[order];
    return nextIds
      ? insertBefore(list, deletion.destination, nextIds, ({ id }) => id)
      : list;
  }, destinations);
}

export function deletionOf(
  destination: Destination,
  earlier: readonly Deletion[],
  saved: readonly Destination[],
  selected: readonly Destination[],
): Deletion {
  function idsAfter(
    list: readonly Destination[],
    order: Order,
  ): string[] | null {
    const ids = withDeleted(list, earlier, order).map(({ id }) => id);
    const at = ids.indexOf(destination.id);
    return at < 0 ? null : ids.slice(at + 1);
  }
  return {
    destination,
    nextIds: idsAfter(saved, "nextIds") ?? [],
    nextSelectedIds: idsAfter(selected, "nextSelectedIds"),
  };
}
