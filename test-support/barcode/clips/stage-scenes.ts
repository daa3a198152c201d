import { type Random, TAU } from "../../random";
import {
  type Card,
  FRAMES,
  makeQr,
  type MakeScene,
  orbit,
  swapAt,
} from "./scene";
import {
  makeSheet,
  makeSymbol,
  type PrintedSymbol,
  withCheckDigit,
} from "./symbols";

/** A smooth, unpredictable signal of about ±1, at up to `topHz`. */
function wobble(r: Random, topHz: number): (progress: number) => number {
  const waves = [0.25, 0.55, 1].map((share) => ({
    cycles: 2 * topHz * share * r.between(0.8, 1),
    phase: r.between(0, TAU),
    size: 0.15 / share,
  }));
  return (p) =>
    waves.reduce(
      (sum, w) => sum + w.size * Math.sin(TAU * w.cycles * p + w.phase),
      0,
    );
}

function sixKinds(r: Random): [PrintedSymbol, number][] {
  return [
    [makeQr(r), 5],
    [makeSymbol("DataMatrix", `matrix-${r.digits(6)}`), 6],
    [makeSymbol("Aztec", `aztec-${r.digits(6)}`), 6],
    [makeSymbol("PDF417", `pdf-${r.digits(6)}`), 2.6],
    [makeSymbol("Code39", r.digits(4)), 2.6],
    [makeSymbol("Code128", `C-${r.digits(4)}`), 2.6],
  ];
}

function place(n: number): { x: number; y: number } {
  return { x: 220 + 420 * (n % 3), y: n < 3 ? 170 : 530 };
}

/** What else a camera meets on a stage. These have no targets. */
export const STAGE_SCENES = {
  /** Waved by hand before a panning camera with a rolling shutter. */
  handheld: (r) => {
    const [x, y, roll, tilt, zoom] = [2.5, 2.5, 2, 1.5, 1].map((hz) =>
      wobble(r, hz),
    );
    const card = orbit(r, makeQr(r), {}, (p) => {
      const vigour = Math.min(1, 5 * p) ** 2;
      return {
        x: 640 + 220 * vigour * x(p),
        y: 360 + 130 * vigour * y(p),
        roll: 0.7 * vigour * roll(p),
        tilt: 0.6 * tilt(p),
        scale: 7 + 2 * zoom(p),
      };
    });
    return { cards: [card], exposure: 0.4, readout: 0.6, panPx: 5 };
  },

  /** Codes appear one after another before a panning camera. */
  arrive: (r) => ({
    panPx: 3,
    cards: sixKinds(r).map(([symbol, scale], n) => ({
      ...orbit(r, symbol, { ...place(n), radius: 12, scale }),
      from: Math.floor(r.between(3, 40)),
    })),
  }),

  /** Every kind of code is shaken, and changes its payload on the way. */
  shake: (r) => ({
    exposure: 0.5,
    cards: sixKinds(r).flatMap(([symbol, scale], n) => {
      const { x, y } = place(n);
      const card = orbit(r, symbol, { x, y, radius: 5, scale }, (p) => ({
        x: x - 40 * Math.cos(2 * TAU * p),
      }));
      return swapAt(Math.floor(r.between(20, 45)), card);
    }),
  }),

  /** A strip passes in front of two codes. */
  covered: (r) => {
    const cards = [420, 860].map((x) => orbit(r, makeQr(r), { x, radius: 20 }));
    const strip: Card = {
      symbol: makeSheet(12, 90, 1),
      pose: (time) => ({
        x: 100 + (1100 * time) / FRAMES,
        y: 360,
        scale: 5,
        roll: 0.3,
      }),
    };
    return { cards, covers: [strip] };
  },

  /** As many codes as a message holds. */
  crowd: (r) => ({
    cards: Array.from({ length: 32 }, (_, n) =>
      orbit(r, makeSymbol("QR", `m${n}-${r.digits(3)}`), {
        x: 87 + 158 * (n % 8),
        y: 95 + 176 * Math.floor(n / 8),
        radius: 5,
        spin: r.between(-2, 2),
        scale: 3.2,
      }),
    ),
  }),

  /** One code fills the frame's height, and the other is dense. */
  large: (r) => {
    const dense = makeSymbol("QR", `dense-${r.digits(900)}`);
    return {
      cards: [
        orbit(r, makeQr(r), { x: 380, radius: 10, scale: 18 }),
        ...swapAt(30, orbit(r, dense, { x: 1020, radius: 20, scale: 3.4 })),
      ],
    };
  },

  /** The symbologies that `mixed` leaves out. */
  rare: (r) => {
    const gtin = withCheckDigit(`0${r.digits(12)}`);
    const gs1 = { text: `(01)${gtin}` };
    const symbols = [
      makeSymbol("MicroQR", r.digits(8)),
      makeSymbol("RMQR", `rmqr-${r.digits(4)}`),
      makeSymbol("MicroPDF417", `micro-${r.digits(6)}`),
      makeSymbol("EAN8", withCheckDigit(r.digits(7))),
      makeSymbol("UPCE", "01234565"),
      makeSymbol("Code93", r.digits(4)),
      makeSymbol("Codabar", `A${r.digits(5)}B`),
      makeSymbol("I2of5", r.digits(8)),
      makeSymbol("GS1DataBar", `01${gtin}`, gs1),
      makeSymbol("GS1DataBarLimited", `01${gtin}`, gs1),
      makeSymbol("Code39", r.digits(3)),
      makeSymbol("DataMatrix", r.digits(10), { format: "rectangle" }),
    ];
    const cards = symbols.map((symbol, n) =>
      orbit(r, symbol, {
        x: 160 + 320 * (n % 4),
        y: 120 + 240 * Math.floor(n / 4),
        radius: 3,
        scale: Math.min(5, 215 / Math.hypot(symbol.columns, symbol.rows)),
      }),
    );
    return { cards };
  },
} satisfies Record<string, MakeScene>;
