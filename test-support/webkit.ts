// WebKitGTK's own browser, through its WebDriver, on a virtual screen.
import { spawn } from "node:child_process";
import { once } from "node:events";
import { existsSync, readdirSync } from "node:fs";
import { type AddressInfo, createServer } from "node:net";
import { type Need, program } from "./needs";
import { waitUntil } from "./wait";

export interface WebKit {
  open(url: string): Promise<void>;
  click(text: string): Promise<void>;
  close(): Promise<void>;
}

function findMiniBrowser(): string | undefined {
  return readdirSync("/usr/lib")
    .flatMap((arch) =>
      ["4.1", "4.0"].map(
        (api) => `/usr/lib/${arch}/webkit2gtk-${api}/MiniBrowser`,
      ),
    )
    .find(existsSync);
}

export const webKitGtk: Need = () =>
  program("WebKitWebDriver")() ??
  program("xvfb-run")() ??
  (findMiniBrowser() ? null : "WebKitGTK's MiniBrowser was not found");

async function freePort(): Promise<number> {
  const server = createServer().listen(0, "127.0.0.1");
  await once(server, "listening");
  const { port } = server.address() as AddressInfo;
  await once(server.close(), "close");
  return port;
}

/** Its camera is WebKit's test card. It has no services that go online. */
export async function launchWebKit(): Promise<WebKit> {
  const port = await freePort();
  const driver = spawn(
    "xvfb-run",
    ["-a", "WebKitWebDriver", `--port=${port}`],
    {
      stdio: "ignore",
      // A group of its own, so that the screen and the browser end with it.
      detached: true,
    },
  );
  const exited = once(driver, "exit");
  async function close(): Promise<void> {
    process.kill(-driver.pid!);
    await exited;
  }

  const address = `http://127.0.0.1:${port}`;
  async function post(
    path: string,
    body: object,
  ): Promise<Record<string, string>> {
    const init = { method: "POST", body: JSON.stringify(body) };
    const { value } = await (await fetch(address + path, init)).json();
    if (value?.error) throw new Error(`${path}: ${value.error}`);
    return value;
  }

  try {
    await waitUntil("WebKit's driver", () =>
      fetch(`${address}/status`).catch(() => null),
    );
    const args = [
      "--automation",
      "--enable-media-stream=true",
      "--enable-mock-capture-devices=true",
    ];
    const { sessionId } = await post("/session", {
      capabilities: {
        alwaysMatch: {
          "webkitgtk:browserOptions": { binary: findMiniBrowser(), args },
        },
      },
    });
    const session = `/session/${sessionId}`;
    return {
      open: async (url) => void (await post(`${session}/url`, { url })),
      async click(text) {
        const found = await post(`${session}/element`, {
          using: "xpath",
          value: `//*[text()="${text}"]`,
        });
        await post(`${session}/element/${Object.values(found)[0]}/click`, {});
      },
      close,
    };
  } catch (error) {
    await close();
    throw error;
  }
}
