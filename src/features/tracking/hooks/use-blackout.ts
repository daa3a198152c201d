import { useCallback, useEffect, useRef, useState } from "react";
import { useScreenReader } from "./use-screen-reader";

const IDLE_MS = 4000;
/** Longer than any system lets the two halves of a double tap lie apart. */
const GUARD_MS = 600;

export interface Blackout {
  /** Whether everything but the overlay has left the screen. */
  readonly faded: boolean;
  /** Whether presses are kept from the controls, seen or unseen. */
  readonly guarded: boolean;
  /** Brings the controls back, guarded until the presses have paused. */
  readonly wake: () => void;
  /** Keeps the guard up under a finger. `wake` must follow. */
  readonly hold: () => void;
  /** Starts the wait anew, if the controls are in use. */
  readonly noteUse: () => void;
}

/**
 * Fades the controls once the user has left them alone, while `allowed`.
 * Whenever they appear they are guarded at first, since the tap that brought
 * them may be the first of several.
 */
export function useBlackout(allowed: boolean, startsFaded: boolean): Blackout {
  const hasScreenReader = useScreenReader();
  const isArmed = allowed && !hasScreenReader;
  const staysFaded = useRef(startsFaded);
  const [phase, setPhase] = useState<"guarded" | "awake" | "faded">(
    startsFaded ? "faded" : "guarded",
  );
  const timer = useRef<ReturnType<typeof setTimeout>>(undefined);

  const hold = useCallback(() => clearTimeout(timer.current), []);

  const fadeAfter = useCallback((waitMs: number) => {
    clearTimeout(timer.current);
    timer.current = setTimeout(() => setPhase("faded"), waitMs);
  }, []);

  const wake = useCallback(() => {
    clearTimeout(timer.current);
    setPhase("guarded");
    if (!isArmed) return;
    timer.current = setTimeout(() => {
      setPhase("awake");
      fadeAfter(IDLE_MS - GUARD_MS);
    }, GUARD_MS);
  }, [isArmed, fadeAfter]);

  const noteUse = useCallback(() => {
    if (isArmed && phase === "awake") fadeAfter(IDLE_MS);
  }, [isArmed, phase, fadeAfter]);

  useEffect(() => {
    if (!isArmed || !staysFaded.current) wake();
    staysFaded.current = false;
    return hold;
  }, [isArmed, wake, hold]);

  return {
    faded: isArmed && phase === "faded",
    guarded: isArmed && phase !== "awake",
    wake,
    hold,
    noteUse,
  };
}
