import { spawn } from "node:child_process";
import { once } from "node:events";
import {
  type Browser,
  type BrowserContextOptions,
  chromium,
  type Page,
} from "playwright-core";
import { findChromium } from "./programs";
import { openReceiver, type Receiver } from "./receiver";
import { waitUntil } from "./wait";

export interface Host {
  readonly url: string;
  readonly pid: number;
  /** What it has printed so far. */
  output(): string;
  stop(): Promise<void>;
}

// Allows for a first build of the browser app.
const HOST_START_MS = 180_000;

/** The real `npm run web`, on a free port, with no discovery and no browser. */
export async function startHost(flags: readonly string[] = []): Promise<Host> {
  const child = spawn(process.execPath, [
    ...["scripts/run.mjs", "desktop/host/main.ts"],
    ...["--port", "0", "--no-open", "--no-discovery", ...flags],
  ]);
  const exited = once(child, "exit");
  let output = "";
  child.stdout.on("data", (text) => (output += text));
  child.stderr.on("data", (text) => (output += text));
  const url = await waitUntil(
    "the host's address",
    () => {
      if (child.exitCode !== null) throw new Error(output);
      return output.match(/http:\/\/(127\.0\.0\.1|localhost):\d+\//)?.[0];
    },
    HOST_START_MS,
  );
  return {
    url,
    pid: child.pid as number,
    output: () => output,
    async stop() {
      child.kill();
      await exited;
    },
  };
}

export interface CameraOptions {
  /** A .y4m file that loops as the camera. Without one, Chromium's test card. */
  readonly clip?: string;
  readonly camera?: "allowed" | "denied" | "missing";
}

export function chromiumFlags({
  clip,
  camera = "allowed",
}: CameraOptions): string[] {
  return [
    "--disable-quic",
    "--disable-background-networking",
    "--disable-component-update",
    `--use-fake-device-for-media-stream${camera === "missing" ? "=device-count=0" : ""}`,
    `--use-fake-ui-for-media-stream${camera === "denied" ? "=deny" : ""}`,
    ...(clip ? [`--use-file-for-fake-video-capture=${clip}`] : []),
  ];
}

export interface AppOptions extends CameraOptions {
  /** Whether the host is started with `--to` the receiver. It is by default. */
  readonly connected?: boolean;
  readonly browserFlags?: readonly string[];
  readonly hostFlags?: readonly string[];
  /** Stored session settings to start from. */
  readonly settings?: Readonly<Record<string, unknown>>;
  readonly context?: BrowserContextOptions;
  /** Runs before the page is opened. */
  prepare?(page: Page): Promise<unknown>;
}

export interface App {
  readonly page: Page;
  readonly browser: Browser;
  readonly host: Host;
  readonly receiver: Receiver;
  /** Every URL that the page and its workers asked for. */
  readonly requests: readonly string[];
  /** Uncaught errors and console errors. */
  readonly errors: readonly string[];
  /** Taps the button with exactly this accessible name. */
  tap(name: string): Promise<void>;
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

/** The app in real Chromium, on a real host, sending to a real UDP socket. */
export async function openApp(options: AppOptions = {}): Promise<App> {
  const { connected = true, hostFlags = [], settings } = options;
  const undo: (() => unknown)[] = [];
  async function close(): Promise<void> {
    for (const step of undo.splice(0).reverse()) await step();
  }
  try {
    const receiver = await openReceiver();
    undo.push(receiver.close);
    const host = await startHost([
      ...(connected ? ["--to", receiver.to] : []),
      ...hostFlags,
    ]);
    undo.push(host.stop);
    const browser = await chromium.launch({
      executablePath: findChromium(),
      args: [...chromiumFlags(options), ...(options.browserFlags ?? [])],
      // A user's browser does slow down its hidden tabs.
      ignoreDefaultArgs: [
        "--disable-background-timer-throttling",
        "--disable-backgrounding-occluded-windows",
        "--disable-renderer-backgrounding",
      ],
    });
    undo.push(() => browser.close());
    const context = await browser.newContext({
      viewport: { width: 844, height: 390 },
      ...options.context,
    });
    const page = await context.newPage();
    const requests: string[] = [];
    const errors: string[] = [];
    context.on("request", (request) => requests.push(request.url()));
    page.on("pageerror", (error) => errors.push(error.message));
    page.on(
      "console",
      (line) => line.type() === "error" && errors.push(line.text()),
    );
    if (settings) await seedSettings(page, settings);
    await options.prepare?.(page);
    await page.goto(host.url);
    async function tap(name: string): Promise<void> {
      // Playwright's own retries would scroll a covered row sideways.
      await page
        .getByTestId("tap-shield")
        .first()
        .waitFor({ state: "detached" });
      await page.getByRole("button", { name, exact: true }).click();
    }
    return { page, browser, host, receiver, requests, errors, tap, close };
  } catch (error) {
    await close();
    throw error;
  }
}
