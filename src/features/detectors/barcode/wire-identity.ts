import type { CodeReading } from "../backends/code-reader";
import type { Barcode } from "../payloads";

export type WireIdentity = Pick<Barcode, "symbology" | "payload">;

/** In the order of their values. */
const CODE39_CHARACTERS = "0123456789ABCDEFGHIJKLMNOPQRSTUVWXYZ-. $/+%";
const CODE32_DIGITS = "0123456789BCDFGHJKLMNPQRSTUVWXYZ";
/** What %A to %Z stand for in full ASCII. */
const PERCENT_SHIFTS =
  "\x1b\x1c\x1d\x1e\x1f;<=>?[\\]^_{|}~\x7f\0@`\x7f\x7f\x7f";

/**
 * The name and text that a code has on the wire, whichever reader found it.
 * Nothing in a symbol says whether its last character is an optional check
 * character, so that stays in the text and no name ends in "Checksum".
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
    case "Code39":
      return identifyCode39(text);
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

function identifyCode39(text: string): WireIdentity {
  const pharmacode = italianPharmacode(text);
  if (pharmacode) return { symbology: "Code39", payload: pharmacode };

  const body = hasCode39Check(text) ? text.slice(0, -1) : text;
  const isFullAscii = /[$%/+]/.test(body) && !/[$%/+](?![A-Z])/.test(body);
  if (!isFullAscii) return { symbology: "Code39", payload: text };
  return {
    symbology: "Code39FullASCII",
    payload: body.replace(/[$%/+][A-Z]/g, unshift) + text.slice(body.length),
  };
}

function hasCode39Check(text: string): boolean {
  const values = [...text].map((char) => CODE39_CHARACTERS.indexOf(char));
  const check = values.pop();
  return values.reduce((sum, value) => sum + value, 0) % 43 === check;
}

function unshift(pair: string): string {
  const letter = pair.charCodeAt(1);
  if (pair[0] === "%") return PERCENT_SHIFTS[letter - 65];
  const offset = pair[0] === "$" ? -64 : pair[0] === "/" ? -32 : 32;
  return String.fromCharCode(letter + offset);
}

/** Code 32: nine digits in base 32, printed under the bars after an "A". */
function italianPharmacode(text: string): string | undefined {
  const values = [...text].map((char) => CODE32_DIGITS.indexOf(char));
  if (values.length !== 6 || values.includes(-1)) return undefined;
  const number = values.reduce((total, value) => total * 32 + value, 0);
  const digits = String(number).padStart(9, "0");
  let sum = 0;
  for (let i = 0; i < 8; i++) {
    const term = Number(digits[i]) * (1 + (i % 2));
    sum += term > 9 ? term - 9 : term;
  }
  const isValid = digits.length === 9 && sum % 10 === Number(digits[8]);
  return isValid ? `A${digits}` : undefined;
}
