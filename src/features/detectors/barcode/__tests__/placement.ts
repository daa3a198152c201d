import { film } from "@test-support/barcode/clips/film";
import { frameOf } from "@test-support/barcode/frames";
import { loadReader } from "@test-support/barcode/peers";
import { Score } from "@test-support/barcode/score";
import { BarcodeTracker } from "../tracker";

export {
  makeSymbol,
  symbolFrom,
  withCheckDigit,
} from "@test-support/barcode/clips/symbols";

/** Small, since Jest's sandbox is slow at pixels. Scenes shrink to a third. */
const SIZE = { width: 426, height: 240 };

/** A card on the 1280 × 720 stage, at about four pixels a module in the frame. */
export function card(symbol, pose = () => ({}), rest = {}) {
  const scale = Math.min(12, 600 / Math.hypot(symbol.columns, symbol.rows));
  return {
    symbol,
    pose: (time) => ({ x: 640, y: 360, scale, roll: 0.4, ...pose(time) }),
    ...rest,
  };
}

/** Films the scene and tracks it. `reader` wraps the real one. */
export async function track(
  scene,
  { reader = (real) => real, size = SIZE, ...options },
) {
  const tracker = new BarcodeTracker(reader(await loadReader()));
  const truth = [];
  const reports = [];
  for await (const { luma, codes } of film(() => scene, "test", {
    seed: 7,
    size,
    ...options,
  })) {
    reports.push(
      await tracker.process(
        frameOf({ data: luma, stride: size.width, ...size }, truth.length),
      ),
    );
    truth.push(codes);
  }
  return { truth, reports, score: new Score().addClip(truth, reports) };
}

export function worstCornerPx(report, code) {
  return Math.max(
    ...report.corners.map(([x, y], i) =>
      Math.hypot(x - code.corners[i][0], y - code.corners[i][1]),
    ),
  );
}
