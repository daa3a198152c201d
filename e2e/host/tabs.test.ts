import { openApp } from "@test-support/browser";
import { startHost } from "@test-support/host";
import { chromium, describeWith } from "@test-support/needs";
import { hasDetections } from "@test-support/receiver";
import { waitUntil } from "@test-support/wait";

describeWith([chromium], "tabs and the host's flags", () => {
  let app, second;
  beforeAll(async () => {
    app = await openApp({
      hostFlags: ["--demo", "--detectors", "horizon", "--hide-video"],
    });
  });
  afterAll(async () => {
    await app?.close();
    await second?.stop();
  });

  const stored = (page, name) =>
    page.evaluate(
      (key) => JSON.parse(localStorage[key]),
      `motion-tracking-camera/${name}`,
    );
  const runs = (page) => page.getByTestId("tracking").waitFor();

  async function standsBy(page) {
    await page.getByText("The app is open in another tab").waitFor();
    await waitUntil("its workers to end", () => page.workers().length === 0);
  }

  async function open(context) {
    const page = await context.newPage();
    await page.goto(app.host.url);
    return page;
  }

  test("the flags set up an unattended start", async () => {
    await app.receiver.next("/barcodes/arr", hasDetections);
    expect(await app.page.getByTestId("preview").count()).toBe(0);
    expect(await stored(app.page, "settings")).toMatchObject({
      enabledKinds: ["horizon"],
      hideVideo: true,
    });
  });

  test("a reload does not apply them again", async () => {
    const { page } = app;
    await page.evaluate(() => {
      localStorage.removeItem("motion-tracking-camera/destinations");
      localStorage["motion-tracking-camera/settings"] =
        '{"version":1,"hideVideo":false,"enabledKinds":[]}';
    });
    await page.reload();
    await page.locator("video").waitFor();
    await page.getByRole("button", { name: "No receiver chosen" }).waitFor();
    expect(await page.getByTestId("demo-banner").count()).toBe(0);
  });

  test("a second tab says so, and can take over and be taken from", async () => {
    const other = await open(app.page.context());
    await standsBy(other);
    await other.getByRole("button", { name: "Take over" }).click();
    await runs(other);
    await standsBy(app.page);
    await app.tap("Take over");
    await runs(app.page);
    await standsBy(other);
    await other.close();
  });

  test("so can another browser, and the terminal says when the page has gone", async () => {
    // A slow reload earlier on may have been news too.
    const from = app.host.output().length;
    const news = () => app.host.output().slice(from);
    const other = await open(await app.browser.newContext());
    await standsBy(other);
    await other.getByRole("button", { name: "Take over" }).click();
    await standsBy(app.page);
    // It has not had this start's flags yet.
    await app.receiver.next("/barcodes/arr", hasDetections);
    expect(news()).not.toContain("gone");

    await other.close();
    await waitUntil("the news", () => news().includes("page has gone"));
    await app.tap("Take over");
    await waitUntil("the news", () => news().includes("page is back"));
  });

  test("an open tab takes the flags of a restarted host", async () => {
    await app.page.locator("video").waitFor();
    await app.host.stop();
    second = await startHost([
      ...["--port", new URL(app.host.url).port],
      ...["--to", app.receiver.to, "--detectors", "horizon"],
    ]);
    await app.receiver.next("/horizon");
  });
});
