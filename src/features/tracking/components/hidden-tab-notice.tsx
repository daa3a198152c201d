import type { ReactElement } from "react";
import { Notice } from "@/components/notice";
import { useHiddenTab } from "@/features/camera/store/hidden-tab-store";

/** Stays after tracking has resumed, since nobody could see it before. */
export function HiddenTabNotice(): ReactElement | null {
  if (!useHiddenTab((state) => state.hasPaused)) return null;
  return (
    <Notice
      severity="info"
      icon="hidden"
      title="Tracking paused while this tab was hidden"
      text="The browser gave no new pictures, so receivers got count 0. Keep the tab in view, in a window of its own."
      onDismiss={() => useHiddenTab.setState({ hasPaused: false })}
    />
  );
}
