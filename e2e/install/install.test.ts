import { mkdirSync, readdirSync, readFileSync } from "node:fs";
import { pathToFileURL } from "node:url";
import { launchChromium } from "@test-support/chromium";
import { makeCleanup } from "@test-support/cleanup";
import { writeY4m } from "@test-support/clips";
import { chromium, describeWith } from "@test-support/needs";
import { start } from "@test-support/processes";
import { hasDetections, openReceiver } from "@test-support/receiver";
import { makeScratch } from "@test-support/scratch";
import { version } from "../../package.json";

const posix = () =>
  process.platform === "win32" ? "npm needs a shell here" : null;

/** Runs as in a user's shell, which has none of `npm test`'s variables. */
async function npm(args, cwd) {
  const env = Object.fromEntries(
    Object.entries(process.env).filter(
      ([name]) => !/^(npm_config_(local_prefix|include)|NODE_ENV)$/.test(name),
    ),
  );
  const { code, output } = await start(["npm", ...args], { cwd, env }).exited;
  if (code !== 0) throw new Error(output);
}

async function fromTarball(folder) {
  await npm(["pack", "--pack-destination", folder], process.cwd());
  return `${folder}/${readdirSync(folder)[0]}`;
}

const SOURCES = { "the tarball": fromTarball };
// An install from Git fetches every build tool again, which takes minutes.
if (process.env.MTC_INSTALL_FROM_GIT)
  SOURCES.Git = () => `git+${pathToFileURL(".")}`;

for (const [name, makeSource] of Object.entries(SOURCES)) {
  describeWith([chromium, posix], `the command installed from ${name}`, () => {
    const scratch = makeScratch();
    const cwd = scratch.path("show");
    const cleanup = makeCleanup();
    beforeAll(async () => {
      const source = await makeSource(scratch.path(""));
      mkdirSync(cwd);
      await npm(["install", "--prefix=.", "--no-audit", source], cwd);
    }, 900_000);
    afterEach(cleanup.run);
    afterAll(scratch.remove);

    function run(line) {
      const program = `${cwd}/node_modules/.bin/motion-tracking-camera`;
      const started = start([program, ...line.split(" ")], { cwd });
      cleanup.add(started.stop);
      return started;
    }

    test("with no subcommand, streams the demo", async () => {
      const receiver = await openReceiver();
      cleanup.add(receiver.close);
      const host = run(
        `--port 0 --no-open --no-discovery --demo --to ${receiver.to}`,
      );
      const [url] = await host.prints(/http:\S+/);
      const browser = await launchChromium({ camera: "missing" });
      cleanup.add(() => browser.close());
      await (await browser.newPage()).goto(url);

      const { args } = await receiver.next("/barcodes/arr", hasDetections);
      expect(typeof args.at(-1)).toBe("string");
    });

    test("listen prints what replay sends with each engine", async () => {
      const listener = run("listen --host 127.0.0.1 --port 0");
      const [to] = await listener.prints(/127\.0\.0\.1:\d+/);
      const grey = { width: 64, height: 48, data: new Uint8Array(64 * 48) };
      writeY4m(`${cwd}/clip.y4m`, [grey]);
      expect(
        await run(
          `replay --to ${to} --detectors barcode,hand,text,contours clip.y4m`,
        ).exited,
      ).toEqual({ code: 0, output: expect.stringContaining("1 frame sent") });
      for (const list of ["barcodes", "hands", "texts", "contours"])
        await listener.prints(new RegExp(`/${list}/arr 64×48, 0 found`));
    });

    test("markers writes a PDF", async () => {
      expect((await run("markers 1-3 --out set").exited).code).toBe(0);
      expect(readFileSync(`${cwd}/set.pdf`, "latin1")).toMatch(/^%PDF/);
    });

    test.each([
      ["--version", 0, `${version}\n`],
      ["--help", 0, /listen[^]*replay[^]*markers/],
      ["--port 9000 listen --host 127.0.0.1", 1, /put --port after “listen”/],
      ["lisen", 1, /no command “lisen”.*listen, replay, markers/],
    ])("answers %s", async (line, code, text) => {
      expect(await run(line).exited).toEqual({
        code,
        output: expect.stringMatching(text),
      });
    });
  });
}
