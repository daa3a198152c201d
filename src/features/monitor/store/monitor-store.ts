import { create } from "zustand";
import type { MonitorSnapshot } from "@/features/output/message-log";

interface MonitorState {
  /** The stream reports its messages only while this is set. */
  readonly monitored: boolean;
  /** Holds the snapshot still. Sending goes on. */
  readonly isPaused: boolean;
  readonly snapshot: MonitorSnapshot;
}

const CLOSED: MonitorState = {
  monitored: false,
  isPaused: false,
  snapshot: { recent: [], rates: {}, byDestination: {} },
};

export const useMonitor = create<MonitorState>(() => CLOSED);

/** Returns the way to close it again. */
export function openMonitor(): () => void {
  useMonitor.setState({ monitored: true });
  return () => useMonitor.setState(CLOSED);
}

export function pauseMonitor(isPaused: boolean): void {
  useMonitor.setState({ isPaused });
}

export function showMessages(snapshot: MonitorSnapshot): void {
  const { monitored, isPaused } = useMonitor.getState();
  if (monitored && !isPaused) useMonitor.setState({ snapshot });
}
