import { once } from "node:events";
import { createServer } from "node:http";
import sirv from "sirv";
import { openApp } from "@test-support/browser";
import { startHost } from "@test-support/host";
import { chromium, describeWith } from "@test-support/needs";
import { paintedCameraScript } from "@test-support/painted-camera";

describeWith([chromium], "a page without its own host", () => {
  let app, second;
  beforeAll(async () => {
    const script = await paintedCameraScript();
    app = await openApp({
      connected: false,
      settings: { enabledKinds: ["barcode"] },
      prepare: (page) => page.addInitScript(script),
    });
  });
  afterAll(async () => {
    await app?.close();
    await second?.stop();
  });

  const shows = (text) => app.page.getByText(text).waitFor();

  test("says that the host has stopped, then that it was updated, and reloads", async () => {
    const { page, host, receiver } = app;
    await page.getByTestId("overlay-barcode").waitFor();
    await host.stop();
    await shows("The desktop host has stopped");

    await page.route("**/host/launch-options", async (route) => {
      const response = await route.fetch().catch(() => null);
      if (!response) return route.abort();
      const info = JSON.parse((await response.text()) || "{}");
      return route.fulfill({ json: { ...info, build: "a later one" } });
    });
    const port = new URL(host.url).port;
    second = await startHost(["--port", port, "--to", receiver.to]);
    await shows("The desktop host has been updated");
    expect(receiver.messages).toEqual([]);

    await app.tap("Reload");
    await receiver.next("/barcodes/arr");
    expect(await page.getByTestId("host-failure").count()).toBe(0);
    await page.unrouteAll();
  });

  test.each([
    ["an error", false],
    ["the page", true],
  ])(
    "tracks and draws from a folder of a static server that answers the unknown with %s",
    async (_, single) => {
      const files = sirv("web-dist", { single });
      const server = createServer((request, response) => {
        request.url = request.url.split("/shows/camera")[1] ?? "/unknown";
        files(request, response);
      });
      await once(server.listen(0, "127.0.0.1"), "listening");
      try {
        const { page } = app;
        await page.goto(
          `http://127.0.0.1:${server.address().port}/shows/camera/`,
        );
        await shows("Sending needs the desktop host");
        await page.getByTestId("overlay-barcode").waitFor();
        expect(await page.evaluate(() => typeof SharedArrayBuffer)).toBe(
          "undefined",
        );
        await app.tap("Dismiss");
        await page.getByTestId("host-failure").waitFor({ state: "detached" });
        expect(await page.getByText("No receiver chosen").count()).toBe(0);
      } finally {
        server.close().closeAllConnections();
      }
    },
  );
});
