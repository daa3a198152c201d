import { useEffect, useState } from "react";

/** Turns true once the component has been mounted, and `on`, for this long. */
export function useElapsed(durationMs: number, on = true): boolean {
  const [hasElapsed, setElapsed] = useState(false);
  useEffect(() => {
    if (!on) return undefined;
    const timer = setTimeout(() => setElapsed(true), durationMs);
    return () => {
      clearTimeout(timer);
      setElapsed(false);
    };
  }, [durationMs, on]);
  return on && hasElapsed;
}
