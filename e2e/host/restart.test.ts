import { openApp } from "@test-support/browser";
import { startHost } from "@test-support/host";
import { chromium, describeWith } from "@test-support/needs";
import { hasDetections } from "@test-support/receiver";
import { waitUntil } from "@test-support/wait";

describeWith([chromium], "a page whose host fails", () => {
  let app, second;
  beforeAll(async () => {
    app = await openApp({ settings: { enabledKinds: ["contours"] } });
    await app.receiver.next("/contours/arr", hasDetections);
  });
  afterAll(async () => {
    await app?.close();
    await second?.stop();
  });

  /** Taps Horizon's chip, and sees the stream draw ten frames of the moving test card. */
  async function toggleHorizon() {
    await app.tap("Horizon");
    const outline = app.page.getByTestId("overlay-contours").first();
    const drawn = new Set();
    await waitUntil(
      "ten frames",
      async () => drawn.add(await outline.getAttribute("d")).size > 10,
    );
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
        await toggleHorizon();
        await toggleHorizon();
      } finally {
        process.kill(app.host.pid, "SIGCONT");
      }
      await app.shows("Sending");
      const addresses = app.receiver.messages.map((m) => m.address);
      expect(addresses).not.toContain("/horizon");
    },
  );

  test("restarted: is red meanwhile, reconnects, and sends nothing it held back", async () => {
    await app.tap("Horizon");
    await app.receiver.next("/horizon");
    await app.host.stop();
    await app.shows("Not sending");
    // Turned off during the outage: any later /horizon would be an old one.
    await toggleHorizon();
    await app.receiver.flush();
    const from = app.receiver.messages.length;

    second = await startHost(["--port", new URL(app.host.url).port]);
    await app.receiver.next("/contours/arr");
    await app.shows("Sending");
    const addresses = app.receiver.messages.slice(from).map((m) => m.address);
    expect(addresses).not.toContain("/horizon");
  });
});
