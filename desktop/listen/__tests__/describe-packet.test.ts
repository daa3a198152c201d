import fc from "fast-check";
import { encode } from "node-osc";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { encodeResults } from "@/features/output/standard/frame-messages";
import { SAMPLE_RESULTS } from "@test-support/sample-results";
import { describePacket } from "../describe-packet";

function lines(address, args, raw = false) {
  return describePacket(encode({ address, args }), raw);
}

const CODE = [1, 120, 80, 200, 200, 120, 80, 320, 80, 320, 280, 120.1, 280];

test("labels each detection on a line of its own", () => {
  expect(
    lines("/barcodes/arr", [1280, 720, 1, ...CODE, "QR", "héllo"]),
  ).toEqual([
    "/barcodes/arr 1280×720, 1 found",
    '  confidence 1  box 120 80 200 200  corners (120, 80) (320, 80) (320, 280) (120.1, 280)  symbology "QR"  payload "héllo"',
  ]);
  expect(lines("/camerainfo", [720, 1280, 90, 1])).toEqual([
    "/camerainfo 720×1280, orientation 90, front camera",
  ]);
});

test("reads back every message that the encoder writes", () => {
  const frame = { width: 8, height: 8 };
  const messages = encodeResults(DETECTOR_KINDS, frame, SAMPLE_RESULTS);
  for (const { address, bytes } of messages) {
    expect(describePacket(Buffer.from(bytes), false)).toEqual([
      `${address} 8×8, 1 found`,
      expect.stringMatching(/^ {2}confidence /),
    ]);
  }
});

test("follows outlines of differing length, and shortens long ones", () => {
  const outlines = [1, 3, ...Array(6).fill(1), 1, 5, ...Array(10).fill(2)];
  expect(lines("/contours/arr", [8, 8, 2, ...outlines]).slice(1)).toEqual([
    "  confidence 1  points (1, 1) (1, 1) (1, 1)",
    "  confidence 1  points (2, 2) (2, 2) (2, 2) (2, 2) … 5 in all",
  ]);
});

test("prints plain arguments when asked, or when the layout does not fit", () => {
  expect(lines("/humans/arr", [8, 8, 0], true)).toEqual(["/humans/arr 8 8 0"]);
  expect(lines("/humans/arr", [8, 8, 2, 1])).toEqual(["/humans/arr 8 8 2 1"]);
  expect(lines("/other", ["a", true, Buffer.alloc(3)])).toEqual([
    '/other "a" true <3 bytes>',
  ]);
});

test("opens bundles", () => {
  const elements = [
    { address: "/a", args: [] },
    { address: "/b", args: [1] },
  ];
  const bundle = encode({ oscType: "bundle", elements });
  expect(describePacket(bundle, false)).toEqual(["/a", "/b 1"]);
});

/** Written out by hand, so that the library is not its own judge. */
function message(tags, hex) {
  const padded = (text) =>
    text.padEnd(4 * Math.floor(text.length / 4 + 1), "\0");
  const head = Buffer.from(padded("/a") + padded(`,${tags}`));
  return Buffer.concat([head, Buffer.from(hex, "hex")]);
}

test.each([
  ["h", "7fffffffffffffff", "9223372036854775807"],
  ["d", "400921fb54442d18", "3.141592653589793"],
  ["t", "0000000200000001", "<time 2:1>"],
  ["c", "0000001b", '"\\u001b"'],
  ["r", "ff800001", "#ff800001"],
  ["m", "00903c7f", "<MIDI 00903c7f>"],
  ["S", "676f0000", '"go"'],
  ["INF", "", "<impulse> null false"],
  ["[i[T]]i", "0000000100000002", "[1 [true]] 2"],
])("reads the type %s", (tags, hex, shown) => {
  expect(describePacket(message(tags, hex), false)).toEqual([`/a ${shown}`]);
});

test("an element that cannot be read hides no other", () => {
  const elements = [
    message("h", "0000000000000007"),
    message("?", ""),
    message("T", ""),
  ];
  const bundle = Buffer.concat([
    Buffer.from("#bundle".padEnd(16, "\0")),
    ...elements.flatMap((bytes) => [Buffer.of(0, 0, 0, bytes.length), bytes]),
  ]);
  expect(describePacket(bundle, false)).toEqual([
    "/a 7",
    "8 bytes that cannot be read as OSC",
    "/a true",
  ]);
});

test("--raw loses no digit of a float, and nothing small is shown as 0", () => {
  expect(lines("/a", [0.0004, 120.123456], true)).toEqual([
    "/a 0.0004 120.12346",
  ]);
  expect(lines("/a", [0.0004, 120.123456])).toEqual(["/a 0.0004 120.123"]);
  fc.assert(
    fc.property(fc.float({ noNaN: true }), (value) => {
      const [line] = lines("/a", [{ type: "f", value }], true);
      expect(Math.fround(Number(line.slice(3)))).toBe(value || 0);
    }),
    { seed: 4 },
  );
});

test("spells out characters that would drive a terminal", () => {
  expect(lines("/a\x1b[2J", ["\x9b31m\r\n\u202e\x7f"])).toEqual([
    '/a\\u001b[2J "\\u009b31m\\r\\n\\u202e\\u007f"',
  ]);
});

test("gives printable lines for any damage to a message", () => {
  const good = encode({
    address: "/barcodes/arr",
    args: [1280, 720, 1, ...CODE, "QR", "payload"],
  });
  const index = fc.nat(good.length - 1);
  const edits = fc.array(fc.tuple(index, fc.nat(255)));
  fc.assert(
    fc.property(edits, fc.option(index), (changes, end) => {
      const bytes = Buffer.from(good);
      for (const [at, value] of changes) bytes[at] = value;
      const text = describePacket(bytes.subarray(0, end ?? undefined), false);
      expect(text.length).toBeGreaterThan(0);
      expect(text.join("")).not.toMatch(/\p{Cc}/u);
    }),
    { seed: 4, numRuns: 500 },
  );
});
