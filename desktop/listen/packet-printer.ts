import type { Writable } from "node:stream";
import { clockTime } from "@/core/text/clock-time";
import { describePacket } from "./describe-packet";

// Seconds of the busiest stream. A reader that is further behind has stalled.
const MOST_UNREAD_BYTES = 4 << 20;

/** While the reader of `output` stalls, packets are only counted. */
export function packetPrinter(
  output: Writable,
  raw: boolean,
): (bytes: Buffer) => void {
  let skipped = 0;

  function print(lines: readonly string[]): void {
    const time = clockTime(Date.now());
    const timed = lines.map((line) =>
      line.startsWith("  ") ? line : `${time} ${line}`,
    );
    output.write(`${timed.join("\n")}\n`);
  }

  output.on("drain", () => {
    if (skipped > 0)
      print([`Packets left out while the output was not read: ${skipped}`]);
    skipped = 0;
  });
  return (bytes) => {
    if (skipped > 0 || output.writableLength > MOST_UNREAD_BYTES) skipped++;
    else print(describePacket(bytes, raw));
  };
}
