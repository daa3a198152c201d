import { boundsOf } from "@/core/geometry/shapes";
import { openApp } from "@test-support/browser";
import { withClockPaused } from "@test-support/chromium";
import { chromium, describeWith } from "@test-support/needs";
import { hasDetections } from "@test-support/receiver";
import { makeScratch } from "@test-support/scratch";
import {
  CODE,
  FRAME,
  lightIn,
  offsetFrom,
  writeLimeClip,
} from "@test-support/screen-pixels";
import { waitUntil } from "@test-support/wait";

/** The corner's dot reaches 4 px beyond the code, and edges are smoothed. */
const PEN_REACH_PX = 5;
/** Longer than the controls wait before they fade. */
const IDLE_MS = 5000;
/** Longer than they are guarded once they are back. */
const GUARD_MS = 1000;

describeWith([chromium], "Hide video, in the screen's own pixels", () => {
  const scratch = makeScratch();
  let clip, app;

  beforeAll(async () => (clip = await writeLimeClip(scratch.path("qr.y4m"))));
  afterEach(() => app?.close());
  afterAll(() => scratch.remove());

  async function open(settings, prepare) {
    app = await openApp({
      clip,
      async prepare(page) {
        await page.clock.install();
        await prepare?.(page);
      },
      settings: { enabledKinds: ["barcode"], hideVideo: true, ...settings },
      // One screen pixel to each of the frame's.
      context: { viewport: FRAME, hasTouch: true },
    });
    await app.receiver.next("/barcodes/arr", hasDetections);
  }

  const look = async () => lightIn(await app.page.screenshot());
  const control = (name) => app.page.getByRole("button", { name, exact: true });

  async function untilFaded() {
    await app.page.clock.runFor(IDLE_MS);
    await control("Show controls").waitFor();
    await app.page.waitForFunction(
      () =>
        getComputedStyle(document.querySelector("[data-testid=controls]"))
          .opacity === "0",
    );
  }

  /** A key brings the controls back, if they have gone, and presses nothing. */
  function use(name) {
    return withClockPaused(app.page, async () => {
      // Messages can flow before the screen is there to hear the key.
      await waitUntil("the controls", async () => {
        await app.page.keyboard.press("Shift");
        await app.page.clock.runFor(GUARD_MS);
        return control(name)
          .click({ trial: true, timeout: 3000 })
          .then(
            () => true,
            () => false,
          );
      });
      await app.tap(name);
    });
  }

  test("only the overlay is lit, where it was on the video, and mirrored with the front camera", async () => {
    await open({ hideVideo: false });
    const outline = app.page.getByTestId("overlay-barcode");
    const overVideo = await outline.boundingBox();
    const from = app.receiver.counts("/barcodes/arr").length;

    await app.tap("Hide video");
    await untilFaded();
    const back = await look();
    expect(back.other).toEqual([]);
    expect(offsetFrom(CODE, back.overlay)).toBeLessThanOrEqual(PEN_REACH_PX);
    const onBlack = await outline.boundingBox();
    expect(onBlack.x).toBeCloseTo(overVideo.x, 0);
    expect(onBlack.y).toBeCloseTo(overVideo.y, 0);
    await app.receiver.take(10, "/barcodes/arr");
    expect(app.receiver.counts("/barcodes/arr").slice(from)).not.toContain(0);

    await use("Camera flip");
    await untilFaded();
    await outline.waitFor();
    const front = await look();
    const mirrored = { ...CODE, x: FRAME.width - CODE.x - CODE.w };
    expect(front.other).toEqual([]);
    expect(offsetFrom(mirrored, front.overlay)).toBeLessThanOrEqual(
      PEN_REACH_PX,
    );
  });

  test("no painted frame shows the picture: at launch, on flip, on resize or on return", async () => {
    const painted = [];
    await open({}, async (page) => {
      await page.addInitScript(() => {
        window.hadVideo = false;
        new MutationObserver(() => {
          window.hadVideo ||= document.querySelector("video") !== null;
        }).observe(document, { childList: true, subtree: true });
      });
      const session = await page.context().newCDPSession(page);
      session.on("Page.screencastFrame", ({ data, sessionId }) => {
        painted.push(data);
        session.send("Page.screencastFrameAck", { sessionId }).catch(() => {});
      });
      await session.send("Page.startScreencast", {
        format: "png",
        maxWidth: 160,
        maxHeight: 160,
      });
    });
    const { page, receiver } = app;
    const showsPicture = async (data) =>
      (await lightIn(Buffer.from(data, "base64"))).picture.length > 20;

    await use("Camera flip");
    await receiver.next("/camerainfo", ({ args }) => args[3] === 1);
    await page.setViewportSize({ width: 360, height: 640 });
    for (const screen of ["Settings", "Destinations"]) {
      await use(screen);
      await receiver.next("/barcodes/arr", hasDetections);
      await app.tap("Back");
      await page.getByTestId("overlay-barcode").waitFor();
    }

    expect(await page.evaluate(() => window.hadVideo)).toBe(false);
    const frames = [...new Set(painted.splice(0))];
    expect(frames.length).toBeGreaterThan(5);
    for (const frame of frames) expect(await showsPicture(frame)).toBe(false);

    // The same eyes do see the picture once it is allowed.
    await use("Hide video");
    await waitUntil(
      "the picture",
      () => painted.length > 0 && showsPicture(painted.at(-1)),
    );
  });

  test("a run of quick taps or keys brings the controls back, and does nothing else", async () => {
    await open({ hideVideo: false });
    const { page } = app;
    // The test moves the page's timers on, so a busy machine stretches no gap.
    await page.clock.pauseAt(Date.now() + 600_000);
    await app.tap("Hide video");
    const before = await page.evaluate(() => JSON.stringify(localStorage));

    async function tapper(name, press = (x, y) => page.touchscreen.tap(x, y)) {
      const { x, y, width, height } = await control(name).boundingBox();
      return () => press(x + width / 2, y + height / 2);
    }
    for (const [press, gapMs] of [
      [() => page.keyboard.press("Enter"), 30],
      [() => page.keyboard.press("Space"), 150],
      [await tapper("Hide video"), 60],
      [await tapper("Barcode", (x, y) => page.mouse.click(x, y)), 250],
      [await tapper("Camera flip"), 500],
    ]) {
      await page.clock.runFor(IDLE_MS);
      await control("Show controls").waitFor();
      for (let count = 0; count < 3; count++) {
        await press();
        await page.clock.runFor(gapMs);
        await control("Show controls").waitFor({ state: "detached" });
        expect(await page.evaluate(() => JSON.stringify(localStorage))).toBe(
          before,
        );
      }
    }
    await page.clock.runFor(GUARD_MS);
    await app.tap("Hide video");
    await page.getByTestId("preview").waitFor();
  });

  test("when another tab takes over, only the small mark is lit", async () => {
    await open();
    const other = await app.page.context().newPage();
    await other.goto(app.host.url);
    await other.getByRole("button", { name: "Take over" }).click();
    await app.page.getByText("The app is open in another tab").waitFor();
    await app.page.bringToFront();
    expect(boundsOf((await look()).other).h).toBeLessThan(20);
  });

  test("at 0 % opacity it is wholly black, until a send error shows as a small red dot with its text", async () => {
    await open({ overlayOpacity: 0, showLabels: true });
    await untilFaded();
    await app.receiver.next("/barcodes/arr", hasDetections);
    expect(await look()).toMatchObject({ overlay: [], other: [] });

    await app.host.stop();
    await app.page.getByText("Not sending: check network").waitFor();
    const { red, other } = await look();
    expect(red.length).toBeGreaterThan(50);
    expect(boundsOf(red).w).toBeLessThanOrEqual(10);
    expect(boundsOf(other).h).toBeLessThan(20);
  });
});
