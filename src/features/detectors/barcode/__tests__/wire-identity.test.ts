import fc from "fast-check";
import { wireIdentity } from "../wire-identity";

it.each([
  ["EAN13", "012345678905", "EAN13", "0012345678905"],
  ["EAN13", "4012345123456", "EAN13", "4012345123456"],
  ["UPCE", "01234565", "UPCE", "01234565"],
  ["UPCE", "0012345000065", "UPCE", "01234565"],
  ["UPCE", "012100003454", "UPCE", "01234514"],
  ["UPCE", "012300000451", "UPCE", "01234531"],
  ["UPCE", "012340000053", "UPCE", "01234543"],
  ["I2of5", "30712345000010", "ITF14", "30712345000010"],
  ["I2of5", "30712345000011", "I2of5", "30712345000011"],
  ["GS1DataBar", "04012345123456", "GS1DataBar", "0104012345123456"],
  ["GS1DataBar", "0104012345123456", "GS1DataBar", "0104012345123456"],
  ["Code39", "TEST-1", "Code39", "TEST-1"],
  ["Code39", "5+3", "Code39", "5+3"],
  ["Code39", "A+A/A%F", "Code39", "A+A/A%F"],
  ["Code39", "3PRM8N", "Code39", "3PRM8N"],
])("%s %s goes out as %s %s", (format, text, symbology, payload) => {
  expect(wireIdentity({ format, text })).toEqual({ symbology, payload });
});

it("leaves a 2D code's text alone", () => {
  fc.assert(
    fc.property(fc.string({ unit: "binary" }), (text) => {
      expect(wireIdentity({ format: "QR", text }).payload).toBe(text);
    }),
    { seed: 1 },
  );
});
