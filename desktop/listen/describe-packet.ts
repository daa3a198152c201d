import { fromBuffer, type OscArgOutputOrArray as Argument } from "osc-min";
import type { Field } from "@/features/output/standard/fields";
import { MESSAGES } from "@/features/output/standard/schema";
import { printable } from "../command-line";
import { showArgument } from "./show-argument";

// Enough to see a skeleton move, and short enough for one line.
const POINTS_SHOWN = 4;
const LISTS = Object.values(MESSAGES).flat();

const BUNDLE = Buffer.from("#bundle\0");
// The word above, and a time tag.
const BUNDLE_HEAD_BYTES = 16;

function show(argument: Argument): string {
  return showArgument(argument);
}

function countIn(argument: Argument | undefined): number {
  return typeof argument?.value === "number" ? argument.value : NaN;
}

/** Takes one field's arguments off the front of `rest`. */
function describeField(field: Field<never>, rest: Argument[]): string | null {
  const { name, width, points } = field;
  const count = points === "counted" ? countIn(rest.shift()) : (points ?? 1);
  if (!(count >= 0 && count * width <= rest.length)) return null;
  const values = rest.splice(0, count * width);
  if (!points) return [name, ...values.map(show)].join(" ");
  const shown = Array.from({ length: Math.min(count, POINTS_SHOWN) }, (_, i) =>
    values.slice(i * width, (i + 1) * width).map(show),
  ).map((point) => `(${point.join(", ")})`);
  const more = count > POINTS_SHOWN ? ` … ${count} in all` : "";
  return `${name} ${shown.join(" ")}${more}`;
}

/** A line for the frame and one per detection, or null if it is not ours. */
function describeOurs(address: string, values: Argument[]): string[] | null {
  const [width, height, ...rest] = values;
  if (rest.length === 0) return null;
  const title = `${address} ${show(width)}×${show(height)}`;
  if (address === "/camerainfo" && rest.length === 2) {
    const camera = rest[1].value === 1 ? "front" : "back";
    return [`${title}, orientation ${show(rest[0])}, ${camera} camera`];
  }
  const layout = LISTS.find((list) => list.address === address)?.fields;
  const count = countIn(rest.shift());
  if (!layout) return null;
  const lines = [`${title}, ${count} found`];
  while (rest.length > 0) {
    const fields = layout.map((field) => describeField(field, rest));
    if (fields.includes(null)) return null;
    lines.push(`  ${fields.join("  ")}`);
  }
  return lines.length === count + 1 ? lines : null;
}

/** Split here, so that an element that cannot be read hides no other. */
function elementsOf(bundle: Buffer): Buffer[] {
  const elements = [];
  for (let at = BUNDLE_HEAD_BYTES; at < bundle.length;) {
    const hasSize = at + 4 <= bundle.length;
    const end = hasSize ? at + 4 + bundle.readUInt32BE(at) : bundle.length;
    elements.push(bundle.subarray(hasSize ? at + 4 : at, end));
    at = end;
  }
  return elements;
}

function describe(bytes: Buffer, raw: boolean): string[] {
  const isBundle = bytes.subarray(0, BUNDLE.length).equals(BUNDLE);
  if (isBundle && bytes.length >= BUNDLE_HEAD_BYTES) {
    const elements = elementsOf(bytes);
    if (elements.length === 0) return ["An empty bundle"];
    return elements.flatMap((element) => describePacket(element, raw));
  }
  // A copy, since the library would read past the end of a view.
  const message = fromBuffer(new Uint8Array(bytes));
  if (message.oscType === "bundle") throw new Error("truncated");
  const { address, args } = message;
  return (
    (raw ? null : describeOurs(address, args)) ?? [
      [printable(address), ...args.map((each) => showArgument(each, raw))].join(
        " ",
      ),
    ]
  );
}

/** Lines that are safe to print, whatever the bytes. */
export function describePacket(bytes: Buffer, raw: boolean): string[] {
  try {
    return describe(bytes, raw);
  } catch {
    return [`${bytes.length} bytes that cannot be read as OSC`];
  }
}
