import { clipFrames, trackInBoth } from "@test-support/barcode/hermes";
import { hermes } from "@test-support/hermes";
import { describeWith } from "@test-support/needs";

describeWith([hermes], "the barcode tracker in the Hermes VM", () => {
  it.each([
    ["fast", { width: 640, height: 360 }, 10, 1],
    ["mixed", { width: 960, height: 540 }, 3, 6],
  ])("agrees with Node on %s", async (scene, size, frameCount, codeCount) => {
    const { node, hermes: playback } = await trackInBoth(
      clipFrames({
        scene,
        seed: 7,
        size,
        frameCount,
      }),
    );
    const rounded = (reports) =>
      reports.map((codes) =>
        codes.map(({ symbology, payload, corners, box }) => ({
          symbology,
          payload,
          numbers: [box.conf, ...corners.flat()].map((value) =>
            expect.closeTo(value, 2),
          ),
        })),
      );
    expect(node[frameCount - 1]).toHaveLength(codeCount);
    expect(
      playback.reports.map((codes) =>
        codes.map(({ symbology, payload, corners, box }) => ({
          symbology,
          payload,
          numbers: [box.conf, ...corners.flat()],
        })),
      ),
    ).toEqual(rounded(node));
  });
});
