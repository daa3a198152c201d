import { startHost } from "@test-support/host";
import { describeWith } from "@test-support/needs";
import { hasDetections, openReceiver } from "@test-support/receiver";
import { launchWebKit, webKitGtk } from "@test-support/webkit";

describeWith([webKitGtk], "in WebKitGTK", () => {
  let receiver, host, browser;
  afterAll(async () => {
    await browser?.close();
    await host?.stop();
    receiver?.close();
  });

  test("the demo and a camera are tracked", async () => {
    receiver = await openReceiver();
    host = await startHost([
      "--demo",
      "--to",
      receiver.to,
      "--detectors",
      "contours",
    ]);
    browser = await launchWebKit();
    await browser.open(host.url);
    const { args } = await receiver.next(
      "/barcodes/arr",
      ({ args }) => args[2] === 4,
    );
    expect(args).toContain("https://example.org");

    await browser.click("End demo");
    await receiver.next("/contours/arr", hasDetections);
  });
});
