import { codeClip } from "@test-support/barcode/clips/clip-cache";
import { openApp } from "@test-support/browser";
import {
  addCameraCable,
  cameraRetries,
  findWorker,
  hang,
  whilePageHangs,
} from "@test-support/browser-faults";
import { chromium, describeWith } from "@test-support/needs";
import { detectionsOf, hasDetections } from "@test-support/receiver";
import { waitUntil } from "@test-support/wait";

describeWith([chromium], "the stream in a browser", () => {
  let app;
  const lastCounts = () => app.receiver.counts("/barcodes/arr").slice(-2);
  const cleared = () => waitUntil("count 0", () => lastCounts()[1] === 0);
  const nextCode = () => app.receiver.next("/barcodes/arr", hasDetections);

  beforeAll(async () => {
    const { path } = await codeClip({
      scene: "still",
      seed: 11,
      frameCount: 10,
    });
    app = await openApp({
      clip: path,
      settings: { enabledKinds: ["barcode"] },
      prepare: addCameraCable,
    });
  });
  beforeEach(nextCode);
  afterAll(() => app?.close());

  test("goes on while the page's own thread is blocked", async () => {
    await whilePageHangs(app.page, () =>
      app.receiver.take(20, "/barcodes/arr", hasDetections),
    );
  });

  test("restarts a detector that hangs, and says so", async () => {
    const hung = await findWorker(app.page, "analyser", "barcode");
    const ended = new Promise((resolve) => hung.once("close", resolve));
    await hang(hung);
    await app.page.getByText("Barcode stopped working").waitFor();
    await ended;
    await nextCode();
    expect(await findWorker(app.page, "analyser", "barcode")).not.toBe(hung);
  });

  test("stops and clears when the camera is unplugged, and resumes when it is back", async () => {
    await app.page.evaluate(() => setCameraPlugged(false));
    await app.page.getByText("No camera found").waitFor();
    await app.page
      .getByTestId("overlay-barcode")
      .waitFor({ state: "detached" });
    await cleared();
    expect(app.receiver.messages.at(-1).args).toEqual([1280, 720, 0]);
    const count = app.receiver.messages.length;
    await cameraRetries(app.page);
    expect(app.receiver.messages).toHaveLength(count);
    await app.page.evaluate(() => setCameraPlugged(true));
    await nextCode();
  });

  test("clears, says so and reopens when the camera stalls without an event", async () => {
    await app.page.evaluate(() => (stallNextCamera = true));
    await app.tap("Camera flip");
    await app.page.getByText(/sends no picture/).waitFor();
    expect(await app.page.getByTestId("overlay-barcode").count()).toBe(0);
    await cleared();
    expect(lastCounts()).toEqual([1, 0]);
    await app.page.evaluate(() => endCameraStall());
    await nextCode();
  });

  test("ends with one count 0 when its detector is turned off", async () => {
    await app.tap("Barcode");
    await app.tap("Horizon");
    await app.receiver.take(10, "/horizon");
    expect(lastCounts()).toEqual([1, 0]);
  });
});

describeWith([chromium], "the demo", () => {
  let app;
  afterEach(() => app?.close());

  async function expectDemoCodes() {
    const message = await app.receiver.next(
      "/barcodes/arr",
      ({ args }) => args[2] === 4,
    );
    expect(
      detectionsOf(message)
        .map((code) => code.slice(13))
        .sort(),
    ).toEqual([
      ["Code128", "CUE-3"],
      ["DataMatrix", "1"],
      ["DataMatrix", "2"],
      ["QR", "https://example.org"],
    ]);
    expect(await app.page.getByText(/demo/i).count()).toBeGreaterThan(0);
    expect(app.errors).toEqual([]);
  }

  test("starts with --demo, and fills a window of either shape", async () => {
    app = await openApp({ camera: "missing", hostFlags: ["--demo"] });
    await expectDemoCodes();

    const upright = { width: 390, height: 844 };
    await app.page.setViewportSize(upright);
    await app.receiver.next("/barcodes/arr", ({ args }) => args[0] === 720);
    await expectDemoCodes();
    expect(await app.page.getByTestId("preview").boundingBox()).toEqual({
      x: 0,
      y: 0,
      ...upright,
    });
  });

  test("without a camera, waits to be asked", async () => {
    app = await openApp({ camera: "missing", prepare: addCameraCable });
    await app.page.getByRole("button", { name: "Try the demo" }).waitFor();
    await cameraRetries(app.page);
    expect(app.receiver.messages).toEqual([]);
    await app.tap("Try the demo");
    await expectDemoCodes();
  });
});
