import { useState } from "react";
import { AccessibilityInfo } from "react-native";
import { MOST_DESTINATIONS } from "@/core/network/target";
import { type Deletion, deletionOf, withDeleted } from "../domain/deletion";
import { type Destination, titleOf } from "../domain/destination";
import { findManual } from "../domain/destination-form";
import {
  activeDestinations,
  deleteDestination,
  saveDestination,
  sendTo,
  useDestinations,
} from "../store/destinations-store";

export interface Deletions {
  readonly deletions: readonly Deletion[];
  readonly remove: (destination: Destination) => void;
  readonly undo: (deletion: Deletion) => void;
}

/** Each deletion can be undone for as long as the screen is open. */
export function useDeletions(): Deletions {
  const saved = useDestinations((state) => state.destinations);
  const [made, setMade] = useState<readonly Deletion[]>([]);
  // An address is saved once only, so giving it to another entry ends the offer.
  const deletions = made.filter(
    ({ destination }) => !findManual(saved, destination),
  );

  function remove(destination: Destination): void {
    const selected = activeDestinations();
    setMade([
      ...deletions,
      deletionOf(destination, deletions, saved, selected),
    ]);
    deleteDestination(destination);
    AccessibilityInfo.announceForAccessibility(
      `Deleted ${titleOf(destination)}`,
    );
  }

  function undo(deletion: Deletion): void {
    const selected = activeDestinations();
    setMade(deletions.filter((other) => other !== deletion));
    saveDestination(deletion.destination, deletion.nextIds);
    if (deletion.nextSelectedIds && selected.length < MOST_DESTINATIONS) {
      sendTo(withDeleted(selected, [deletion], "nextSelectedIds"));
    }
  }

  return { deletions, remove, undo };
}
