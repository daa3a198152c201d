import { create } from "zustand";

/** What the browser's rig gives the preview to show. */
export interface PreviewFeed {
  readonly stream: MediaStream;
  readonly isTurned: boolean;
  readonly isMirrored: boolean;
}

export const usePreviewFeed = create<{ feed: PreviewFeed | null }>(() => ({
  feed: null,
}));
