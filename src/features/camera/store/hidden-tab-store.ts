import { create } from "zustand";

/** Whether the browser has withheld the camera since the user last heard of it. */
export const useHiddenTab = create(() => ({ hasPaused: false }));
