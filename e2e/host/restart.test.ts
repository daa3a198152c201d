import { openApp } from "@test-support/browser";
import { startHost } from "@test-support/host";
import { chromium, describeWith } from "@test-support/needs";
import { makeScratch } from "@test-support/scratch";
import { writeLimeClip } from "@test-support/screen-pixels";

describeWith([chromium], "a page whose host fails", () => {
  const scratch = makeScratch();
  let app, second;
  beforeAll(async () => {
    app = await openApp({ clip: await writeLimeClip(scratch.path("qr.y4m")), settings: { enabledKinds: ["horizon"] } });
  });
  afterAll(async () => {
    await app?.close();
    await second?.stop();
    scratch.remove();
  });

  /** Its overlay shows that the stream has taken every tap so far. */
  async function turnOn(chip) {
    await app.tap(chip);
    await app.page.getByTestId(`overlay-${chip.toLowerCase()}`).waitFor();
  }

  const testWithSignals = process.platform === "win32" ? test.skip : test;

  testWithSignals(
    "frozen: turns red, and stops piling up datagrams",
    async () => {
      await app.shows("Sending");
      process.kill(app.host.pid, "SIGSTOP");
      try {
        await app.shows("Not sending");
        // Turned on and off while backed up, so none of its messages may leave.
        await turnOn("Contours");
        await app.tap("Contours");
        await turnOn("Barcode");
      } finally {
        process.kill(app.host.pid, "SIGCONT");
      }
      await app.shows("Sending");
      const addresses = app.receiver.messages.map((m) => m.address);
      expect(addresses).not.toContain("/contours/arr");
    },
  );

  test("restarted: is red meanwhile, reconnects, and sends nothing it held back", async () => {
    await app.shows("Sending");
    await app.host.stop();
    await app.shows("Not sending");
    // Turned off during the outage: any later /horizon would be an old one.
    await app.tap("Horizon");
    await turnOn("Contours");
    await app.receiver.flush();
    const from = app.receiver.messages.length;

    second = await startHost(["--port", new URL(app.host.url).port]);
    await app.receiver.next("/contours/arr");
    await app.shows("Sending");
    const addresses = app.receiver.messages.slice(from).map((m) => m.address);
    expect(addresses).not.toContain("/horizon");
  });
});
