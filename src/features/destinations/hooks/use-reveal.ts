import type { FlashListRef } from "@shopify/flash-list";
import { type RefObject, useEffect, useEffectEvent, useRef } from "react";
import type { ListItem } from "../domain/list-items";

/** In a browser, rows have no height under another screen, and regain it late. */
const TRIES_AT_MS = [0, 100, 300];

/** Scrolls the list to an entry, each time that `entry` is a new object. */
export function useReveal(
  items: readonly ListItem[],
  entry: { readonly id: string } | undefined,
): RefObject<FlashListRef<ListItem> | null> {
  const list = useRef<FlashListRef<ListItem>>(null);
  const reveal = useEffectEvent((id: string) => {
    const index = items.findIndex(({ key }) => key === id);
    if (index < 0) return;
    void list.current?.scrollToIndex({ index, viewPosition: 0.5 });
  });
  useEffect(() => {
    if (!entry) return undefined;
    const timers = TRIES_AT_MS.map((ms) =>
      setTimeout(() => reveal(entry.id), ms),
    );
    return () => timers.forEach(clearTimeout);
  }, [entry]);
  return list;
}
