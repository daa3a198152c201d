import { openApp, startHost } from "@test-support/browser";
import { chromium, describeWith } from "@test-support/needs";
import { sleep, waitUntil } from "@test-support/wait";

describeWith([chromium], "a page whose host fails", () => {
  let app, second;
  beforeAll(async () => {
    app = await openApp({ settings: { enabledKinds: ["horizon"] } });
  }, 180_000);
  afterAll(async () => {
    await app?.close();
    await second?.stop();
  });

  const shows = (status) =>
    waitUntil(
      status,
      async () =>
        (await app.page.getByTestId("send-status").textContent()) === status,
    );

  const testWithSignals = process.platform === "win32" ? test.skip : test;

  testWithSignals(
    "frozen: turns red, and stops piling up datagrams",
    async () => {
      await shows("Sending");
      process.kill(app.host.pid, "SIGSTOP");
      try {
        await shows("Not sending");
        // Turned on and off while backed up, so none of its messages may leave.
        await app.tap("Contours");
        await sleep(2000);
        await app.tap("Contours");
        await sleep(300);
      } finally {
        process.kill(app.host.pid, "SIGCONT");
      }
      await shows("Sending");
      const addresses = app.receiver.messages.map((m) => m.address);
      expect(addresses).not.toContain("/contours/arr");
    },
  );

  test("restarted: is red meanwhile, reconnects, and sends nothing it held back", async () => {
    await shows("Sending");
    await app.host.stop();
    await shows("Not sending");
    // Turned off during the outage: any later /horizon would be an old one.
    await app.tap("Barcode");
    await app.tap("Horizon");
    await sleep(1000);
    const from = app.receiver.messages.length;

    second = await startHost(["--port", new URL(app.host.url).port]);
    await app.receiver.next("/barcodes/arr");
    await shows("Sending");
    const addresses = app.receiver.messages.slice(from).map((m) => m.address);
    expect(addresses).not.toContain("/horizon");
  }, 180_000);
});
