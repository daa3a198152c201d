// What only a real layout shows: where a tap lands, and what is in view.
import { HOST_PATHS } from "@/core/network/host-protocol";
import { openApp } from "@test-support/browser";
import { withClockPaused } from "@test-support/chromium";
import { chromium, describeWith } from "@test-support/needs";
import { waitUntil } from "@test-support/wait";

const SAVED = ["Main", "Backup", "C", "D", "E", "F"].map((name, at) => ({
  id: name,
  label: `Front of house media server (${name})`,
  host: at === 0 ? "frontofhousemediaserver.localhost" : "127.0.0.1",
  port: 19000 + at,
}));

const FOUND = ["A", "B"].map((name) => ({ name, host: "::1", port: 19200 }));

describeWith([chromium], "Destinations and notices in a browser", () => {
  let app, page, discovery;

  beforeAll(async () => {
    app = await openApp({
      connected: false,
      camera: "denied",
      settings: { enabledKinds: [] },
      async prepare(opening) {
        await opening.clock.install();
        await opening.routeWebSocket(
          new RegExp(HOST_PATHS.receivers),
          (socket) => (discovery = socket),
        );
      },
    });
    page = app.page;
  });
  afterAll(() => app?.close());

  const button = (name) => page.getByRole("button", { name });
  const selected = () =>
    page.evaluate(
      () =>
        JSON.parse(localStorage["motion-tracking-camera/settings"])
          .activeDestinationId,
    );

  async function open(width, height, screen = "Destinations") {
    await page.setViewportSize({ width, height });
    await page.evaluate(
      (destinations) => {
        localStorage["motion-tracking-camera/destinations"] = destinations;
      },
      JSON.stringify({ version: 1, destinations: SAVED }),
    );
    discovery = null;
    await page.reload();
    await app.tap(screen);
  }

  /** Waits until the control is at rest and takes taps. */
  async function aimAt(control) {
    await page.getByTestId("tap-shield").first().waitFor({ state: "detached" });
    await control.click({ trial: true });
    const { x, y, width, height } = await control.boundingBox();
    return () => page.mouse.click(x + width / 2, y + height / 2);
  }

  async function doubleTap(control, outcome) {
    const tap = await aimAt(control);
    await withClockPaused(page, async () => {
      await tap();
      await page.clock.runFor(250);
      await outcome.waitFor();
      await tap();
    });
  }

  async function isInView(control) {
    const list = await page.getByTestId("destination-list").boundingBox();
    const { y, height } = await control.boundingBox();
    return y >= list.y && y + height <= list.y + list.height;
  }

  test("in landscape a saved entry comes into view, and a double tap on Save presses nothing else", async () => {
    await open(568, 320);
    await waitUntil("the search", () => discovery);
    discovery.send(JSON.stringify(FOUND));
    await app.tap("Add manually");
    await page.getByRole("textbox", { name: "Host" }).fill("127.0.0.1:19100");
    await doubleTap(button(/^Save$/), button("Add manually"));
    await waitUntil("the entry", () => isInView(button(/^127.0.0.1:19100/)));
    expect(await page.getByRole("textbox").count()).toBe(0);
    expect(await selected()).toBeUndefined();
  });

  test("at 320 pt an open row shows its whole name, and a double tap deletes it alone", async () => {
    await open(320, 568);
    await app.tap(`More for ${SAVED[1].label}`);
    await app.tap(`More for ${SAVED[0].label}`);
    await aimAt(button(/^Delete.*Main/));
    const cover = await button(/^Delete.*Main/).boundingBox();
    for (const text of [SAVED[0].label, SAVED[0].host]) {
      const words = page.getByText(text);
      const { x, width } = await words.boundingBox();
      expect(x).toBeGreaterThan(0);
      expect(x + width).toBeLessThanOrEqual(cover.x);
      expect(await words.evaluate((e) => e.scrollWidth - e.clientWidth)).toBe(
        0,
      );
    }

    const below = await button(/^Delete.*Backup/).boundingBox();
    await doubleTap(button(/^Delete.*Main/), button(/^Undo/));
    expect(await button(/^Undo/).count()).toBe(1);
    expect((await button(/^Delete.*Backup/).boundingBox()).y).toBe(below.y);
  });

  test("the search tip moves no row, and a tap misses rows that have just moved", async () => {
    await open(390, 844);
    const row = button(/^Front.*Backup/);
    const tap = await aimAt(row);
    const before = await row.boundingBox();
    await page.clock.fastForward(10_000);
    await page.getByTestId("search-tip").waitFor({ state: "attached" });
    expect(await row.boundingBox()).toEqual(before);

    await waitUntil("the search", () => discovery);
    await withClockPaused(page, async () => {
      discovery.send(JSON.stringify(FOUND));
      await button("Format for B").waitFor();
      await page.clock.runFor(250);
      await tap();
    });
    await aimAt(row);
    expect(await selected()).toBeUndefined();
  });

  test("the notices stay where they were after one has been read", async () => {
    await open(390, 844, "Settings");
    await app.tap("Open-source notices");
    const row = button("@react-navigation/core");
    await aimAt(button("@babel/runtime"));
    await page.mouse.move(100, 400);
    await page.mouse.wheel(0, 400);
    await waitUntil(
      "the scroll",
      async () => (await row.boundingBox())?.y < 600,
    );
    await aimAt(row);
    const before = await row.boundingBox();
    await row.click();
    await page.getByText(/Permission is hereby granted/).waitFor();
    await app.tap("Back");
    await row.waitFor();
    expect(await row.boundingBox()).toEqual(before);
  });
});
