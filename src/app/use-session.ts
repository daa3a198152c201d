import { useEffect, useState } from "react";
import { loadDestinations } from "@/features/destinations/store/destinations-store";
import { useKeepAwake } from "@/features/settings/hooks/use-keep-awake";
import {
  loadSettings,
  useSettings,
} from "@/features/settings/store/settings-store";
import { readLaunchOptions } from "./read-launch-options";
import { startSession } from "./session";

/**
 * Runs the show for as long as the app is mounted. Returns false until the
 * settings are in: before that, nobody knows whether video may be shown.
 */
export function useSession(): boolean {
  const [isRunning, setRunning] = useState(false);

  useEffect(() => {
    let isMounted = true;
    let stop: (() => void) | undefined;
    Promise.all([readLaunchOptions(), loadSettings(), loadDestinations()])
      .then(([launch]) => {
        if (!isMounted) return;
        stop = startSession(launch);
        setRunning(true);
      })
      // An error boundary sees only what is thrown while rendering.
      .catch((error: unknown) =>
        setRunning(() => {
          throw error;
        }),
      );
    return () => {
      isMounted = false;
      stop?.();
    };
  }, []);

  const keepAwake = useSettings((state) => state.keepAwake);
  useKeepAwake(isRunning && keepAwake);
  return isRunning;
}
