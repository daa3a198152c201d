import { decode } from "node-osc";
import type { Field } from "@/features/output/standard/fields";
import { MESSAGES } from "@/features/output/standard/schema";

type Packet =
  | { oscType: "bundle"; elements: Packet[] }
  | { oscType: "message"; address: string; args: { value: unknown }[] };

// Enough to see a skeleton move, and short enough for one line.
const POINTS_SHOWN = 4;
const LISTS = Object.values(MESSAGES).flat();

/** Spells out whatever a terminal would obey, hide or reorder. */
function printable(text: string): string {
  return text.replace(
    /[\p{Cc}\p{Zl}\p{Zp}\p{Bidi_Control}]/gu,
    (char) => `\\u${char.charCodeAt(0).toString(16).padStart(4, "0")}`,
  );
}

function show(value: unknown): string {
  if (typeof value === "number") return String(Number(value.toFixed(3)));
  if (typeof value === "string") return printable(JSON.stringify(value));
  if (ArrayBuffer.isView(value)) return `<${value.byteLength} bytes>`;
  return String(value);
}

/** Takes one field's arguments off the front of `rest`. */
function describeField(field: Field<never>, rest: unknown[]): string | null {
  const { name, width, points } = field;
  const count = points === "counted" ? Number(rest.shift()) : (points ?? 1);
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
function describeOurs(address: string, values: unknown[]): string[] | null {
  const [width, height, ...rest] = values;
  const title = `${address} ${show(width)}×${show(height)}`;
  if (address === "/camerainfo" && rest.length === 2) {
    const camera = rest[1] === 1 ? "front" : "back";
    return [`${title}, orientation ${show(rest[0])}, ${camera} camera`];
  }
  const layout = LISTS.find((list) => list.address === address)?.fields;
  const count = rest.shift();
  if (!layout || typeof count !== "number") return null;
  const lines = [`${title}, ${count} found`];
  while (rest.length > 0) {
    const fields = layout.map((field) => describeField(field, rest));
    if (fields.includes(null)) return null;
    lines.push(`  ${fields.join("  ")}`);
  }
  return lines.length === count + 1 ? lines : null;
}

function describe(packet: Packet, raw: boolean): string[] {
  if (packet.oscType === "bundle") {
    return packet.elements.flatMap((element) => describe(element, raw));
  }
  const values = packet.args.map(({ value }) => value);
  return (
    (raw ? null : describeOurs(packet.address, values)) ?? [
      [printable(packet.address), ...values.map(show)].join(" "),
    ]
  );
}

/** Lines that are safe to print, whatever the bytes. */
export function describePacket(bytes: Buffer, raw: boolean): string[] {
  try {
    return describe(decode(bytes) as Packet, raw);
  } catch {
    return [`${bytes.length} bytes that cannot be read as OSC`];
  }
}
