import { codeClip } from "@test-support/barcode/clips/clip-cache";
import { openApp } from "@test-support/browser";
import { addCameraCable, block, findWorker } from "@test-support/faults";
import { chromium, describeWith } from "@test-support/needs";
import { detectionsOf, hasDetections } from "@test-support/receiver";
import { watchTraffic } from "@test-support/traffic";
import { sleep } from "@test-support/wait";

describeWith([chromium], "the stream in a browser", () => {
  let app;
  const messagesDuring = async (durationMs) =>
    (await watchTraffic(app.receiver, "/barcodes/arr", durationMs)).messages;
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
  }, 240_000);
  beforeEach(nextCode);
  afterAll(() => app?.close());

  test("goes on while the page's own thread is blocked", async () => {
    await block(app.page, 3000);
    await sleep(500);
    expect((await messagesDuring(2000)).length).toBeGreaterThan(4);
  });

  test("restarts a detector that hangs, and says so", async () => {
    const hung = await findWorker(app.page, "analyser", "barcode");
    const ended = new Promise((resolve) => hung.once("close", resolve));
    await block(hung, 50_000);
    await ended;
    await app.page.getByText("Barcode stopped working").waitFor();
    await nextCode();
    expect(await findWorker(app.page, "analyser", "barcode")).not.toBe(hung);
  });

  test("stops and clears when the camera is unplugged, and resumes when it is back", async () => {
    await app.page.evaluate(() => setCameraPlugged(false));
    await app.page.getByText("No camera found").waitFor();
    await app.page
      .getByTestId("overlay-barcode")
      .waitFor({ state: "detached" });
    await sleep(200);
    expect(app.receiver.messages.at(-1).args).toEqual([1280, 720, 0]);
    expect(await messagesDuring(1500)).toEqual([]);
    await app.page.evaluate(() => setCameraPlugged(true));
    await nextCode();
  });

  test("clears, says so and reopens when the camera stalls without an event", async () => {
    await app.page.evaluate(() => (stallNextCamera = true));
    await app.tap("Camera flip");
    await app.page.getByText(/sends no picture/).waitFor();
    expect(await app.page.getByTestId("overlay-barcode").count()).toBe(0);
    const counts = app.receiver.messages
      .filter(({ address }) => address === "/barcodes/arr")
      .map(({ args }) => args[2]);
    expect(counts.slice(-2)).toEqual([1, 0]);
    await nextCode();
  });

  test("ends with one count 0 when its detector is turned off", async () => {
    const { messages } = await watchTraffic(
      app.receiver,
      "/barcodes/arr",
      async () => {
        await nextCode();
        await app.tap("Barcode");
        await sleep(2000);
      },
    );
    const counts = messages.map(({ args }) => args[2]);
    expect(counts.slice(-2)).toEqual([1, 0]);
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
    app = await openApp({ camera: "missing" });
    await app.page.getByRole("button", { name: "Try the demo" }).waitFor();
    await sleep(1500);
    expect(app.receiver.messages).toEqual([]);
    await app.tap("Try the demo");
    await expectDemoCodes();
  });
});
