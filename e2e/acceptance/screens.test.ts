import { openApp } from "@test-support/browser";
import { chromium, describeWith } from "@test-support/needs";
import { hasDetections } from "@test-support/receiver";
import { makeScratch } from "@test-support/scratch";
import {
  FRAME,
  lightIn,
  PAYLOAD,
  writeLimeClip,
} from "@test-support/screen-pixels";
import { waitUntil } from "@test-support/wait";

const DESTINATIONS_KEY = "motion-tracking-camera/destinations";

/** A camera whose frames, like a phone's, take the shape of the window. */
function installTurningCamera() {
  navigator.mediaDevices.getUserMedia = async () => {
    const canvas = document.createElement("canvas");
    const paint = () => {
      [canvas.width, canvas.height] =
        innerWidth > innerHeight ? [1280, 720] : [720, 1280];
      canvas.getContext("2d").fillRect(0, 0, canvas.width, canvas.height);
    };
    paint();
    setInterval(paint, 33);
    return canvas.captureStream();
  };
}

describeWith([chromium], "acceptance: the screens", () => {
  const scratch = makeScratch();
  let clip, app;

  beforeAll(async () => (clip = await writeLimeClip(scratch.path("qr.y4m"))));
  afterEach(() => app?.close());
  afterAll(() => scratch.remove());

  const look = async () => lightIn(await app.page.screenshot());
  const field = (name) => app.page.getByRole("textbox", { name, exact: true });
  const banner = () => app.page.getByText("No receiver chosen");

  async function addManually(label, host, port) {
    await app.tap("No receiver chosen");
    await app.tap("Add manually");
    await field("Label").fill(label);
    await field("Host").fill(host);
    await field("Port").fill(port);
    await app.tap("Save");
  }

  test("check 1: a fresh install shows the preview, 2D Body on and the “No receiver chosen” banner", async () => {
    app = await openApp({ clip, connected: false });
    await waitUntil(
      "the preview",
      async () => (await look()).picture.length > 100_000,
    );
    const on = app.page.getByRole("button", { pressed: true });
    expect(await on.count()).toBe(1);
    expect(await on.getAttribute("aria-label")).toBe("2D Body");
    expect(await banner().isVisible()).toBe(true);
    expect(app.errors).toEqual([]);
  });

  test("check 2: with the camera denied, a panel offers “Open Settings” and nothing crashes", async () => {
    app = await openApp({ camera: "denied" });
    await app.tap("Open Settings");
    await app.page.getByText(/address bar/).waitFor();
    await app.tap("Barcode");
    await app.page
      .getByRole("button", { name: "Barcode", pressed: true })
      .waitFor();
    expect(app.receiver.messages).toEqual([]);
    expect(app.errors).toEqual([]);
  });

  test("check 3: port 70000 shows an error, and nothing is saved", async () => {
    app = await openApp({ connected: false, settings: { enabledKinds: [] } });
    await addManually("Studio", "127.0.0.1", "70000");
    expect(await app.page.getByRole("alert").innerText()).toMatch(/65535/);
    expect(await field("Port").getAttribute("aria-invalid")).toBe("true");
    expect(await field("Label").inputValue()).toBe("Studio");
    expect(
      await app.page.evaluate((key) => localStorage[key], DESTINATIONS_KEY),
    ).toBeUndefined();
  });

  test("check 8: locked to landscape, the frame's dimensions stay when the phone turns to portrait", async () => {
    app = await openApp({
      settings: { enabledKinds: ["barcode"] },
      prepare: (page) => page.addInitScript(installTurningCamera),
    });
    const { page, receiver } = app;
    async function lockTo(name) {
      await app.tap("Orientation lock");
      await page.getByRole("radio", { name }).click();
    }

    await lockTo("Landscape left");
    await receiver.next("/barcodes/arr");
    await page.setViewportSize({ width: 390, height: 844 });
    await page.waitForFunction(
      () => document.querySelector("video")?.videoHeight === 1280,
    );
    await receiver.take(15, "/barcodes/arr");
    const sizes = receiver.messages.map(({ args }) => `${args[0]}x${args[1]}`);
    expect([...new Set(sizes)]).toEqual(["1280x720"]);

    await lockTo("Off");
    await receiver.next("/barcodes/arr", ({ args }) => args[1] === 1280);
  });

  test("check 9: with hide-video the screen is black with overlays only, and messages keep arriving", async () => {
    app = await openApp({
      clip,
      settings: { enabledKinds: ["barcode"] },
      context: { viewport: FRAME },
    });
    await app.receiver.next("/barcodes/arr", hasDetections);
    await app.tap("Hide video");
    expect((await look()).picture).toEqual([]);

    await waitUntil("black", async () => (await look()).other.length === 0);
    expect((await look()).overlay.length).toBeGreaterThan(1000);
    const { args } = await app.receiver.next("/barcodes/arr");
    expect(args.at(-1)).toBe(PAYLOAD);
  });

  test("check 12: deleting the selected manual destination clears the selection, and the banner returns", async () => {
    app = await openApp({
      clip,
      connected: false,
      settings: { enabledKinds: ["barcode"] },
    });
    const { page, receiver } = app;
    await addManually("Studio", "127.0.0.1", String(receiver.port));
    await app.tap(`Studio, ${receiver.to}`);
    await receiver.next("/barcodes/arr", hasDetections);
    expect(await banner().count()).toBe(0);

    await app.tap("Destinations");
    await app.tap("More for Studio");
    await app.tap("Delete Studio");
    await app.tap("Back");
    await banner().waitFor();
    await page.getByText("Idle").waitFor();
    await waitUntil(
      "count 0",
      () => receiver.counts("/barcodes/arr").at(-1) === 0,
    );
    const count = receiver.messages.length;

    await page.reload();
    await banner().waitFor();
    await page.getByTestId("overlay-barcode").waitFor();
    await receiver.flush();
    expect(receiver.messages).toHaveLength(count);
  });
});
