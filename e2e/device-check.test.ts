import { LOOPBACK } from "@/features/device-check/domain/check-device";
import { openApp } from "@test-support/browser";
import { chromium, describeWith } from "@test-support/needs";
import { openReceiver } from "@test-support/receiver";

describeWith([chromium], "Check this device", () => {
  let app, loopback;
  /** Patterns in the app's scripts, and what the browser gets in their place. */
  const edits = [];

  async function serveEdited(route) {
    const response = await route.fetch();
    let body = await response.text();
    for (const edit of edits) body = body.replace(...edit);
    await route.fulfill({ response, body });
  }

  beforeAll(async () => {
    loopback = await openReceiver();
    // The check's own port is fixed, and another run may have it.
    edits.push([`port:${LOOPBACK.port}`, `port:${loopback.port}`]);
    app = await openApp({
      settings: { enabledKinds: [] },
      context: { permissions: ["camera", "clipboard-read", "clipboard-write"] },
      prepare: (page) => page.context().route(/\.js$/, serveEdited),
    });
    await app.tap("Settings");
    await app.tap("Check this device");
  });
  afterAll(async () => {
    loopback?.close();
    await app?.close();
  });

  async function check(button) {
    await app.tap(button);
    await app.page
      .getByRole("button", { name: "Copy the report" })
      .click({ timeout: 0 });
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
    await loopback.flush();
    expect(loopback.messages.map(({ address }) => address)).toEqual(["/check"]);
    expect(app.receiver.messages).toEqual([]);
    expect(app.errors).toEqual([]);
  });

  test("fails on a wrong format name and on a missing engine", async () => {
    edits.push([/(EAN8:\s*\[")EAN8/, "$1UPCE"]);
    await app.page
      .context()
      .route(/\/engines\/(litert|opencv|tesseract)\//, (route) =>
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
  });
});
