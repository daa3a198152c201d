import { codeClip } from "@test-support/barcode/clips/clip-cache";
import { Score } from "@test-support/barcode/score";
import { detectionsOf } from "@test-support/receiver";
import { replay } from "@test-support/replay";

function toReport(fields) {
  const corners = [5, 7, 9, 11].map((at) => [fields[at], fields[at + 1]]);
  return { corners, symbology: fields[13], payload: fields[14] };
}

describe("barcodes through the replay command and a real socket", () => {
  it.each([
    ["glide", false, 0.15],
    ["fast", false, 0.6],
    ["mixed", true, 3],
  ])(
    "%s (degraded: %s) is tracked within %f px",
    async (scene, degraded, limitPx) => {
      const size = { width: 960, height: 540 };
      const { path, truth } = await codeClip({
        scene,
        degraded,
        size,
        seed: 8,
        frameCount: 11,
      });
      const frames = await replay([path], ["barcode"]);
      const score = new Score().addClip(
        truth.frames.map(({ codes }) => codes),
        frames.map((frame) =>
          detectionsOf(frame["/barcodes/arr"]).map(toReport),
        ),
      );
      expect(score).toMatchObject({ recall: 1, lies: [], reorderings: 0 });
      expect(score.errorPx).toBeLessThan(limitPx);
    },
  );
});
