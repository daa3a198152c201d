import { createSocket } from "node:dgram";
import { once } from "node:events";
import { LOOPBACK } from "@/features/device-check/domain/check-device";
import { openApp } from "@test-support/browser";
import { chromium, describeWith } from "@test-support/needs";

describeWith([chromium], "Check this device", () => {
  let app, socket, datagrams;
  beforeAll(async () => {
    socket = createSocket("udp4").on("message", (bytes) =>
      datagrams.push(bytes),
    );
    await once(socket.bind(LOOPBACK.port, LOOPBACK.host), "listening");
    app = await openApp({
      settings: { enabledKinds: [] },
      context: { permissions: ["camera", "clipboard-read", "clipboard-write"] },
    });
    await app.tap("Settings");
    await app.tap("Check this device");
  }, 240_000);
  afterAll(async () => {
    socket.close();
    await app?.close();
  });

  async function check(button) {
    datagrams = [];
    await app.tap(button);
    await app.page
      .getByRole("button", { name: "Copy the report" })
      .click({ timeout: 200_000 });
    await app.page.getByRole("button", { name: "Copied" }).waitFor();
    const report = await app.page.evaluate(() =>
      navigator.clipboard.readText(),
    );
    return report.split("\n");
  }

  test("passes, and sends one datagram, which no receiver gets", async () => {
    const lines = await check("Start the check");
    expect(lines.filter((line) => line.startsWith("FAILED"))).toEqual([]);
    expect(lines.filter((line) => line.startsWith("ok"))).toHaveLength(59);
    expect(datagrams.map(String)).toEqual([expect.stringMatching(/^\/check/)]);
    expect(app.receiver.messages).toEqual([]);
    expect(app.errors).toEqual([]);
  }, 240_000);

  test("fails on a wrong format name and on a missing engine", async () => {
    const context = app.page.context();
    await context.route(/\.js$/, async (route) => {
      const response = await route.fetch();
      const body = (await response.text()).replace(
        /(EAN8:\s*\[")EAN8/,
        "$1UPCE",
      );
      await route.fulfill({ response, body });
    });
    await context.route(/\/engines\/(litert|opencv|tesseract)\//, (route) =>
      route.fulfill({ status: 404 }),
    );
    const lines = await check("Check again");
    expect(lines).toEqual(
      expect.arrayContaining([
        "FAILED EAN8 at 0°: not found",
        expect.stringMatching(/^FAILED Hand: .*could not be loaded/),
        expect.stringMatching(/^ok +QR at 0°/),
      ]),
    );
    await app.page
      .getByRole("alert")
      .getByText(/checks failed/)
      .waitFor();
  }, 240_000);
});
