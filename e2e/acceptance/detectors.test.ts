import { join } from "node:path";
import sharp from "sharp";
import { openApp } from "@test-support/browser";
import { findWorker, hang } from "@test-support/browser-faults";
import { stillOf, writeY4m } from "@test-support/clips";
import { chromium, describeWith, pictures } from "@test-support/needs";
import { detectionsOf, hasDetections } from "@test-support/receiver";
import { splitIntoFrames } from "@test-support/replay";
import { makeScratch } from "@test-support/scratch";
import { waitUntil } from "@test-support/wait";

describeWith(
  [chromium, pictures],
  "acceptance checks with the real detectors",
  () => {
    let app, scratch;
    beforeAll(() => (scratch = makeScratch()));
    afterEach(() => app?.close());
    afterAll(() => scratch.remove());

    const picture = (name) => sharp(join(process.env.MTC_PICTURES, name));

    /** A camera that sees `input` at its left edge, on grey. */
    async function cameraSeeing(input) {
      const create = {
        width: 1280,
        height: 720,
        channels: 3,
        background: "#888",
      };
      const scene = sharp({ create }).composite([
        { input: await input.png().toBuffer(), gravity: "west" },
      ]);
      return writeY4m(scratch.path("camera.y4m"), [await stillOf(scene)], 10);
    }

    test("5. with the front camera the preview is mirrored, and a hand's x is not", async () => {
      const clip = await cameraSeeing(picture("hands.jpg").resize(600));
      app = await openApp({ clip, settings: { enabledKinds: ["hand"] } });
      async function wristXs() {
        const message = await app.receiver.next(
          "/hands/arr",
          ({ args }) => args[2] === 2,
        );
        return detectionsOf(message)
          .map((hand) => hand[1])
          .sort((a, b) => a - b);
      }
      const previewScaleX = () =>
        app.page
          .locator("video")
          .evaluate(
            (video) => new DOMMatrix(getComputedStyle(video).transform).a,
          );

      const back = await wristXs();
      expect(await previewScaleX()).toBe(1);
      await app.tap("Camera flip");
      await app.receiver.next("/camerainfo", ({ args }) => args[3] === 1);
      const front = await wristXs();

      expect(await previewScaleX()).toBe(-1);
      expect(Math.max(...front)).toBeLessThan(640);
      front.forEach((x, i) => expect(Math.abs(x - back[i])).toBeLessThan(10));
    });

    test("6. Contours, Horizon and Rectangles add their messages and change no earlier one", async () => {
      const card =
        '<svg width="1280" height="720"><rect x="90" y="70" width="260" height="150" fill="#222"/></svg>';
      const beach = await picture("yoga_horizon.jpg")
        .resize(1280, 720)
        .composite([{ input: Buffer.from(card) }])
        .toBuffer();
      app = await openApp({ clip: await cameraSeeing(sharp(beach)) });
      const before = await app.receiver.next("/poses/arr", hasDetections);

      for (const chip of ["Contours", "Horizon", "Rectangles"])
        await app.tap(chip);
      const addresses = [
        "/camerainfo",
        "/poses/arr",
        "/contours/arr",
        "/horizon",
        "/rectangles/arr",
      ];
      const frame = await waitUntil(
        "a frame in which all four find something",
        () =>
          splitIntoFrames(app.receiver.messages).find((each) =>
            addresses
              .slice(1)
              .every(
                (address) => each[address] && hasDetections(each[address]),
              ),
          ),
      );

      expect(Object.keys(frame)).toEqual(addresses);
      const after = frame["/poses/arr"];
      expect(after.byteLength).toBe(before.byteLength);
      after.args.forEach((value, i) =>
        expect(Math.abs(value - before.args[i])).toBeLessThan(20),
      );
    });

    // The lanes' independence is tested in fake time, and `bench lanes` measures the 10 %.
    test("7. Face goes on while 3D Body's worker is held up", async () => {
      const clip = await cameraSeeing(
        picture("face_turned.jpg").resize({
          height: 720,
          width: 1280,
          fit: "inside",
        }),
      );
      app = await openApp({
        clip,
        settings: { enabledKinds: ["face", "body3d"] },
      });
      await app.receiver.next("/poses3d/arr", hasDetections);
      await hang(await findWorker(app.page, "analyser", "body3d"));
      await app.receiver.next("/faces/box", hasDetections);
      const seen = app.receiver.messages.length;
      await app.receiver.take(20, "/faces/box", hasDetections);
      const since = app.receiver.messages.slice(seen);
      expect(
        since.filter(({ address }) => address === "/poses3d/arr").length,
      ).toBeLessThanOrEqual(1);
    });
  },
);
