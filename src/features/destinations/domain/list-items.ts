import type { Receiver } from "@/core/network/discovery";
import type { FormatName } from "@/core/network/target";
import { type Deletion, withDeleted } from "./deletion";
import { type Destination, formatOfReceiver } from "./destination";
import type { Found } from "./found-receivers";

export type ListItem = { readonly key: string } & (
  | { readonly type: "title"; readonly text: string }
  | { readonly type: "searching" | "denied" | "noneSaved" }
  | {
      readonly type: "receiver";
      readonly receiver: Receiver;
      readonly format: FormatName;
      readonly isSelected: boolean;
      readonly isOffline: boolean;
    }
  | {
      readonly type: "manual";
      readonly destination: Destination;
      readonly isSelected: boolean;
    }
  | { readonly type: "deleted"; readonly deletion: Deletion }
);

export interface ListState {
  readonly found: Found;
  readonly destinations: readonly Destination[];
  readonly active: readonly Destination[];
  readonly deletions: readonly Deletion[];
}

/** Discovered receivers above manual entries. */
export function listItems(state: ListState): ListItem[] {
  const { status } = state.found;
  return [
    { key: "discovered", type: "title", text: "On this network" },
    ...receiverItems(state),
    ...(status ? [{ key: status, type: status }] : []),
    { key: "saved", type: "title", text: "Saved" },
    ...manualItems(state),
  ];
}

function receiverItems({ found, destinations, active }: ListState): ListItem[] {
  return found.receivers.map(({ isOffline, ...receiver }) => ({
    key: `receiver ${receiver.name}`,
    type: "receiver",
    receiver,
    format: formatOfReceiver(receiver.name, destinations),
    isSelected: active.some(({ serviceName }) => serviceName === receiver.name),
    isOffline,
  }));
}

/** A deleted entry keeps its row, so that those below it do not move. */
function manualItems({
  destinations,
  active,
  deletions,
}: ListState): ListItem[] {
  const manual = withDeleted(destinations, deletions, "nextIds").filter(
    ({ source }) => source === "manual",
  );
  if (manual.length === 0) return [{ key: "noneSaved", type: "noneSaved" }];
  return manual.map((destination) => {
    const { id: key } = destination;
    const deletion = deletions.find((each) => each.destination.id === key);
    const isSelected = active.some(({ id }) => id === key);
    return deletion
      ? { key, type: "deleted", deletion }
      : { key, type: "manual", destination, isSelected };
  });
}
