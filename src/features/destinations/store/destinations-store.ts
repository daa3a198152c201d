import AsyncStorage from "@react-native-async-storage/async-storage";
import { v4 as uuid } from "uuid";
import { create } from "zustand";
import { useShallow } from "zustand/react/shallow";
import { isSameAddress } from "@/core/network/address";
import type { Receiver } from "@/core/network/discovery";
import {
  type FormatName,
  MOST_DESTINATIONS,
  type Target,
} from "@/core/network/target";
import {
  type Edit,
  type StorageProblem,
  StoredDocument,
} from "@/core/storage/stored-document";
import {
  changeSettings,
  useSettings,
} from "@/features/settings/store/settings-store";
import {
  type Destination,
  formatForName,
  labelFrom,
} from "../domain/destination";
import { findManual, type ManualEntry } from "../domain/destination-form";
import { selectedIn, selectionOf } from "../domain/selection";
import {
  DESTINATIONS_KEY,
  DESTINATIONS_VERSION,
  putEntry,
  readDestinations,
  removeEntry,
} from "../domain/stored-destinations";

interface DestinationsState {
  /** Manual entries, newest first, and discovered ones worth remembering. */
  readonly destinations: readonly Destination[];
  readonly problem: StorageProblem | null;
}

export const useDestinations = create<DestinationsState>(() => ({
  destinations: [],
  problem: null,
}));

const stored = new StoredDocument({
  storage: AsyncStorage,
  key: DESTINATIONS_KEY,
  version: DESTINATIONS_VERSION,
  onProblem: (problem) => useDestinations.setState({ problem }),
});

function all(): readonly Destination[] {
  return useDestinations.getState().destinations;
}

/** Hermes has no `crypto`, and these ids need only differ from each other. */
function newId(): string {
  const random = Uint8Array.from({ length: 16 }, () => Math.random() * 256);
  return uuid({ random });
}

export async function loadDestinations(): Promise<void> {
  const fields = await stored.load();
  if (!fields) return;
  useDestinations.setState({ destinations: readDestinations(fields) });
}

export function saveDestinationsAgain(): Promise<void> {
  return stored.save();
}

/** Those that get the stream, in the order in which they were chosen. */
export function activeDestinations(): readonly Destination[] {
  return selectedIn(all(), useSettings.getState());
}

export function useActiveDestinations(): readonly Destination[] {
  const selection = useSettings(
    useShallow(({ activeDestinationId, alongsideIds }) => ({
      activeDestinationId,
      alongsideIds,
    })),
  );
  return useDestinations(
    useShallow(({ destinations }) => selectedIn(destinations, selection)),
  );
}

/** Takes effect at once, whether or not it can be saved. */
function change(edit: Edit): void {
  const destinations = readDestinations(edit({ destinations: all() }));
  useDestinations.setState({ destinations });
  void stored.edit(edit);
}

/** A new one goes at the top, or before `nextIds` if those are given. */
export function saveDestination(
  destination: Destination,
  nextIds?: readonly string[],
): void {
  change(putEntry(destination, nextIds));
}

function manualEntry(entry: ManualEntry): Destination {
  return { id: newId(), ...entry, source: "manual", lastUsedAt: null };
}

export function addManualEntry(entry: ManualEntry): Destination {
  const destination = manualEntry(entry);
  saveDestination(destination);
  return destination;
}

/** A discovered receiver is kept while it is selected or has a format of its own. */
function forgetIdleReceivers(): void {
  const active = activeDestinations();
  for (const each of all()) {
    if (each.source === "manual" || active.includes(each)) continue;
    if (each.format === formatForName(each.serviceName ?? ""))
      change(removeEntry(each));
  }
}

/** From now on these get the stream, and no others. */
export function sendTo(destinations: readonly Destination[]): void {
  changeSettings(selectionOf(destinations));
  forgetIdleReceivers();
}

function markUsed(destination: Destination): Destination {
  const used = { ...destination, lastUsedAt: new Date().toISOString() };
  saveDestination(used);
  return used;
}

export function selectAlone(destination: Destination): void {
  sendTo([markUsed(destination)]);
}

/** Takes the place of one at the same address. False if there is no room. */
export function selectAlongside(destination: Destination): boolean {
  const others = activeDestinations().filter(
    (other) => !isSameAddress(other, destination),
  );
  if (others.length >= MOST_DESTINATIONS) return false;
  sendTo([...others, markUsed(destination)]);
  return true;
}

export function deselect({ id }: Destination): void {
  const active = activeDestinations();
  const others = active.filter((other) => other.id !== id);
  if (others.length < active.length) sendTo(others);
}

export function deleteDestination(destination: Destination): void {
  deselect(destination);
  change(removeEntry(destination));
}

/** Selects the manual entries with these addresses, adding any that are new. */
export function selectTargets(targets: readonly Target[]): void {
  sendTo(
    targets.map(({ host, port, format }) => {
      const saved = findManual(all(), { host, port });
      return markUsed(
        saved
          ? { ...saved, format }
          : manualEntry({ label: "", host, port, format }),
      );
    }),
  );
}

/** The entry that a receiver has, or would have once it is chosen. */
export function destinationFor({ name, host, port }: Receiver): Destination {
  const known = all().find(({ serviceName }) => serviceName === name);
  return {
    id: newId(),
    format: formatForName(name),
    lastUsedAt: null,
    ...known,
    label: labelFrom(name),
    host,
    port,
    source: "discovered",
    serviceName: name,
  };
}

export function setReceiverFormat(
  receiver: Receiver,
  format: FormatName,
): void {
  // A selected one may have moved since its row was tapped.
  const selected = activeDestinations().find(
    ({ serviceName }) => serviceName === receiver.name,
  );
  saveDestination({ ...(selected ?? destinationFor(receiver)), format });
  forgetIdleReceivers();
}

/** Moves each selected receiver to the address that it advertises now. */
export function followReceivers(receivers: readonly Receiver[]): void {
  for (const active of activeDestinations()) {
    const offers = receivers.filter(({ name }) => name === active.serviceName);
    if (offers.length === 0) continue;
    if (offers.some((offer) => isSameAddress(offer, active))) continue;
    saveDestination({ ...active, host: offers[0].host, port: offers[0].port });
  }
}
