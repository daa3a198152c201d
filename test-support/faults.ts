import type { Page, Worker } from "playwright-core";
import { waitUntil } from "./wait";

declare global {
  var setCameraPlugged: (isPlugged: boolean) => void;
  var stallNextCamera: boolean;
  class MediaStreamTrackGenerator extends MediaStreamTrack {
    constructor(init: { kind: "video" });
    readonly writable: WritableStream<VideoFrame>;
  }
}

/**
 * Gives the page `setCameraPlugged`, which does what pulling the cable does,
 * and `stallNextCamera`, after which one opens that freezes without an event.
 */
export function addCameraCable(page: Page): Promise<unknown> {
  return page.addInitScript(() => {
    const open = navigator.mediaDevices.getUserMedia.bind(
      navigator.mediaDevices,
    );
    let stream: MediaStream | undefined;
    let isPlugged = true;
    navigator.mediaDevices.getUserMedia = async (constraints) => {
      if (!isPlugged) throw new DOMException("No device", "NotFoundError");
      stream = await open(constraints);
      if (!globalThis.stallNextCamera) return stream;
      globalThis.stallNextCamera = false;
      const [track] = stream.getVideoTracks();
      const frozen = new MediaStreamTrackGenerator({ kind: "video" });
      let framesLeft = 20;
      const freeze = new TransformStream<VideoFrame, VideoFrame>({
        transform: (frame, out) =>
          framesLeft-- > 0 ? out.enqueue(frame) : frame.close(),
      });
      new MediaStreamTrackProcessor({ track }).readable
        .pipeThrough(freeze)
        .pipeTo(frozen.writable)
        .catch(() => track.stop());
      return new MediaStream([frozen]);
    };
    globalThis.setCameraPlugged = (plugged) => {
      isPlugged = plugged;
      if (plugged) return;
      for (const track of stream?.getTracks() ?? []) {
        track.stop();
        track.dispatchEvent(new Event("ended"));
      }
    };
  });
}

/** The stream's worker has no name; each family's has the family's. */
export function findWorker(
  page: Page,
  script: "stream" | "analyser",
  name = "",
): Promise<Worker> {
  return waitUntil(`the ${name} ${script} worker`, async () => {
    for (const worker of page.workers().reverse()) {
      if (!worker.url().includes(`${script}.worker`)) continue;
      if ((await worker.evaluate(() => self.name)) === name) return worker;
    }
    return undefined;
  });
}

/** Keeps a page's or a worker's thread busy. Returns without waiting for that. */
export function block(
  thread: Page | Worker,
  durationMs: number,
): Promise<void> {
  return (thread as Worker).evaluate((ms) => {
    setTimeout(() => {
      for (const endMs = Date.now() + ms; Date.now() < endMs;);
    });
  }, durationMs);
}
