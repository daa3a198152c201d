import { type Browser, chromium, type Page } from "playwright-core";
import type { Machine } from "./network/namespaces";
import { findChromium } from "./programs";

export interface ChromiumOptions {
  /** A .y4m file that loops as the camera. Without one, Chromium's test card. */
  readonly clip?: string;
  readonly camera?: "allowed" | "denied" | "missing";
  readonly browserFlags?: readonly string[];
}

/** Chromium looks up its maker's servers by itself, whatever page it shows. */
const LOOPBACK_ONLY =
  "--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE localhost, EXCLUDE 127.0.0.1";

/** On this machine, unless another is given. */
export function launchChromium(
  { clip, camera = "allowed", browserFlags = [] }: ChromiumOptions = {},
  machine?: Machine,
): Promise<Browser> {
  const path = findChromium();
  return chromium.launch({
    // Playwright talks to Chromium through pipes, which cross namespaces.
    executablePath: path && machine ? machine.launcherOf(path) : path,
    args: [
      ...(machine ? [] : [LOOPBACK_ONLY]),
      "--disable-quic",
      "--disable-background-networking",
      "--disable-component-update",
      `--use-fake-device-for-media-stream${camera === "missing" ? "=device-count=0" : ""}`,
      `--use-fake-ui-for-media-stream${camera === "denied" ? "=deny" : ""}`,
      ...(clip ? [`--use-file-for-fake-video-capture=${clip}`] : []),
      ...browserFlags,
    ],
    // A user's browser does slow down its hidden tabs.
    ignoreDefaultArgs: [
      "--disable-background-timer-throttling",
      "--disable-backgrounding-occluded-windows",
      "--disable-renderer-backgrounding",
    ],
  });
}

/**
 * The page's time moves only by `page.clock` meanwhile, so a busy machine
 * stretches no gap. It first leaps a minute ahead.
 */
export async function withClockPaused(
  page: Page,
  steps: () => Promise<unknown>,
): Promise<void> {
  await page.clock.pauseAt(await page.evaluate(() => Date.now() + 60_000));
  await steps();
  await page.clock.resume();
}
