import { quadOf, type Region } from "@/core/geometry/region";
import {
  type Bounds,
  distance,
  type Point,
  type Quad,
} from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import type { DetectorKind, Payloads } from "@/features/detectors/payloads";
import CODES from "./codes.json";
import {
  drawHorizon,
  drawPicture,
  drawWord,
  INK,
  PAPER,
  WORD,
  WORD_ASPECT,
} from "./pictures";

export interface Outcome {
  readonly isRight: boolean;
  /** What was measured, or what is wrong. */
  readonly note: string;
}

/** A picture whose right answer is known. */
export interface PictureCase {
  readonly name: string;
  readonly kind: DetectorKind;
  draw(): Plane;
  /** Given what the detector found, which is at least one thing. */
  judge(found: readonly unknown[]): Outcome;
}

// Each is far above the detector's own error, and far below that of a wrong
// sign, axis or scale.
const CODE_TOLERANCE_PX = 3;
const SHAPE_TOLERANCE_PX = 12;
const TEXT_TOLERANCE_PX = 30;
const HORIZON_TOLERANCE_DEG = 2;

const MODULE_PX = 4;
/** Off centre on both axes, so that a flipped axis shows. */
const PLACE = { centreX: 520, centreY: 330 };
const TO_RAD = Math.PI / 180;
/** Every reader can tell these from their mirror image, or need not. */
const MIRRORED = ["QR", "Code128"];

type ListKind = Exclude<DetectorKind, "animal">;

function pictureCase<K extends ListKind>(
  name: string,
  kind: K,
  draw: () => Plane,
  judge: (found: Payloads[K]) => Outcome,
): PictureCase {
  return { name, kind, draw, judge: (found) => judge(found as Payloads[K]) };
}

const wrong = (note: string): Outcome => ({ isRight: false, note });

function judgeCorners(found: Quad, truth: Quad, tolerancePx: number): Outcome {
  const errorPx = Math.max(...truth.map((at, i) => distance(at, found[i])));
  if (errorPx <= tolerancePx) {
    return { isRight: true, note: `within ${errorPx.toFixed(1)} px` };
  }
  const order = found.map((corner) =>
    truth.findIndex((at) => distance(at, corner) <= tolerancePx),
  );
  return order.includes(-1)
    ? wrong(`corners are up to ${Math.round(errorPx)} px off`)
    : wrong(`corners come in the order ${order.join(" ")}`);
}

function boxCorners({ x, y, w, h }: Bounds): Quad {
  const centre = { centreX: x + w / 2, centreY: y + h / 2 };
  return quadOf({ ...centre, width: w, height: h, angleRad: 0 });
}

function codeCase(
  { symbology, payload, rows, rowHeight }: (typeof CODES)[number],
  angleDeg: number,
  isMirrored = false,
): PictureCase {
  const columns = rows[0].length;
  const region: Region = {
    ...PLACE,
    width: (isMirrored ? -columns : columns) * MODULE_PX,
    height: rows.length * rowHeight * MODULE_PX,
    angleRad: angleDeg * TO_RAD,
  };
  // Bars in a mirror are the same bars, turned half round.
  const truth =
    isMirrored && rows.length === 1
      ? quadOf({ ...region, height: -region.height })
      : quadOf(region);
  const isInk = (u: number, v: number): boolean =>
    rows[Math.floor(v * rows.length)][Math.floor(u * columns)] === "1";
  return pictureCase(
    `${symbology} at ${angleDeg}°${isMirrored ? ", mirrored" : ""}`,
    "barcode",
    () => drawPicture(isInk, region),
    ([code]) =>
      code.symbology === symbology && code.payload === payload
        ? judgeCorners(code.corners, truth, CODE_TOLERANCE_PX)
        : wrong(`read as ${code.symbology} ${JSON.stringify(code.payload)}`),
  );
}

function horizonCase(angleDeg: number): PictureCase {
  return pictureCase(
    `Horizon at ${angleDeg}°`,
    "horizon",
    () => drawHorizon(angleDeg * TO_RAD),
    ([{ angle, x1, y1, x2, y2 }]) => {
      const lineRad = Math.atan((y1 - y2) / (x2 - x1));
      const isNear = (rad: number): boolean =>
        Math.abs(rad / TO_RAD - angleDeg) <= HORIZON_TOLERANCE_DEG;
      const note = `gives ${(angle / TO_RAD).toFixed(1)}°`;
      if (isNear(-angle)) return wrong(`${note}: the sign is wrong`);
      if (!isNear(angle)) return wrong(note);
      return isNear(lineRad)
        ? { isRight: true, note }
        : wrong("its line does not match its angle");
    },
  );
}

const CARD: Region = { ...PLACE, width: 420, height: 270, angleRad: 0.25 };

export const drawCard = (): Plane => drawPicture(() => true, CARD, PAPER, INK);

/** Each of the card's corners, or the outline's point that is nearest to it. */
function nearestToCard(points: readonly Point[]): Quad {
  const [a, b, c, d] = quadOf(CARD).map((corner) =>
    points.reduce((best, point) =>
      distance(point, corner) < distance(best, corner) ? point : best,
    ),
  );
  return [a, b, c, d];
}

const LINE: Region = {
  ...PLACE,
  width: 64 * WORD_ASPECT,
  height: 64,
  angleRad: 0,
};

/** `unreadable`: symbologies that this system's reader is known to lack. */
export function pictureCases(unreadable: readonly string[]): PictureCase[] {
  const codes = CODES.filter(
    ({ symbology }) => !unreadable.includes(symbology),
  );
  return [
    ...codes.flatMap((code) => [
      codeCase(code, 0),
      codeCase(code, 115),
      ...(MIRRORED.includes(code.symbology) ? [codeCase(code, 20, true)] : []),
    ]),
    pictureCase("A card's rectangle", "rectangles", drawCard, ([{ corners }]) =>
      judgeCorners(corners, quadOf(CARD), SHAPE_TOLERANCE_PX),
    ),
    pictureCase("A card's contour", "contours", drawCard, (outlines) =>
      judgeCorners(
        nearestToCard(outlines.flatMap(({ points }) => points)),
        quadOf(CARD),
        SHAPE_TOLERANCE_PX,
      ),
    ),
    horizonCase(8),
    horizonCase(-5),
    pictureCase(
      "A line of text",
      "text",
      () => drawPicture(drawWord, LINE),
      ([{ text, box }]) =>
        text === WORD
          ? judgeCorners(boxCorners(box), quadOf(LINE), TEXT_TOLERANCE_PX)
          : wrong(`read as ${JSON.stringify(text)}`),
    ),
  ];
}
