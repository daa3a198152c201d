import { create } from "zustand";
import type { MonitorSnapshot } from "@/features/output/message-log";

interface MonitorState extends MonitorSnapshot {
  /** The stream reports its messages only while this is set. */
  readonly monitored: boolean;
}

const CLOSED: MonitorState = {
  monitored: false,
  recent: [],
  rates: {},
  byDestination: {},
};

export const useMonitor = create<MonitorState>(() => CLOSED);

/** Returns the way to close it again. */
export function openMonitor(): () => void {
  useMonitor.setState({ monitored: true });
  return () => useMonitor.setState(CLOSED);
}

export function showMessages(snapshot: MonitorSnapshot): void {
  if (useMonitor.getState().monitored) useMonitor.setState(snapshot);
}
