// The app in real Chromium, on a real host.
import type { Browser, BrowserContextOptions, Page } from "playwright-core";
import { type ChromiumOptions, launchChromium } from "./chromium";
import { makeCleanup } from "./cleanup";
import { type Host, startHost } from "./host";
import type { Machine } from "./network/namespaces";
import { openReceiver, type Receiver } from "./receiver";
import { GIVE_UP_MS, waitUntil } from "./wait";

export interface PageOptions extends ChromiumOptions {
  readonly hostFlags?: readonly string[];
  /** Stored session settings to start from. */
  readonly settings?: Readonly<Record<string, unknown>>;
  readonly context?: BrowserContextOptions;
  /** Runs before the page is opened. */
  prepare?(page: Page): unknown;
}

export interface AppPage {
  readonly page: Page;
  readonly browser: Browser;
  readonly host: Host;
  /** Every URL that the page and its workers asked for. */
  readonly requests: readonly string[];
  /** Uncaught errors and console errors. */
  readonly errors: readonly string[];
  /** Taps the button with exactly this accessible name. */
  tap(name: string | RegExp): Promise<void>;
  /** Waits for the top bar to show this state. */
  shows(status: "Sending" | "Idle" | "Not sending"): Promise<unknown>;
  close(): Promise<void>;
}

function seedSettings(page: Page, settings: object): Promise<unknown> {
  return page.addInitScript(
    (json) => {
      localStorage["motion-tracking-camera/settings"] ??= json;
    },
    JSON.stringify({ version: 1, ...settings }),
  );
}

async function tap(page: Page, name: string | RegExp): Promise<void> {
  // Playwright's own retries would scroll a covered row sideways.
  await page.getByTestId("tap-shield").first().waitFor({ state: "detached" });
  await page.getByRole("button", { name, exact: true }).click();
}

export function sendStatus(page: Page): Promise<string | null> {
  return page.getByTestId("send-status").textContent();
}

/** On this machine, unless another is given. */
export async function openAppPage(
  options: PageOptions,
  machine?: Machine,
): Promise<AppPage> {
  const cleanup = makeCleanup();
  try {
    const host = await startHost(options.hostFlags, machine);
    cleanup.add(host.stop);
    const browser = await launchChromium(options, machine);
    cleanup.add(() => browser.close());
    const context = await browser.newContext({
      viewport: { width: 844, height: 390 },
      ...options.context,
    });
    context.setDefaultTimeout(GIVE_UP_MS);
    const page = await context.newPage();
    const requests: string[] = [];
    const errors: string[] = [];
    context.on("request", (request) => requests.push(request.url()));
    page.on("pageerror", (error) => errors.push(error.message));
    page.on(
      "console",
      (line) => line.type() === "error" && errors.push(line.text()),
    );
    if (options.settings) await seedSettings(page, options.settings);
    await options.prepare?.(page);
    await page.goto(host.url);
    return {
      ...{ page, browser, host, requests, errors },
      tap: (name) => tap(page, name),
      shows: (wanted) =>
        waitUntil(wanted, async () => (await sendStatus(page)) === wanted),
      close: cleanup.run,
    };
  } catch (error) {
    await cleanup.run();
    throw error;
  }
}

export interface AppOptions extends PageOptions {
  /** Whether the host is started with `--to` the receiver. It is by default. */
  readonly connected?: boolean;
}

export interface App extends AppPage {
  readonly receiver: Receiver;
}

/** With a real UDP socket on loopback to send to. */
export async function openApp(options: AppOptions = {}): Promise<App> {
  const { connected = true, hostFlags = [] } = options;
  const receiver = await openReceiver();
  try {
    const app = await openAppPage({
      ...options,
      hostFlags: [...(connected ? ["--to", receiver.to] : []), ...hostFlags],
    });
    return { ...app, receiver, close: () => app.close().then(receiver.close) };
  } catch (error) {
    receiver.close();
    throw error;
  }
}
