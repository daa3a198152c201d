import { isSameAddress } from "@/core/network/address";
import { MOST_DESTINATIONS } from "@/core/network/target";
import type { Settings } from "@/features/settings/domain/settings";
import { type Destination, idsOf } from "./destination";

export type Selection = Pick<Settings, "activeDestinationId" | "alongsideIds">;

/** In the order of choosing. No address gets the stream twice. */
export function selectedIn(
  destinations: readonly Destination[],
  { activeDestinationId, alongsideIds }: Selection,
): Destination[] {
  const selected: Destination[] = [];
  for (const id of [activeDestinationId ?? "", ...alongsideIds]) {
    const found = destinations.find((each) => idsOf(each).includes(id));
    if (found && !selected.some((each) => isSameAddress(each, found))) {
      selected.push(found);
    }
  }
  return selected.slice(0, MOST_DESTINATIONS);
}

export function selectionOf(destinations: readonly Destination[]): Selection {
  const [activeDestinationId = null, ...alongsideIds] = destinations.map(
    ({ id }) => id,
  );
  return { activeDestinationId, alongsideIds };
}
