import sharp from "sharp";
import { openApp } from "@test-support/browser";
import { chromium, describeWith } from "@test-support/needs";
import { paintedCameraScript } from "@test-support/painted-camera";
import { waitUntil } from "@test-support/wait";

const WIDE = { width: 640, height: 360 };
const TALL = { width: 360, height: 640 };
// The code's centre is this far from the painted picture's top and left.
const NEAR = 103;

describeWith([chromium], "a browser's frames are upright", () => {
  let app;
  beforeAll(async () => {
    const script = await paintedCameraScript();
    app = await openApp({
      settings: { enabledKinds: ["barcode"], overlayOpacity: 0 },
      prepare: (page) => page.addInitScript(script),
    });
  });
  afterAll(() => app?.close());

  /** The middle of the preview's black pixels, with the controls out of sight. */
  async function codeOnScreen() {
    const style = "body { visibility: hidden } video { visibility: visible }";
    const { data, info } = await sharp(await app.page.screenshot({ style }))
      .greyscale()
      .raw()
      .toBuffer({ resolveWithObject: true });
    const dark = [...data.keys()].filter((at) => data[at] < 60);
    const mean = (of) =>
      dark.reduce((sum, at) => sum + of(at), 0) / dark.length;
    return [mean((at) => at % info.width), mean((at) => at / info.width)];
  }

  const isNear = ([x, y], [toX, toY]) => Math.hypot(x - toX, y - toY) < 12;

  test.each([
    ["Landscape left", WIDE, WIDE, [NEAR, NEAR]],
    // The shape changes under the lock, which leaves the frame's size as it was.
    [null, TALL, WIDE, [640 - NEAR, NEAR]],
    ["Landscape right", TALL, WIDE, [NEAR, 360 - NEAR]],
    [null, WIDE, WIDE, [640 - NEAR, 360 - NEAR]],
    ["Off", WIDE, WIDE, [NEAR, NEAR]],
    [null, { ...WIDE, rotation: 90 }, TALL, [360 - NEAR, NEAR]],
    [null, { ...WIDE, rotation: 180 }, WIDE, [640 - NEAR, 360 - NEAR]],
    [
      null,
      { ...WIDE, rotation: 270, flip: true },
      TALL,
      [360 - NEAR, 640 - NEAR],
    ],
    ["Portrait", { ...WIDE, flip: true }, TALL, [360 - NEAR, 640 - NEAR]],
  ])("lock %s, camera %j", async (lock, pose, size, centre) => {
    const { page, receiver } = app;
    if (lock) {
      await app.tap("Orientation lock");
      await page.getByRole("radio", { name: lock }).click();
    }
    await page.evaluate((next) => (cameraPose = next), pose);
    await page.setViewportSize(size);

    const { args } = await receiver.next(
      "/barcodes/arr",
      ({ args: [width, , , , x, y, w, h] }) =>
        width === size.width && isNear([x + w / 2, y + h / 2], centre),
    );
    expect(args.slice(0, 3)).toEqual([size.width, size.height, 1]);
    await waitUntil("the preview to agree", async () =>
      isNear(await codeOnScreen(), centre),
    );
  });
});
