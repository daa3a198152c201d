import { create } from "zustand";
import type { VideoSource } from "./video-source";

/** What the browser's camera pipeline gives the preview to show. */
export interface PreviewFeed {
  readonly picture: VideoSource["picture"];
  /** Clockwise. */
  readonly quarterTurns: number;
  readonly isMirrored: boolean;
}

export const usePreviewFeed = create<{ feed: PreviewFeed | null }>(() => ({
  feed: null,
}));
