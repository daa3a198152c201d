import { once } from "node:events";
import { PassThrough } from "node:stream";
import { encode } from "node-osc";
import { packetPrinter } from "../packet-printer";

test("holds a bounded amount for a reader that stalls, and counts the rest", async () => {
  const output = new PassThrough({ encoding: "utf8" });
  const print = packetPrinter(output, true);
  const large = encode({ address: "/a", args: ["x".repeat(50_000)] });
  for (let i = 0; i < 1000; i++) print(large);
  expect(output.writableLength).toBeLessThan(5 << 20);

  let text = "";
  output.on("data", (more) => (text += more));
  await once(output, "drain");
  print(encode({ address: "/after", args: [] }));
  await once(output.end(), "end");
  const [, skipped] = /left out.*: (\d+)\n.* \/after\n$/.exec(text.slice(-200));
  expect(text.match(/ \/a /g)).toHaveLength(1000 - Number(skipped));
});
