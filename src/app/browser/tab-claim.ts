// Two tabs would send interleaved, and overwrite each other's settings. A Web
// Lock keeps apart the tabs of one browser, and the host those of several.
import {
  HOST_PATHS,
  RELOAD_MS,
  type TabAnswer,
  type TabRequest,
} from "@/core/network/host-protocol";
import { connectToHost } from "@/core/network/host-socket.web";
import { useDesktopHost } from "@/features/camera/store/host-store";
import { askHost } from "./desktop-host";

const LOCK = "motion-tracking-camera/running-tab";

export interface ClaimListener {
  /** Called once, unless the claim is lost first. */
  onGranted(): void;
  /** Another tab was there first, or has taken over. The claim is over. */
  onLost(): void;
  /** The host has answered again after an outage. */
  onHostBack(): void;
}

/** Asks to be the one tab that runs, until the result is called. */
export function claimTab(
  request: TabRequest,
  listener: ClaimListener,
): () => void {
  const claim = new AbortController();
  const { signal } = claim;
  let isGranted = false;

  function lose(): void {
    if (!signal.aborted) listener.onLost();
    claim.abort();
  }

  function grant(): void {
    if (!isGranted && !signal.aborted) listener.onGranted();
    isGranted = true;
  }

  function askHostToo(): void {
    const socket = connectToHost(HOST_PATHS.tab);
    signal.addEventListener("abort", () => socket.close());
    socket.onopen = () => socket.send(isGranted ? "run" : request);
    socket.onmessage = ({ data }: MessageEvent<TabAnswer>) => {
      if (data === "refused") lose();
      else if (isGranted) listener.onHostBack();
      else grant();
    };
    socket.onclose = socket.onerror = () => {
      if (!signal.aborted) useDesktopHost.setState({ problem: "stopped" });
      grant();
    };
  }

  void holdLock(request, signal, lose).then(async () => {
    await askHost();
    if (signal.aborted) return;
    if (useDesktopHost.getState().problem === "absent") grant();
    else askHostToo();
  });
  return () => claim.abort();
}

/** Resolves once the lock is held, or where the browser has none to give. */
function holdLock(
  request: TabRequest,
  signal: AbortSignal,
  onLost: () => void,
): Promise<void> {
  return new Promise((onHeld) => {
    const options =
      request === "take-over" ? { steal: true } : { ifAvailable: true };
    async function tryLock(orElse: () => void): Promise<void> {
      try {
        await navigator.locks.request(LOCK, options, (lock) => {
          if (signal.aborted) return undefined;
          if (!lock) return orElse();
          onHeld();
          return new Promise((end) => signal.addEventListener("abort", end));
        });
      } catch (error) {
        const isStolen = (error as Error).name === "AbortError";
        if (isStolen) onLost();
        else onHeld();
      }
    }
    void tryLock(() => void setTimeout(() => tryLock(onLost), RELOAD_MS));
  });
}
