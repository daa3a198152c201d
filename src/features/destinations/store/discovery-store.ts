import { AppState } from "react-native";
import { create } from "zustand";
import type { Receiver } from "@/core/network/discovery";
import { createDiscovery } from "@/core/network/receiver-discovery";
import { useSettings } from "@/features/settings/store/settings-store";
import type { Destination } from "../domain/destination";
import { isOffline, type Search } from "../domain/found-receivers";
import {
  activeDestinations,
  followReceivers,
  useDestinations,
} from "./destinations-store";

/** How long a receiver that is there may take to answer. */
export const SEARCH_MS = 10_000;

const AT_REST: Search = {
  receivers: [],
  lost: new Set(),
  settled: false,
  denied: false,
};

export const useDiscovery = create<Search>(() => AT_REST);

function listReceivers(receivers: readonly Receiver[]): void {
  const before = useDiscovery.getState();
  const lost = new Set(before.lost);
  for (const { name } of before.receivers) lost.add(name);
  for (const { name } of receivers) lost.delete(name);
  useDiscovery.setState({ receivers, lost });
  followReceivers(receivers);
}

function startSearch(): () => void {
  const discovery = createDiscovery();
  const offChange = discovery.onChange(listReceivers);
  const offDenied = discovery.onDenied((denied) =>
    useDiscovery.setState({ denied }),
  );
  const timer = setTimeout(
    () => useDiscovery.setState({ settled: true }),
    SEARCH_MS,
  );
  // The user may be back from granting access in the system's settings.
  const foreground = AppState.addEventListener("change", (state) => {
    if (state !== "active" || !useDiscovery.getState().denied) return;
    useDiscovery.setState({ denied: false });
    discovery.stop();
    discovery.start();
  });
  discovery.start();

  return () => {
    clearTimeout(timer);
    foreground.remove();
    offChange();
    offDenied();
    discovery.stop();
    useDiscovery.setState(AT_REST);
  };
}

let holders = 0;
let stopSearch: (() => void) | null = null;

/** One search runs while anyone holds it. Returns the way to let go. */
export function holdSearch(): () => void {
  holders += 1;
  stopSearch ??= startSearch();
  return () => {
    holders -= 1;
    if (holders > 0) return;
    stopSearch?.();
    stopSearch = null;
  };
}

/**
 * Holds the search while a discovered receiver is selected. It takes hold
 * within the selection itself, before Destinations closes and lets go, so the
 * search and what it has found carry on. Returns the way to stop.
 */
export function watchSelectedReceiver(): () => void {
  let letGo: (() => void) | null = null;
  function hold(isWanted: boolean): void {
    if (isWanted) {
      letGo ??= holdSearch();
    } else {
      letGo?.();
      letGo = null;
    }
  }
  const update = (): void =>
    hold(activeDestinations().some(({ source }) => source === "discovered"));
  update();
  const offSettings = useSettings.subscribe(update);
  const offDestinations = useDestinations.subscribe(update);
  return () => {
    offSettings();
    offDestinations();
    hold(false);
  };
}

export function useIsOffline(destination: Destination | null): boolean {
  return useDiscovery(
    (search) =>
      destination?.source === "discovered" &&
      isOffline(destination.serviceName ?? "", search),
  );
}
