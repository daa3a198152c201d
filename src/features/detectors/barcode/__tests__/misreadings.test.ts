import { runTrial } from "@test-support/barcode/beside-zxing";
import { drawTrial } from "@test-support/barcode/clips/trials";

it.each([
  ["a Codabar that a finger cuts short", 101091],
  ["the two pieces of an EAN-8 that a finger parts", 102251],
  ["a dim Code 39 whose digit a finger alters", 105246],
  ["the second of two readings that disagree", 106037],
  ["a band of light beside two equal labels", 102279],
  ["the joined rows of two equal PDF417 codes", 101348],
])("makes no code of %s", async (_, seed) => {
  const { wrong, reported } = await runTrial(drawTrial(seed));
  expect(reported).toBeGreaterThan(8);
  expect(wrong).toEqual([]);
});

it("takes no soft PDF417 for a mirrored one", async () => {
  const { errorsPx } = await runTrial(drawTrial(103372));
  expect(errorsPx.length).toBeGreaterThan(8);
  expect(Math.max(...errorsPx)).toBeLessThan(4);
});

it.each([
  ["an EAN-8 that a sheet still touches", 60620],
  ["a PDF417 at the frame's edge, under bands", 60984],
])("soon mends corners that it learnt from %s", async (_, seed) => {
  const { errorsPx } = await runTrial(drawTrial(seed));
  expect(errorsPx.length).toBeGreaterThan(12);
  expect(Math.max(...errorsPx.slice(2))).toBeLessThan(8);
});
