import { distance, type Point } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { BarcodeTracker } from "@/features/detectors/barcode/tracker";
import { filmTrial, type Trial, TRIAL_SIZE } from "./clips/trials";
import { frameOf } from "./frames";
import { loadReader, readWithDefaults, toImageData } from "./peers";
import { GRACE_FRAMES, middleOf, type Reported } from "./score";

/** Gives each frame to the tracker and to zxing, and lists their reports. */
export async function runBoth(
  planes: AsyncIterable<Plane> | Iterable<Plane>,
): Promise<{ ours: Reported[][]; zxing: Reported[][] }> {
  const tracker = new BarcodeTracker(await loadReader());
  const ours: Reported[][] = [];
  const zxing: Reported[][] = [];
  for await (const luma of planes) {
    ours.push(await tracker.process(frameOf(luma, ours.length)));
    zxing.push(await readWithDefaults(toImageData(luma)));
  }
  return { ours, zxing };
}

export interface KnownCode {
  /** Without one, its place in the frame's list. */
  readonly id?: number;
  readonly payload: string;
  readonly corners: readonly Point[];
  readonly fullyVisible: boolean;
}

export interface Tally {
  /** Frames with a payload that is not there, or is there fewer times. */
  readonly wrong: number[];
  /** Frames in which only zxing read a code that had been in view for five frames, and misread none. */
  readonly missed: number[];
  /** Counts of one code in one frame. */
  inView: number;
  reported: number;
  zxingRead: number;
  /** The most frames by which zxing was the first to read a code. */
  lagFrames: number;
  /** The worst corner's error, for each report of a code in full view. */
  readonly errorsPx: number[];
}

export function tally(
  truth: readonly (readonly KnownCode[])[],
  ours: readonly (readonly Reported[])[],
  zxing: readonly (readonly Reported[])[],
): Tally {
  const result: Tally = {
    wrong: [],
    missed: [],
    inView: 0,
    reported: 0,
    zxingRead: 0,
    lagFrames: 0,
    errorsPx: [],
  };
  const histories = new Map<
    string,
    { age: number; readAt: number; isFound: boolean }
  >();
  truth.forEach((codes, frame) => {
    const pairs = paired(codes, ours[frame]);
    const zxingPairs = paired(codes, zxing[frame]);
    const isZxingRight = zxing[frame].every((read) =>
      codes.some(({ payload }) => payload === read.payload),
    );
    if (pairs.size < ours[frame].length) result.wrong.push(frame);
    codes.forEach((code, index) => {
      if (!code.fullyVisible) return;
      const name = `${code.id ?? index}/${code.payload}`;
      const history = histories.get(name) ?? {
        age: 0,
        readAt: Infinity,
        isFound: false,
      };
      histories.set(name, history);
      const report = pairs.get(code);
      history.age++;
      result.inView++;
      if (zxingPairs.has(code)) {
        result.zxingRead++;
        history.readAt = Math.min(history.readAt, frame);
        if (!report && history.age > GRACE_FRAMES && isZxingRight)
          result.missed.push(frame);
      }
      if (!history.isFound)
        result.lagFrames = Math.max(result.lagFrames, frame - history.readAt);
      if (!report) return;
      history.isFound = true;
      result.reported++;
      result.errorsPx.push(
        Math.max(
          ...code.corners.map((at, i) => distance(at, report.corners[i])),
        ),
      );
    });
  });
  return result;
}

export async function runTrial(trial: Trial): Promise<Tally> {
  const truth: (readonly KnownCode[])[] = [];
  async function* planes(): AsyncGenerator<Plane> {
    for await (const { luma, codes } of filmTrial(trial)) {
      truth.push(codes);
      yield { ...TRIAL_SIZE, data: luma, stride: TRIAL_SIZE.width };
    }
  }
  const { ours, zxing } = await runBoth(planes());
  return tally(truth, ours, zxing);
}

/** Gives each report to the nearest code that has its payload. */
function paired<Code extends Omit<KnownCode, "fullyVisible">>(
  codes: readonly Code[],
  reports: readonly Reported[],
): Map<Code, Reported> {
  const pairs = new Map<Code, Reported>();
  for (const report of reports) {
    const apart = ({ corners }: Code): number =>
      distance(middleOf(corners), middleOf(report.corners));
    const [code] = codes
      .filter(({ payload }) => payload === report.payload)
      .sort((a, b) => apart(a) - apart(b));
    if (code && !pairs.has(code)) pairs.set(code, report);
  }
  return pairs;
}

/** Real video has no truth: counts zxing's readings, and lists the frames of those that we lack. */
export function lacking(
  ours: readonly (readonly Reported[])[],
  zxing: readonly (readonly Reported[])[],
): number[] {
  return zxing.flatMap((codes, frame) =>
    codes
      .filter(
        (code) =>
          !ours[frame].some(
            ({ payload, corners }) =>
              payload === code.payload &&
              distance(middleOf(corners), middleOf(code.corners)) <
                distance(corners[0], corners[2]) / 2,
          ),
      )
      .map(() => frame),
  );
}
