import type { Page, Worker } from "playwright-core";
import { waitUntil } from "./wait";

declare global {
  var setCameraPlugged: (isPlugged: boolean) => void;
}

/** Gives the page `setCameraPlugged`, which does what pulling the cable does. */
export function addCameraCable(page: Page): Promise<unknown> {
  return page.addInitScript(() => {
    const open = navigator.mediaDevices.getUserMedia.bind(
      navigator.mediaDevices,
    );
    let stream: MediaStream | undefined;
    let isPlugged = true;
    navigator.mediaDevices.getUserMedia = async (constraints) => {
      if (!isPlugged) throw new DOMException("No device", "NotFoundError");
      return (stream = await open(constraints));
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

/** The stream's worker has no name; each lane's has the lane's. */
export function findWorker(
  page: Page,
  script: "stream" | "lane",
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
