import { type FrameFeed, frameSender } from "./frame-reader";

export interface TrackFrames {
  readonly feed: FrameFeed;
  stop(): void;
}

// With no frame announced for this long, the window is probably not painted.
const UNPAINTED_MS = 250;

/** Chromium streams a track's frames to a worker. The others need a `<video>`. */
export function framesOf(track: MediaStreamTrack): TrackFrames {
  if (!("MediaStreamTrackProcessor" in globalThis)) return throughVideo(track);
  const processor = new MediaStreamTrackProcessor({ track, maxBufferSize: 1 });
  return { feed: processor.readable, stop() {} };
}

/**
 * The element is never put in the page, so it cannot show in Hide video. It
 * announces frames only while the tab is painted, but Firefox goes on playing
 * it, so the frames are then taken on a timer.
 */
function throughVideo(track: MediaStreamTrack): TrackFrames {
  const { port1, port2 } = new MessageChannel();
  const video: HTMLVideoElement = Object.assign(
    document.createElement("video"),
    {
      muted: true,
      playsInline: true,
      srcObject: new MediaStream([track]),
    },
  );
  // One that does not play gives no frames, which the watchdog reports.
  video.play().catch(() => undefined);

  const send = frameSender(port1);
  function offer(mayRepeat: boolean): void {
    if (video.readyState < video.HAVE_CURRENT_DATA) return;
    // Firefox's own timestamps for a camera are whole seconds.
    const timestamp = Math.round(1000 * performance.now());
    send(() => ({ video: new VideoFrame(video, { timestamp }), mayRepeat }));
  }

  let announcedAtMs = performance.now();
  let request = video.requestVideoFrameCallback(function onFrame() {
    request = video.requestVideoFrameCallback(onFrame);
    announcedAtMs = performance.now();
    offer(document.hidden);
  });
  const ticker = new Worker(
    /* webpackChunkName: "ticker.worker" */ new URL(
      "./ticker.worker",
      import.meta.url,
    ),
  );
  ticker.onmessage = () => {
    if (document.hidden || performance.now() - announcedAtMs > UNPAINTED_MS)
      offer(true);
  };

  return {
    feed: port2,
    stop() {
      ticker.terminate();
      video.cancelVideoFrameCallback(request);
      port1.onmessage = null;
      video.srcObject = null;
    },
  };
}
