import { mkdirSync, readdirSync } from "node:fs";
import { pathToFileURL } from "node:url";
import { chromium as playwright } from "playwright-core";
import { chromiumFlags } from "@test-support/browser";
import { makeScratch } from "@test-support/clips";
import { chromium, describeWith } from "@test-support/needs";
import { start } from "@test-support/processes";
import { findChromium } from "@test-support/programs";
import { hasDetections, openReceiver } from "@test-support/receiver";

// An install from Git fetches every build tool again, which takes minutes.
const FROM_GIT = Boolean(process.env.MTC_INSTALL_FROM_GIT);
const posix = () =>
  process.platform === "win32" ? "npm needs a shell here" : null;

describeWith([chromium, posix], "the installed command", () => {
  let scratch;
  const undo = [];
  beforeEach(() => {
    scratch = makeScratch();
    undo.push(scratch.remove);
  });
  afterEach(async () => {
    for (const step of undo.splice(0).reverse()) await step();
  });

  /** Runs as in a user's shell, which has none of `npm test`'s variables. */
  async function npm(args, cwd) {
    const env = Object.fromEntries(
      Object.entries(process.env).filter(
        ([name]) => !/^(npm_config_local_prefix|NODE_ENV)$/.test(name),
      ),
    );
    const { code, output } = await start(["npm", ...args], { cwd, env }).exited;
    if (code !== 0) throw new Error(output);
  }

  async function fromTarball() {
    await npm(["pack", "--pack-destination", scratch.path("")], process.cwd());
    return scratch.path(readdirSync(scratch.path(""))[0]);
  }

  const sources = [["the tarball", fromTarball]];
  if (FROM_GIT) sources.push(["Git", () => `git+${pathToFileURL(".")}`]);

  test.each(sources)(
    "from %s, streams the demo",
    async (_, makeSource) => {
      const source = await makeSource();
      const cwd = scratch.path("show");
      mkdirSync(cwd);
      await npm(["install", "--prefix=.", "--no-audit", source], cwd);

      const receiver = await openReceiver();
      undo.push(receiver.close);
      const host = start(
        [
          `${cwd}/node_modules/.bin/motion-tracking-camera`,
          ...["--port", "0", "--no-open", "--no-discovery"],
          ...["--demo", "--to", receiver.to],
        ],
        { cwd },
      );
      undo.push(host.stop);
      const [url] = await host.prints(/http:\S+/);
      const browser = await playwright.launch({
        executablePath: findChromium(),
        args: chromiumFlags({ camera: "missing" }),
      });
      undo.push(() => browser.close());
      await (await browser.newPage()).goto(url);

      const { args } = await receiver.next("/barcodes/arr", hasDetections);
      expect(typeof args.at(-1)).toBe("string");
    },
    900_000,
  );
});
