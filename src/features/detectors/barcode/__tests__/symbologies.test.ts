import {
  card,
  makeSymbol,
  track,
  withCheckDigit,
  worstCornerPx,
} from "./placement";

const GTIN = withCheckDigit("0401234512345");
const GS1 = { text: `(01)${GTIN}` };

async function readStill(symbol, options = {}, pose = {}) {
  const { truth, reports } = await track(
    { cards: [card(symbol, () => pose)] },
    { frameCount: 1, ...options },
  );
  expect(reports[0]).toMatchObject([
    { symbology: symbol.symbology, payload: symbol.payload, box: { conf: 1 } },
  ]);
  return worstCornerPx(reports[0][0], truth[0][0]);
}

describe("a code turned by 23°, in the first frame", () => {
  it.each([
    ["QR", "hello"],
    ["MicroQR", "12345"],
    ["RMQR", "hello"],
    ["DataMatrix", "hello"],
    ["Aztec", "hello"],
    ["PDF417", "hello there"],
    ["MicroPDF417", "hello there"],
    ["EAN13", withCheckDigit("401234512345")],
    ["EAN8", withCheckDigit("4012345")],
    ["UPCE", "01234565"],
    ["Code128", "C-12"],
    ["Code39", "A12"],
    ["Code39", "12/AB"],
    ["Code39", "100001"],
    ["Code93", "A12"],
    ["Codabar", "A1234B"],
    ["I2of5", "123456"],
    ["ITF14", GTIN],
    ["GS1DataBar", `01${GTIN}`, GS1],
    ["GS1DataBarLimited", `01${GTIN}`, GS1],
    ["GS1DataBarExpanded", `01${GTIN}`, GS1],
  ])(
    "%s has its name, its text and its true corners",
    async (symbology, payload, options = undefined) => {
      const size = { width: 640, height: 360 };
      expect(
        await readStill(makeSymbol(symbology, payload, options), { size }),
      ).toBeLessThan(0.6);
    },
  );
});

describe("payloads", () => {
  it.each(["crème brûlée", "こんにちは世界", "🎭 on stage", "one\r\ntwo\n"])(
    "%j arrives as written",
    async (text) => {
      await readStill(makeSymbol("QR", text));
    },
  );

  it("keeps every byte of a binary one", async () => {
    const options = {
      text: "^ECI000899^000^001^128^255",
      parse: true,
      parsefnc: true,
    };
    await readStill(makeSymbol("QR", "\0\x01\x80\xff", options));
  });

  it("holds the longest QR code", async () => {
    const symbol = makeSymbol("QR", "7".repeat(7089), { eclevel: "L" });
    const size = { width: 960, height: 720 };
    expect(symbol.columns).toBe(177);
    expect(
      await readStill(symbol, { size }, { scale: 4.4, roll: 0.05 }),
    ).toBeLessThan(0.2);
  });
});

describe("in a mirror", () => {
  it.each(["QR", "MicroQR", "DataMatrix", "Aztec", "PDF417"])(
    "%s keeps its own corner order",
    async (symbology) => {
      expect(
        await readStill(makeSymbol(symbology, "12345"), {
          mirrored: true,
          size: { width: 640, height: 360 },
        }),
      ).toBeLessThan(0.3);
    },
  );

  it("so does QR with a reader that does not tell", async () => {
    const reader = (real) => ({
      read: async (...args) =>
        (await real.read(...args)).map((reading) => ({
          ...reading,
          mirrored: undefined,
        })),
    });
    expect(
      await readStill(makeSymbol("QR", "hello"), { mirrored: true, reader }),
    ).toBeLessThan(0.3);
  });
});

it.each(["QR", "DataMatrix", "Code128"])(
  "reads a light %s on a dark ground",
  async (symbology) => {
    expect(
      await readStill(makeSymbol(symbology, "12345"), {
        lightOnDark: true,
        size: { width: 640, height: 360 },
      }),
    ).toBeLessThan(0.6);
  },
);
