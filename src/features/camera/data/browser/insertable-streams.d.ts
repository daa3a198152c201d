// What Chromium has and TypeScript's DOM library lacks.

declare class MediaStreamTrackProcessor {
  constructor(init: { track: MediaStreamTrack; maxBufferSize?: number });
  readonly readable: ReadableStream<VideoFrame>;
}

interface VideoFrame {
  /** Degrees clockwise by which to show it: 0, 90, 180 or 270. */
  readonly rotation?: number;
  /** Whether to show it flipped from left to right, after the rotation. */
  readonly flip?: boolean;
}

declare function importScripts(url: string): void;
