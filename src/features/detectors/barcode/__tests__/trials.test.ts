import { runTrial } from "@test-support/barcode/beside-zxing";
import { drawTrial } from "@test-support/barcode/clips/trials";

describe("in random trouble", () => {
  const tallies = [];
  beforeAll(async () => {
    const drawn = [1001, 1002, 1003, 1004, 1005].map(drawTrial);
    const hard = [
      // The frame's edge turns a Codabar's digit into its end mark.
      drawTrial(5090),
      // A soft Data Matrix changes, and none of its edges is clearly reversed.
      drawTrial(60239),
      // A band's edge passes for the end of an ITF's bars.
      drawTrial(60418),
      // Only the start pattern of a PDF417 looks like bars.
      drawTrial(5110),
      // Only the fainter of two soft labels can be read.
      drawTrial(60700),
      // The frame's own rows cross a tall EAN-8 that leans by 17°.
      drawTrial(60638),
      // Under a strobe, a narrow rMQR makes a poor candidate.
      drawTrial(61255),
      // Two dim Data Matrix codes come into focus, and only one stands out.
      drawTrial(61140),
      // In dim light, a part of an Expanded DataBar passes for a plain one.
      drawTrial(60890),
      // A reader makes do with two thirds of a PDF417 under bands.
      {
        ...drawTrial(9008),
        symbology: "PDF417",
        cover: "open",
        blur: "sharp",
        light: "bands",
      },
    ];
    for (const trial of [...drawn, ...hard])
      tallies.push({ trial, ...(await runTrial(trial)) });
  }, 180_000);
  const failing = (faultsOf) =>
    tallies
      .filter((tally) => faultsOf(tally).length > 0)
      .map((tally) => [tally.trial, faultsOf(tally)]);

  it("sends no payload that is not in the frame", () => {
    expect(failing(({ wrong }) => wrong)).toEqual([]);
  });

  it("reports every frame that zxing reads, once the code has been in view for five", () => {
    const read = tallies.reduce((sum, { zxingRead }) => sum + zxingRead, 0);
    expect(read).toBeGreaterThan(40);
    expect(failing(({ missed }) => missed)).toEqual([]);
  });

  it("puts no corner more than 8 px off", () => {
    expect(failing(({ errorsPx }) => errorsPx.filter((px) => px > 8))).toEqual(
      [],
    );
  });
});
