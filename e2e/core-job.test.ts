import { codeClip } from "@test-support/barcode/clips/clip-cache";
import { openApp } from "@test-support/browser";
import { chromium, describeWith } from "@test-support/needs";
import { detectionsOf, hasDetections } from "@test-support/receiver";
import { splitIntoFrames } from "@test-support/replay";
import { rootMeanSquare } from "@test-support/statistics";
import { waitUntil } from "@test-support/wait";

const pairs = (values) =>
  Array.from({ length: values.length / 2 }, (_, i) =>
    values.slice(2 * i, 2 * i + 2),
  );
const distances = (points, truth) =>
  points.map(([x, y], i) => Math.hypot(x - truth[i][0], y - truth[i][1]));

describeWith(
  [chromium],
  "the core job, from Chromium's camera to a UDP socket",
  () => {
    let app, code;

    /** The next thirty frames all carry the code, with true corners. */
    async function expectAccurateStream() {
      const from = app.receiver.messages.length;
      const framesSince = () =>
        splitIntoFrames(app.receiver.messages.slice(from));
      await waitUntil("thirty frames", () => framesSince().length > 30);
      const frames = framesSince().slice(0, 30);
      const errors = frames.flatMap((frame) => {
        expect(frame["/camerainfo"].args.slice(0, 3)).toEqual([1280, 720, 0]);
        expect(frame["/barcodes/arr"].args.slice(0, 3)).toEqual([1280, 720, 1]);
        const [found] = detectionsOf(frame["/barcodes/arr"]);
        expect(found.slice(13)).toEqual(["QR", code.payload]);
        return distances(pairs(found.slice(5, 13)), code.corners);
      });
      expect(rootMeanSquare(errors)).toBeLessThan(0.7);
    }

    /** The overlay's first four points, on the screen. */
    function drawnCorners() {
      return app.page.getByTestId("overlay-barcode").evaluate((path) => {
        const numbers = path
          .getAttribute("d")
          .match(/-?[\d.]+/g)
          .map(Number);
        return [0, 2, 4, 6].map((i) => {
          const { x, y } = new DOMPoint(
            numbers[i],
            numbers[i + 1],
          ).matrixTransform(path.getScreenCTM());
          return [x, y];
        });
      });
    }

    /** Where the browser paints the code's corners, from the video element alone. */
    function shownCorners() {
      return app.page.locator("video").evaluate((video, corners) => {
        const { left, top, width, height } = video.getBoundingClientRect();
        const scale = Math.max(
          width / video.videoWidth,
          height / video.videoHeight,
        );
        const mirror = Math.sign(
          new DOMMatrix(getComputedStyle(video).transform).a,
        );
        return corners.map(([x, y]) => [
          left + width / 2 + mirror * scale * (x - video.videoWidth / 2),
          top + height / 2 + scale * (y - video.videoHeight / 2),
        ]);
      }, code.corners);
    }

    async function expectOverlayOn(corners) {
      expect(
        Math.max(...distances(await drawnCorners(), corners)),
      ).toBeLessThan(1);
    }

    beforeAll(async () => {
      const { path, truth } = await codeClip({
        scene: "still",
        seed: 11,
        frameCount: 10,
      });
      [code] = truth.frames[0].codes;
      app = await openApp({ clip: path });
      await app.receiver.next("/poses/arr");
    });
    afterAll(() => app?.close());

    test("the first screen loads no engine that is not in use", () => {
      expect(
        app.requests.filter((url) =>
          /zxing|opencv|tess|hand|palm|face|ssd/i.test(url),
        ),
      ).toEqual([]);
    });

    test("tapping Barcode streams the code", async () => {
      await app.tap("Barcode");
      await app.receiver.next("/barcodes/arr", hasDetections);
      await expectAccurateStream();
      await expectOverlayOn(await shownCorners());
    });

    test("the front camera mirrors the picture and the overlay, but not the data", async () => {
      const unmirrored = await shownCorners();
      await app.tap("Camera flip");
      await app.receiver.next("/camerainfo", ({ args }) => args[3] === 1);
      await app.receiver.next("/barcodes/arr", hasDetections);
      await expectAccurateStream();
      const mirrored = await shownCorners();
      expect(mirrored[0][0]).toBeCloseTo(844 - unmirrored[0][0], 1);
      await expectOverlayOn(mirrored);
    });

    test("Hide video unmounts the preview while messages and overlay go on", async () => {
      const corners = await shownCorners();
      await app.tap("Hide video");
      await app.page.locator("video").waitFor({ state: "detached" });
      await expectAccurateStream();
      await expectOverlayOn(corners);
    });

    test("the page made no request beyond its own host, and no error", () => {
      expect(app.requests.length).toBeGreaterThan(3);
      expect(
        app.requests.filter((url) => !url.startsWith(app.host.url)),
      ).toEqual([]);
      expect(app.errors).toEqual([]);
    });
  },
);
