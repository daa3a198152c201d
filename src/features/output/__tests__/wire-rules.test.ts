import fc from "fast-check";
import { readMessage } from "osc";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { barcode, box, SAMPLE_RESULTS } from "@test-support/sample-results";
import { MESSAGES } from "../standard/schema";

const encodersOf = (kind) => MESSAGES[kind].map(({ encode }) => encode);
const [encodeBarcodes] = encodersOf("barcode");
const [encodePoses] = encodersOf("body2d");
const [encodeFaceBoxes, encodeFaceContours] = encodersOf("face");
const [encodeFaceLandmarks] = encodersOf("faceLandmarks");
const [encodeHands] = encodersOf("hand");
const [encodeHumans] = encodersOf("human");
const [encodeContours] = encodersOf("contours");
const [encodeTexts] = encodersOf("text");

const FRAME = { width: 720, height: 1280 };
const SEEDED = { seed: 9527, numRuns: 150 };

const typedArgs = ({ bytes }) =>
  readMessage(bytes.slice(), { metadata: true }).args;
const argsOf = (message) => typedArgs(message).map(({ value }) => value);
const anyText = fc.string({
  unit: fc.oneof(
    fc.string({ unit: "binary", minLength: 1, maxLength: 1 }),
    fc.constantFrom("\0", "\n", "\ud83d", "\udc00", "é", "a"),
  ),
  maxLength: 60,
});

test("any text arrives as valid UTF-8, with NUL and lone surrogates replaced", () => {
  fc.assert(
    fc.property(fc.array(anyText, { maxLength: 8 }), (texts) => {
      const message = encodeTexts(
        FRAME,
        texts.map((text) => ({ box, text })),
      );
      expect(message.bytes.length % 4).toBe(0);
      expect(
        argsOf(message).filter((value) => typeof value === "string"),
      ).toEqual(
        texts.map((text) => text.toWellFormed().replaceAll("\0", "\ufffd")),
      );
    }),
    SEEDED,
  );
});

test("any number arrives as a finite float, rounded to float32", () => {
  fc.assert(
    fc.property(fc.double(), (x) => {
      const { type, value } = typedArgs(
        encodeHumans(FRAME, [{ ...box, x }]),
      )[4];
      expect(type).toBe("f");
      expect(Number.isFinite(value)).toBe(true);
      if (Math.abs(x) < 3e38) expect(value).toBe(Math.fround(x));
    }),
    { ...SEEDED, examples: [[NaN], [Infinity], [-Infinity], [1e39], [4]] },
  );
});

test("however much is found, a message fits a datagram and its count is true", () => {
  const times = (count, [item]) => Array(count).fill(item);
  fc.assert(
    fc.property(
      fc.constantFrom(...DETECTOR_KINDS),
      fc.nat(80),
      (kind, count) => {
        const one = SAMPLE_RESULTS[kind];
        const many =
          kind === "animal"
            ? { boxes: times(count, one.boxes), poses: times(count, one.poses) }
            : times(count, one);
        for (const encode of encodersOf(kind)) {
          const message = encode(FRAME, many);
          const [width, height, sent, ...rest] = argsOf(message);
          expect(message.bytes.length).toBeLessThanOrEqual(8192);
          expect([width, height]).toEqual([720, 1280]);
          expect(sent > 0).toBe(count > 0);
          expect(rest).toEqual(
            Array(sent)
              .fill(argsOf(encode(FRAME, one)).slice(3))
              .flat(),
          );
          expect(message.argumentCount).toBe(3 + rest.length);
        }
      },
    ),
    SEEDED,
  );
});

test.each([
  ["bodies", encodePoses, "body2d", 31],
  ["hands", encodeHands, "hand", 2],
  ["landmark sets", encodeFaceLandmarks, "faceLandmarks", 7],
  ["face boxes", encodeFaceBoxes, "face", 32],
  ["jawlines", encodeFaceContours, "face", 32],
  ["barcodes", encodeBarcodes, "barcode", 32],
  ["contours", encodeContours, "contours", 64],
])(
  "of a hundred %s, as many go as are allowed and fit",
  (_, encode, kind, count) => {
    expect(
      argsOf(encode(FRAME, Array(100).fill(SAMPLE_RESULTS[kind][0])))[2],
    ).toBe(count);
  },
);

test("a joint that was not found is 0, frame height, 0", () => {
  const joints = Array(17).fill({ x: 5, y: 6, conf: 0 });
  expect(argsOf(encodePoses(FRAME, [{ conf: 1, joints }])).slice(4, 7)).toEqual(
    [0, 1280, 0],
  );
});

describe("long payloads", () => {
  const payloadsOf = (...payloads) => {
    const message = encodeBarcodes(
      FRAME,
      payloads.map((payload) => ({ ...barcode, payload })),
    );
    expect(message.bytes.length).toBeLessThanOrEqual(8192);
    return argsOf(message).filter((_, i) => i > 2 && (i - 3) % 15 === 14);
  };

  test("the longest QR goes whole", () => {
    expect(payloadsOf("7".repeat(7089))).toEqual(["7".repeat(7089)]);
  });

  test("a datagram is filled to its last byte, and never beyond", () => {
    expect(payloadsOf("x".repeat(8087))).toEqual(["x".repeat(8087)]);
    expect(payloadsOf("x".repeat(8088))).toEqual([""]);
  });

  test("later codes are left out whole", () => {
    expect(payloadsOf("a".repeat(5000), "b".repeat(5000), "c")).toEqual([
      "a".repeat(5000),
    ]);
  });

  test("one that could never fit goes empty, and crowds out no other", () => {
    expect(payloadsOf("a", "€".repeat(100_000), "c")).toEqual(["a", "", "c"]);
  });
});

test("a message's bytes outlive the messages after it", () => {
  const first = encodeBarcodes(FRAME, [barcode]);
  const copy = first.bytes.slice();
  for (let i = 0; i < 2000; i++) encodePoses(FRAME, SAMPLE_RESULTS.body2d);
  expect(first.bytes).toEqual(copy);
});
