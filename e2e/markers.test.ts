import { execFileSync } from "node:child_process";
import { existsSync, readFileSync } from "node:fs";
import sharp from "sharp";
import { openApp } from "@test-support/browser";
import { stillOf, writeY4m } from "@test-support/clips";
import { chromium, describeWith, program } from "@test-support/needs";
import { command, start } from "@test-support/processes";
import { replayTo } from "@test-support/replay";
import { makeScratch } from "@test-support/scratch";
import { openTuioClient } from "@test-support/tuio-client";

const PX_PER_MM = 4;
const scratch = makeScratch();
afterAll(() => scratch.remove());

const markers = (...args) => start([...command("markers"), ...args]).exited;

async function printSheet(...args) {
  const pdf = scratch.path("sheet.pdf");
  expect(await markers(...args, "--out", pdf)).toMatchObject({ code: 0 });
  return execFileSync("pdftoppm", [
    "-r",
    String(25.4 * PX_PER_MM),
    "-png",
    "-singlefile",
    pdf,
  ]);
}

/** Replays stills to a receiver of each format at once, and gives what each heard. */
function showTo(formats, stills) {
  const clip = writeY4m(scratch.path("clip.y4m"), stills);
  return replayTo(formats, ["--detectors", "barcode", clip]);
}

describeWith([program("pdftoppm")], "a printed sheet", () => {
  test.each([
    ["the default", [], 210, 40, 1, 12],
    [
      "Letter",
      ["9970-9999", "--size", "2,4 cm", "--paper", "Letter"],
      215.9,
      24,
      9970,
      9999,
    ],
  ])(
    "%s: every number is found upright, at its true size",
    async (_, args, paperMm, sizeMm, first, last) => {
      const still = await stillOf(sharp(await printSheet(...args)));
      expect(Math.abs(still.width - paperMm * PX_PER_MM)).toBeLessThanOrEqual(
        1,
      );
      const [heard] = await showTo(["channels"], Array(8).fill(still));
      const values = Object.fromEntries(
        heard.map(({ address, args }) => [address, args[0]]),
      );
      expect(values["/code/count"]).toBe(last - first + 1);
      for (let n = first; n <= last; n++) {
        expect(values[`/marker/${n}/present`]).toBe(1);
        const foundMm = (values[`/marker/${n}/size`] * still.width) / PX_PER_MM;
        expect(Math.abs(foundMm - sizeMm)).toBeLessThan(0.1);
        expect(
          Math.abs(((values[`/marker/${n}/angle`] + 180) % 360) - 180),
        ).toBeLessThan(0.2);
      }
      expect(
        Object.keys(values).filter((address) => /status/.test(address)),
      ).toEqual([]);
    },
  );

  test("a TUIO client follows it as it slides out of sight, beside a second receiver", async () => {
    const sheet = await printSheet("7", "8");
    const stills = [];
    for (let left = 0; left <= 240; left += 20) {
      stills.push(
        await stillOf(
          sharp(sheet).extract({ left, top: 100, width: 500, height: 260 }),
        ),
      );
    }
    const [tuio] = await showTo(["tuio", "channels"], stills);
    const client = openTuioClient();
    client.hear(tuio);
    const story = (number) =>
      client.events
        .filter(({ marker }) => marker === number)
        .map(({ event }) => event)
        .join(" ");
    expect(story(7)).toMatch(/^add( update)+ remove$/);
    expect(story(8)).toMatch(/^add( update)+$/);
    // Its centre is 88 mm from the sheet's left.
    expect(client.events.at(-1).x).toBeCloseTo((88 * PX_PER_MM - 240) / 500, 2);
  });
});

test.each([
  [
    ["1-12", "--size", "200"],
    /error: On A4, the size must be from 10 to 146 mm/,
  ],
  [["twelve"], /error: Markers are whole numbers/],
  [["--paper", "a3"], /a4, letter/],
])("markers %j says why, and writes nothing", async (args, message) => {
  const pdf = scratch.path("refused.pdf");
  expect(await markers(...args, "--out", pdf)).toEqual({
    code: 1,
    output: expect.stringMatching(message),
  });
  expect(existsSync(pdf)).toBe(false);
});

describeWith([chromium], "the Markers screen", () => {
  test("names a mistake, and saves the sheet that the command makes", async () => {
    const pdf = scratch.path("command.pdf");
    await markers("3", "7", "--size", "60", "--paper", "letter", "--out", pdf);
    const { page, tap, close, errors } = await openApp({
      settings: { enabledKinds: [] },
    });
    try {
      await tap("Settings");
      await tap("Markers");
      await page.getByLabel("Numbers").fill("3, 7");
      await page.getByLabel("Size in millimetres").fill("600");
      await page.getByRole("radio", { name: "Letter" }).click();
      await tap("Save PDF");
      await page
        .getByText("On Letter, the size must be from 10 to 150 mm.")
        .waitFor();
      await page.getByLabel("Size in millimetres").fill("60");
      const [download] = await Promise.all([
        page.waitForEvent("download"),
        tap("Save PDF"),
      ]);
      expect(download.suggestedFilename()).toBe("markers-3-7-60mm.pdf");
      expect(readFileSync(await download.path())).toEqual(readFileSync(pdf));
      expect(errors).toEqual([]);
    } finally {
      await close();
    }
  });
});
