import type { CodeReading } from "../backends/code-reader";
import type { Barcode } from "../payloads";

export type WireIdentity = Pick<Barcode, "symbology" | "payload">;

/**
 * The name and text that a code has on the wire, whichever reader found it.
 * Nothing in a symbol says whether its last character is an optional check
 * character, so that stays in the text and no name ends in "Checksum". Nor
 * does a Code 39 say that it is full ASCII or Code 32, so it goes as encoded.
 */
export function wireIdentity({
  format,
  text,
}: Pick<CodeReading, "format" | "text">): WireIdentity {
  switch (format) {
    case "EAN13":
      return { symbology: format, payload: text.padStart(13, "0") };
    case "UPCE":
      return { symbology: format, payload: printedUpcE(text) };
    case "I2of5":
      return { symbology: isGtin14(text) ? "ITF14" : format, payload: text };
    case "GS1DataBar":
    case "GS1DataBarLimited":
      // Both hold one GTIN, whose application identifier 01 is implied.
      return { symbology: format, payload: `01${text.slice(-14)}` };
    default:
      return { symbology: format, payload: text };
  }
}

function isGtin14(digits: string): boolean {
  let sum = 0;
  for (let i = 0; i < digits.length; i++) {
    sum += Number(digits[i]) * (i % 2 === 0 ? 3 : 1);
  }
  return digits.length === 14 && sum % 10 === 0;
}

/** Takes out the zeros that a reader put in to make it a UPC-A. */
function printedUpcE(digits: string): string {
  if (digits.length <= 8) return digits;
  return digits
    .slice(-12)
    .replace(/^(\d{3})([012])0000(\d{3})(\d)$/, "$1$3$2$4")
    .replace(/^(\d{4})00000(\d\d)(\d)$/, (_, a, b, c) => `${a}${b}3${c}`)
    .replace(/^(\d{5})00000(\d)(\d)$/, (_, a, b, c) => `${a}${b}4${c}`)
    .replace(/^(\d{6})0000(\d\d)$/, "$1$2");
}
