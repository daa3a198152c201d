import { useEffect } from "react";
import type { Blackout } from "./use-blackout";

const PRESSING_KEYS = ["Enter", " "];

/**
 * A page cannot hide the browser's bars. What it has in their place is the
 * mouse pointer, which goes, and the keyboard, which must count as activity.
 */
export function useSystemBars({
  faded,
  guarded,
  wake,
  noteUse,
}: Blackout): void {
  useEffect(() => {
    const noteActivity = faded ? wake : noteUse;
    const onKeyDown = (event: KeyboardEvent): void => {
      if (!guarded || !PRESSING_KEYS.includes(event.key)) return noteActivity();
      // The focus is likely still on Hide video: a key must not press it.
      event.preventDefault();
      event.stopPropagation();
      wake();
    };
    // A window that regains the focus hands it back with no related target.
    const onFocusIn = (event: FocusEvent): void => {
      if (event.relatedTarget !== null) noteActivity();
    };
    const listening = new AbortController();
    const options = { capture: true, signal: listening.signal };
    window.addEventListener("keydown", onKeyDown, options);
    window.addEventListener("focusin", onFocusIn, options);
    return () => listening.abort();
  }, [faded, guarded, wake, noteUse]);

  useEffect(() => {
    if (!faded) return undefined;
    const sheet = new CSSStyleSheet();
    sheet.replaceSync("* { cursor: none !important; outline: 0 !important }");
    document.adoptedStyleSheets.push(sheet);
    return () => {
      document.adoptedStyleSheets = document.adoptedStyleSheets.filter(
        (other) => other !== sheet,
      );
    };
  }, [faded]);
}
