import type { OscArgOutputOrArray } from "osc-min";
import { printable } from "../command-line";

// Nine digits tell any two 32-bit floats apart.
const FLOAT_DIGITS = [1, 2, 3, 4, 5, 6, 7, 8, 9];

/** The shortest decimal that is read back as this same 32-bit float. */
function shortest(float: number): number {
  const digits = FLOAT_DIGITS.find(
    (count) => Math.fround(Number(float.toPrecision(count))) === float,
  );
  return Number(float.toPrecision(digits));
}

/** Three decimals, or three digits of what is smaller than that. */
function rounded(value: number): number {
  return Number(value.toFixed(3)) || Number(value.toPrecision(3));
}

function hex(...bytes: number[]): string {
  return Buffer.from(bytes).toString("hex");
}

/** With `inFull`, no digit is lost. */
export function showArgument(
  argument: OscArgOutputOrArray,
  inFull = false,
): string {
  switch (argument.type) {
    case "float":
      return String((inFull ? shortest : rounded)(argument.value));
    case "string":
    case "symbol":
    case "character":
      return printable(JSON.stringify(argument.value));
    case "blob":
      return `<${argument.value.byteLength} bytes>`;
    case "timetag":
      return `<time ${argument.value.join(":")}>`;
    case "color": {
      const { red, green, blue, alpha } = argument.value;
      return `#${hex(red, green, blue, alpha)}`;
    }
    case "midi":
      return `<MIDI ${hex(...argument.value)}>`;
    case "bang":
      return "<impulse>";
    case "array":
      return `[${argument.value.map((each) => showArgument(each, inFull)).join(" ")}]`;
    default:
      return String(argument.value);
  }
}
