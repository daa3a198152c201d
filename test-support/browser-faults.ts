import type { Page, Route, Worker } from "playwright-core";
import { waitUntil } from "./wait";

declare global {
  var setCameraPlugged: (isPlugged: boolean) => void;
  var stallNextCamera: boolean;
  var endCameraStall: () => void;
  var cameraRequestCount: number;
  class MediaStreamTrackGenerator extends MediaStreamTrack {
    constructor(init: { kind: "video" });
    readonly writable: WritableStream<VideoFrame>;
  }
}

/**
 * Gives the page `setCameraPlugged`, which does what pulling the cable does,
 * and `stallNextCamera`, after which one opens that freezes without an event,
 * and no other opens until `endCameraStall`.
 */
export function addCameraCable(page: Page): Promise<unknown> {
  return page.addInitScript(() => {
    const open = navigator.mediaDevices.getUserMedia.bind(
      navigator.mediaDevices,
    );
    let stream: MediaStream | undefined;
    let isPlugged = true;
    let stall: Promise<void> | undefined;
    globalThis.cameraRequestCount = 0;
    navigator.mediaDevices.getUserMedia = async (constraints) => {
      globalThis.cameraRequestCount++;
      await stall;
      if (!isPlugged) throw new DOMException("No device", "NotFoundError");
      stream = await open(constraints);
      if (!globalThis.stallNextCamera) return stream;
      globalThis.stallNextCamera = false;
      stall = new Promise((resolve) => (globalThis.endCameraStall = resolve));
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

/** Waits until the app has asked for the camera twice more. Needs the cable. */
export async function cameraRetries(page: Page): Promise<void> {
  const count = () => page.evaluate(() => cameraRequestCount);
  const before = await count();
  await waitUntil("two retries", async () => (await count()) >= before + 2);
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

/** Holds up a worker's thread for good, at no cost. Returns without waiting for that. */
export function hang(worker: Worker): Promise<void> {
  return worker.evaluate(() => {
    const neverSet = new Int32Array(new SharedArrayBuffer(4));
    setTimeout(() => Atomics.wait(neverSet, 0, 0));
  });
}

/** Holds up the page's own thread, in a synchronous request that is answered after. */
export async function whilePageHangs(
  page: Page,
  steps: () => Promise<unknown>,
): Promise<void> {
  let held: Route | undefined;
  await page.route("**/hang", (route) => void (held = route));
  await page.evaluate(() => {
    const request = new XMLHttpRequest();
    request.open("GET", "hang", false);
    setTimeout(() => request.send());
  });
  const route = await waitUntil("the page to hang", () => held);
  await steps().finally(() => route.fulfill());
  await page.unroute("**/hang");
}
