// Its libraries are large, so the app imports this only when a sheet is made.
import {
  FillRule,
  grayscale,
  PDFDocument,
  type PDFFont,
  type PDFPage,
  PrintScaling,
  StandardFonts,
} from "@cantoo/pdf-lib";
import { datamatrix, drawingSVG } from "bwip-js/generic";
import type { Point } from "@/core/geometry/shapes";
import {
  type Card,
  cardSize,
  describeRange,
  layOutPages,
  MARGIN_MM,
  MODULES,
  PAPERS,
  type SheetRequest,
  STRIP_MM,
} from "./sheet-layout";

const POINTS_PER_MM = 72 / 25.4;
const RULER_MM = 50;
// bwip-js draws a module two units wide.
const SYMBOL_UNITS = 2 * MODULES;
const BLACK = grayscale(0);
// Pale, so that what a cut leaves of a line is not taken for a marker's edge.
const CUT_LINE = grayscale(0.7);

/** Draws in millimetres from the top left, where PDF has points from the bottom. */
class Pen {
  constructor(
    private readonly page: PDFPage,
    private readonly font: PDFFont,
  ) {}

  fill(path: string, at: Point, mmPerUnit = 1): void {
    this.page.drawSvgPath(path, {
      ...this.place(at),
      scale: mmPerUnit * POINTS_PER_MM,
      color: BLACK,
      fillRule: FillRule.EvenOdd,
    });
  }

  stroke(path: string, at: Point, borderColor = BLACK): void {
    this.page.drawSvgPath(path, {
      ...this.place(at),
      scale: POINTS_PER_MM,
      borderColor,
      borderWidth: 0.15,
    });
  }

  /** `anchor` is the share of the text's width that lies left of `at`. */
  write(text: string, at: Point, size: number, anchor = 0): void {
    const { x, y } = this.place(at);
    const width = this.font.widthOfTextAtSize(text, size);
    this.page.drawText(text, {
      x: x - anchor * width,
      y,
      size,
      font: this.font,
    });
  }

  private place([x, y]: Point): { x: number; y: number } {
    return {
      x: x * POINTS_PER_MM,
      y: this.page.getHeight() - y * POINTS_PER_MM,
    };
  }
}

function symbolPath(number: number): string {
  const options = { bcid: "datamatrix", text: String(number), scale: 1 };
  return / d="([^"]+)"/.exec(datamatrix(options, drawingSVG()))![1];
}

function drawCard(pen: Pen, { number, centre }: Card, sizeMm: number): void {
  const [x, y] = centre;
  const { width, height } = cardSize(sizeMm);
  const top = y - height / 2;
  pen.stroke(`M0 0h${width}v${height}H0Z`, [x - width / 2, top], CUT_LINE);
  pen.fill("M0 0l1.8 3h-3.6Z", [x, top + STRIP_MM - 3.5]);
  pen.fill(
    symbolPath(number),
    [x - sizeMm / 2, y - sizeMm / 2],
    sizeMm / SYMBOL_UNITS,
  );
  pen.write(String(number), [x, top + height - 1.5], 11, 0.5);
}

function drawHeader(pen: Pen, { sizeMm, paper }: SheetRequest): void {
  const right = PAPERS[paper].width - MARGIN_MM;
  pen.write(
    `Motion Tracking Camera markers, ${sizeMm} mm`,
    [MARGIN_MM, MARGIN_MM + 3],
    12,
  );
  [
    `A phone's main camera follows them up to ${describeRange(sizeMm)} away, in good light.`,
    "Cut along the lines and keep the white border. With its arrow up, a marker's angle is 0°.",
  ].forEach((line, i) =>
    pen.write(line, [MARGIN_MM, MARGIN_MM + 8 + 4 * i], 9),
  );
  pen.stroke(`M0 0v2h${-RULER_MM}v-2`, [right, MARGIN_MM + 1]);
  pen.write(
    `Print at 100 %: this line is ${RULER_MM} mm`,
    [right, MARGIN_MM + 8],
    9,
    1,
  );
}

/** Data Matrix markers at true size, on as many pages as they need. */
export async function makeSheet(request: SheetRequest): Promise<PDFDocument> {
  const document = await PDFDocument.create({ updateMetadata: false });
  document.setTitle("Motion Tracking Camera markers");
  document.catalog
    .getOrCreateViewerPreferences()
    .setPrintScaling(PrintScaling.None);
  const font = await document.embedFont(StandardFonts.Helvetica);
  const { width, height } = PAPERS[request.paper];
  for (const cards of layOutPages(request)) {
    const page = document.addPage([
      width * POINTS_PER_MM,
      height * POINTS_PER_MM,
    ]);
    const pen = new Pen(page, font);
    drawHeader(pen, request);
    for (const card of cards) {
      drawCard(pen, card, request.sizeMm);
      // On a phone the stream shares this thread.
      await new Promise((resolve) => setTimeout(resolve));
    }
  }
  return document;
}
