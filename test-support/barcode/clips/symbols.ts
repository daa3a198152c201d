import bwipjs from "bwip-js/node";

/** bwip-js's options for each symbology, and its quiet zone in modules. */
const ENCODERS = {
  QR: { bcid: "qrcode", quiet: 4, eclevel: "M", fixedeclevel: true },
  MicroQR: { bcid: "microqrcode", quiet: 3 },
  RMQR: { bcid: "rectangularmicroqrcode", quiet: 3, version: "R13x43" },
  DataMatrix: { bcid: "datamatrix", quiet: 3 },
  Aztec: { bcid: "azteccode", quiet: 3 },
  PDF417: { bcid: "pdf417", quiet: 4 },
  MicroPDF417: { bcid: "micropdf417", quiet: 4 },
  EAN13: { bcid: "ean13", quiet: 11 },
  EAN8: { bcid: "ean8", quiet: 11 },
  UPCE: { bcid: "upce", quiet: 11 },
  Code128: { bcid: "code128", quiet: 11 },
  Code39: { bcid: "code39", quiet: 11 },
  Code93: { bcid: "code93", quiet: 11, includecheck: true },
  Codabar: { bcid: "rationalizedCodabar", quiet: 11 },
  I2of5: { bcid: "interleaved2of5", quiet: 11 },
  ITF14: { bcid: "interleaved2of5", quiet: 11 },
  GS1DataBar: { bcid: "databaromni", quiet: 8 },
  GS1DataBarLimited: { bcid: "databarlimited", quiet: 8 },
  GS1DataBarExpanded: { bcid: "databarexpanded", quiet: 8 },
};

export type Symbology = keyof typeof ENCODERS;
export const SYMBOLOGIES = Object.keys(ENCODERS) as Symbology[];

const BAR_HEIGHT_MODULES = 40;

/** A grid of square modules. Linear codes have equal bars and no caption. */
export interface PrintedSymbol {
  readonly symbology: Symbology;
  /** As the wire carries it. */
  readonly payload: string;
  readonly quiet: number;
  readonly columns: number;
  readonly rows: number;
  /** 1 is ink, and 0 paper. */
  readonly modules: ArrayLike<number>;
}

interface Encoded {
  readonly pixs?: number[];
  readonly pixx?: number;
  readonly pixy?: number;
  /** Widths of bar, space, bar and so on. */
  readonly sbs?: number[];
}

/** `options` go to bwip-js, and may give it another `text` for the payload. */
export function makeSymbol(
  symbology: Symbology,
  payload: string,
  options: object = {},
): PrintedSymbol {
  const { quiet, ...encoder } = ENCODERS[symbology];
  const request = { ...encoder, text: payload, ...options };
  const [raw] = bwipjs.raw(request) as Encoded[];
  const bits = raw.pixs ?? barBits(raw.sbs ?? []);
  const columns = raw.pixx ?? bits.length;
  const rows = raw.pixy ?? BAR_HEIGHT_MODULES;
  // bwip-js lists each tall row once.
  const rowHeight = (rows * columns) / bits.length;
  const modules = Uint8Array.from(
    { length: rows * columns },
    (_, i) =>
      bits[Math.floor(i / columns / rowHeight) * columns + (i % columns)],
  );
  return { symbology, payload, quiet, columns, rows, modules };
}

/** From the first bar to the last. */
function barBits(widths: readonly number[]): number[] {
  const bits = widths.flatMap((width, i) => Array(width).fill(1 - (i % 2)));
  return bits.slice(bits.indexOf(1), bits.lastIndexOf(1) + 1);
}

/** A plain sheet to put in front of a code, as grey as `ink` of 1. */
export function makeSheet(
  columns: number,
  rows: number,
  ink: number,
): PrintedSymbol {
  const modules = new Float32Array(columns * rows).fill(ink);
  return { symbology: "QR", payload: "", quiet: 0, columns, rows, modules };
}

/** A symbol of any kind that holds an even count of digits, up to 12, or is made from them. */
export function symbolFrom(
  symbology: Symbology,
  digits: string,
): PrintedSymbol {
  const filled = (length: number): string =>
    withCheckDigit(digits.padStart(length - 1, "4").slice(1 - length));
  switch (symbology) {
    case "EAN13":
      return makeSymbol(symbology, filled(13));
    case "EAN8":
      return makeSymbol(symbology, filled(8));
    case "ITF14":
      return makeSymbol(symbology, filled(14));
    case "UPCE": {
      const maker = `0${digits.padStart(5, "4").slice(-5, -1)}1`;
      const item = 5 + (Number(digits.slice(-1)) % 5);
      const check = withCheckDigit(`${maker}0000${item}`).slice(-1);
      return makeSymbol(symbology, `${maker}${item}${check}`);
    }
    case "Codabar":
      return makeSymbol(symbology, `A${digits}B`);
    case "GS1DataBar":
    case "GS1DataBarLimited":
    case "GS1DataBarExpanded": {
      const gtin = `0${filled(13)}`;
      return makeSymbol(symbology, `01${gtin}`, { text: `(01)${gtin}` });
    }
    default:
      return makeSymbol(symbology, digits);
  }
}

export function withCheckDigit(digits: string): string {
  const sum = [...digits]
    .reverse()
    .reduce((total, digit, i) => total + Number(digit) * (i % 2 ? 1 : 3), 0);
  return digits + ((10 - (sum % 10)) % 10);
}
