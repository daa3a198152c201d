// The app and its receivers, on the machines of a test's network.
import { writeFileSync } from "node:fs";
import { chromium, type Page } from "playwright-core";
import { chromiumFlags } from "../browser";
import type { Network } from "../namespaces";
import { command, type Started } from "../processes";
import { findChromium } from "../programs";
import { decodeDatagram, type Received } from "../receiver";
import { sleep, waitUntil } from "../wait";

export const PORT = 9000;
// Allows for a first build of the browser app.
export const START_MS = 180_000;

export interface Peer extends Pick<Started, "stop"> {
  messages(): Received[];
  count(): number;
  /** Waits for one more datagram than there is now. */
  hears(): Promise<unknown>;
}

/** Listens on the receiver's machine, and advertises if given a name. */
export async function startPeer(
  network: Network,
  { port = PORT, name = "" } = {},
): Promise<Peer> {
  const peer = network.receiver.start([
    process.execPath,
    "test-support/network/peer.mjs",
    String(port),
    name,
  ]);
  await peer.prints(/# ready/);
  const lines = () => peer.output().match(/^[^#\n]+(?=\n)/gm) ?? [];
  return {
    stop: peer.stop,
    messages: () =>
      lines().map((line) => decodeDatagram(Buffer.from(line, "base64"))),
    count: () => lines().length,
    hears() {
      const before = lines().length;
      return waitUntil("a datagram", () => lines().length > before);
    },
  };
}

export interface StageOptions {
  readonly hostFlags: readonly string[];
  /** Horizon by default, since it loads nothing and costs little. */
  readonly kinds?: readonly string[];
  readonly clip?: string;
  readonly browserFlags?: readonly string[];
  /** Runs before the page is opened. */
  prepare?(page: Page): void;
}

export interface Stage {
  readonly page: Page;
  readonly host: Started;
  readonly url: string;
  tap(name: string | RegExp): Promise<void>;
  /** Every state that the top bar shows over a stretch of time. */
  statusesDuring(durationMs: number): Promise<string[]>;
  /** Waits for the top bar to show this state. */
  shows(status: "Sending" | "Idle" | "Not sending"): Promise<unknown>;
}

/** Runs `npm run web` and real Chromium on the camera's machine. */
export async function openStage(
  network: Network,
  {
    hostFlags,
    kinds = ["horizon"],
    clip,
    browserFlags = [],
    prepare,
  }: StageOptions,
): Promise<Stage> {
  const { camera, scratch } = network;
  const host = camera.start([...command("web"), "--no-open", ...hostFlags]);
  const [url] = await host.prints(/http:\S+/, START_MS);

  // Playwright talks to Chromium through pipes, which cross namespaces.
  const executablePath = scratch.path("chromium");
  const words = [...camera.enter, findChromium()].map((word) => `'${word}'`);
  const script = `#!/bin/sh\nexec ${words.join(" ")} "$@"\n`;
  writeFileSync(executablePath, script, { mode: 0o755 });
  const browser = await chromium.launch({
    executablePath,
    args: [...chromiumFlags({ clip }), ...browserFlags],
  });
  network.onClose(() => browser.close());

  const page = await browser.newPage({ viewport: { width: 390, height: 844 } });
  await page.addInitScript(
    (json) => (localStorage["motion-tracking-camera/settings"] ??= json),
    JSON.stringify({ version: 1, enabledKinds: kinds }),
  );
  prepare?.(page);
  await page.goto(url);
  const status = () => page.getByTestId("send-status").textContent();
  return {
    page,
    host,
    url,
    tap: (name) =>
      page.getByRole("button", { name, exact: true }).first().click(),
    async statusesDuring(durationMs) {
      const seen = new Set<string>();
      for (const endMs = Date.now() + durationMs; Date.now() < endMs;) {
        seen.add(String(await status()));
        await sleep(20);
      }
      return [...seen];
    },
    shows: (wanted) =>
      waitUntil(wanted, async () => (await status()) === wanted),
  };
}
