import { makeSheet } from "@test-support/barcode/clips/symbols";
import {
  card,
  makeSymbol,
  symbolFrom,
  track,
  worstCornerPx,
} from "./placement";

const size = { width: 640, height: 200 };
/** In the frame, a module of `scale` 9 is 2.5 px. */
const level = (symbol, pose = () => ({}), rest = {}) =>
  card(symbol, (time) => ({ scale: 9, roll: 0.02, ...pose(time) }), rest);
const payloads = (reports) =>
  reports.map((codes) => codes.map(({ payload }) => payload).join());

it("sends no part of an ITF that slides into view", async () => {
  const entering = (time) => ({ x: 1300 - 14 * time });
  const { score, reports } = await track(
    { cards: [level(makeSymbol("I2of5", "730291845562"), entering)] },
    { size, frameCount: 28 },
  );
  expect(score.lies).toEqual([]);
  expect(payloads(reports).at(-1)).toBe("730291845562");
});

it.each(["Code39", "Codabar", "I2of5"])(
  "tells a soft %s from its look-alike in the frame that it changes",
  async (symbology) => {
    const cards = [0, 1, 2].map((n) =>
      level(symbolFrom(symbology, `40712${n + 5}`), undefined, {
        from: 2 * n,
        until: 2 * n + 2,
      }),
    );
    const { reports, truth } = await track(
      { cards, defocusPx: () => 1.2 },
      { size, frameCount: 6 },
    );
    expect(payloads(reports)).toEqual(payloads(truth));
  },
);

it.each([
  ["QR", 1],
  ["Code128", 3],
])(
  "finds a %s on the second flash of a strobe at phase %i, and on each after it",
  async (symbology, phase) => {
    const lightAt = (frame) => Number(frame % 5 === phase);
    const { reports } = await track(
      {
        cards: [level(symbolFrom(symbology, "1234"), () => ({ scale: 12 }))],
        lightAt,
      },
      { size, frameCount: 15 },
    );
    expect(payloads(reports).slice(5)).toEqual(
      Array.from({ length: 10 }, (_, i) => (lightAt(i) ? "1234" : "")),
    );
  },
);

it("keeps three equal linear codes apart", async () => {
  const symbol = makeSymbol("Code128", "C-12");
  const cards = [125, 360, 595].map((y) =>
    level(symbol, () => ({ y, scale: 4 })),
  );
  const { reports, score } = await track(
    { cards },
    { size: { width: 640, height: 360 }, frameCount: 7 },
  );
  expect(reports[2]).toHaveLength(3);
  expect(score).toMatchObject({ recall: 1, lies: [] });
  expect(score.errorPx).toBeLessThan(1);
});

it("holds an EAN's foot above the strokes printed under it", async () => {
  const ean = symbolFrom("EAN13", "401234512345");
  const strokes = {
    ...makeSheet(95, 8, 0),
    modules: ean.modules
      .slice(0, 95 * 8)
      .map((ink, i) => ink & Number((i % 95) % 14 < 4)),
  };
  const sway = (time) => ({ x: 640 + 9 * Math.sin(time / 3), roll: 0 });
  const covers = [
    level(strokes, (time) => ({ ...sway(time), y: 360 + 9 * 24.5 })),
  ];
  const { reports, truth } = await track(
    { cards: [level(ean, sway)], covers, noise: 5 },
    { size, frameCount: 22 },
  );
  expect(
    Math.max(
      ...reports.map(([report], i) => worstCornerPx(report, truth[i][0])),
    ),
  ).toBeLessThan(1.5);
});

it("reads an EAN past a patch of glare in its middle", async () => {
  const glare = level(makeSheet(8, 27, 0.5));
  const { reports, truth } = await track(
    { cards: [level(symbolFrom("EAN13", "401234512345"))], covers: [glare] },
    { size, frameCount: 2 },
  );
  expect(payloads(reports)).toEqual(payloads(truth));
});

it("has the true corners of a code that it first read at the frame's edge", async () => {
  const entering = (time) => ({ x: 1100 - 6 * time });
  const { reports, truth } = await track(
    { cards: [level(makeSymbol("Code128", "M-01"), entering)] },
    { size, frameCount: 12 },
  );
  const errorsPx = truth.flatMap(([code], i) =>
    code.fullyVisible ? worstCornerPx(reports[i][0], code) : [],
  );
  expect(errorsPx.length).toBeGreaterThan(4);
  expect(Math.max(...errorsPx.slice(1))).toBeLessThan(2);
});

it("does not jump when a still code's bars turn out to run past the frame's edge", async () => {
  const code = level(makeSymbol("Code128", "M-01"), () => ({ y: 140 }));
  const sheet = level(makeSheet(140, 16, 0.5), () => ({ y: 0 }), { until: 2 });
  const { reports } = await track(
    { cards: [code], covers: [sheet] },
    { size, frameCount: 8 },
  );
  const jumpsPx = reports
    .slice(1)
    .map(([report], i) => worstCornerPx(report, reports[i][0]));
  expect(Math.max(...jumpsPx)).toBeLessThan(3);
  expect(reports[7][0].corners[0][1]).toBeLessThan(
    reports[0][0].corners[0][1] - 3,
  );
});

it.each(["QR", "Code128", "PDF417"])(
  "follows a %s through hard bands of LED light",
  async (symbology) => {
    const lightAt = (frame, y) => ((y + 5 * frame) % 26 < 13 ? 1 : 0.08);
    const { score } = await track(
      {
        cards: [
          level(symbolFrom(symbology, "1234"), () => ({
            scale: symbology === "PDF417" ? 10 : 12,
          })),
        ],
        lightAt,
      },
      { size, frameCount: 10 },
    );
    expect(score).toMatchObject({ recall: 1, lies: [] });
    expect(score.errorPx).toBeLessThan(1);
  },
);

it("finds a Data Matrix of 24 px that arrives in clutter", async () => {
  const far = card(
    makeSymbol("DataMatrix", "17"),
    (time) => ({ x: 500 + 8 * time, scale: 4.8 }),
    { from: 1 },
  );
  const { score } = await track(
    { cards: [far] },
    { size: { width: 640, height: 360 }, frameCount: 8 },
  );
  expect(score).toMatchObject({ recall: 1, lies: [] });
});

it("sends no PDF417 whose far end is hidden, and its true corners once that shows", async () => {
  const symbol = symbolFrom("PDF417", "998403");
  const sheet = level(makeSheet(60, 60, 0.5), () => ({ x: 940 }), {
    until: 2,
  });
  const { reports, truth } = await track(
    { cards: [level(symbol)], covers: [sheet] },
    { size, frameCount: 5 },
  );
  expect(payloads(reports).slice(0, 2)).toEqual(["", ""]);
  expect(worstCornerPx(reports[4][0], truth[4][0])).toBeLessThan(1);
});
