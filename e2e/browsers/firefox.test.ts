import { launchFirefox } from "@test-support/firefox";
import { startHost } from "@test-support/host";
import { describeWith, firefox } from "@test-support/needs";
import {
  PAINTED_PAYLOAD,
  paintedCameraScript,
} from "@test-support/painted-camera";
import { hasDetections, openReceiver } from "@test-support/receiver";
import { GIVE_UP_MS, waitUntil } from "@test-support/wait";

describeWith([firefox], "in Firefox", () => {
  let receiver, host, browser, page;
  const nextCodes = (accept) => receiver.next("/barcodes/arr", accept);
  const shows = (text) => page.locator(`::-p-text(${text})`).wait();

  beforeAll(async () => {
    receiver = await openReceiver();
    host = await startHost([
      ...["--demo", "--to", receiver.to, "--detectors", "barcode"],
    ]);
    browser = await launchFirefox();
    page = await browser.newPage();
    page.setDefaultTimeout(GIVE_UP_MS);
    await page.goto(host.url);
  });
  afterAll(async () => {
    await browser?.close();
    await host?.stop();
    receiver?.close();
  });

  async function whileHidden(work) {
    const other = await browser.newPage();
    await waitUntil("a hidden tab", () => page.evaluate(() => document.hidden));
    await work();
    await other.close();
    await page.bringToFront();
  }

  test("the demo's codes are sent and drawn", async () => {
    const { args } = await nextCodes(({ args }) => args[2] === 4);
    expect(args).toContain("https://example.org");
    await shows("CUE-3");
  });

  test("a camera's frames keep coming while the tab is hidden", async () => {
    await page.locator("::-p-text(End demo)").click();
    await nextCodes(({ args }) => args[2] === 0 && args[1] !== 720);
    await whileHidden(async () => {
      // Firefox itself announces fewer than ten frames a minute here.
      await receiver.take(60, "/barcodes/arr");
    });
  });

  test("if a hidden tab's picture stands still, sends count 0, says so and resumes", async () => {
    await page.evaluateOnNewDocument(await paintedCameraScript());
    await page.reload();
    const { args } = await nextCodes(hasDetections);
    expect(args.at(-1)).toBe(PAINTED_PAYLOAD);

    await whileHidden(() => nextCodes(({ args }) => args[2] === 0));
    await nextCodes(hasDetections);
    await shows("Tracking paused while this tab was hidden");
  });
});
