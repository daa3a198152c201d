import { openApp } from "@test-support/browser";
import { chromium, describeWith } from "@test-support/needs";
import { hasDetections, openReceiver } from "@test-support/receiver";
import { waitUntil } from "@test-support/wait";

describeWith([chromium], "a page with two receivers", () => {
  test.each([
    ["is closed", ({ page }) => page.close()],
    ["loses its host", ({ host }) => host.stop()],
    ["crashes", ({ page }) => page.goto("chrome://crash").catch(() => {})],
  ])("that %s leaves neither with its last detections", async (_, end) => {
    const channels = await openReceiver();
    const app = await openApp({
      hostFlags: ["--demo", "--to", `channels=${channels.to}`],
      settings: { enabledKinds: ["barcode"] },
    });
    try {
      await app.receiver.next("/barcodes/arr", hasDetections);
      await channels.next("/code/1/present", ({ args }) => args[0] === 1);
      await end(app);
      const latest = ({ messages }, address) =>
        messages.findLast((each) => each.address === address).args.at(-1);
      await waitUntil(
        "the last words",
        () =>
          latest(app.receiver, "/barcodes/arr") === 0 &&
          latest(channels, "/status/camera") === 0,
      );
      expect(latest(channels, "/code/1/present")).toBe(0);
    } finally {
      await app.close();
      channels.close();
    }
  });
});
