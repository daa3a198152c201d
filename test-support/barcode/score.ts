import { distance, type Point } from "@/core/geometry/shapes";
import { mean, rootMeanSquare } from "../statistics";
import type { TrueCode } from "./clips/film";

export interface Reported {
  readonly symbology: string;
  readonly payload: string;
  readonly corners: readonly Point[];
}

/** A code counts toward recall from its sixth frame in full view. */
export const GRACE_FRAMES = 5;

/** Compares what was reported with the truth, over any number of clips. */
export class Score {
  expected = 0;
  found = 0;
  /** Wrong, stale, doubled and ghost codes. */
  readonly lies: string[] = [];
  readonly misses: string[] = [];
  /** Frames in which two codes changed places in the message. */
  reorderings = 0;

  private readonly errorsPx: number[] = [];
  private readonly jittersPx: number[] = [];

  get recall(): number {
    return this.found / this.expected;
  }

  /** The RMS distance of corners from the truth. */
  get errorPx(): number {
    return rootMeanSquare(this.errorsPx);
  }

  /** The RMS distance of each corner's error from its own mean: on a still code, its shake. */
  get jitterPx(): number {
    return rootMeanSquare(this.jittersPx);
  }

  addClip(
    truth: readonly (readonly TrueCode[])[],
    reports: readonly (readonly Reported[])[],
  ): this {
    const ages = new Map<number, number>();
    const offsets = new Map<string, Point[]>();
    let lastOrder: number[] = [];
    truth.forEach((codes, frame) => {
      const pairs = this.pair(codes, reports[frame], frame);
      const order = [...pairs.keys()].map(({ id }) => id);
      const kept = order.filter((id) => lastOrder.includes(id));
      if (kept.join() !== lastOrder.filter((id) => order.includes(id)).join())
        this.reorderings++;
      lastOrder = order;

      for (const code of codes) {
        const age = code.fullyVisible ? (ages.get(code.id) ?? 0) + 1 : 0;
        ages.set(code.id, age);
        if (age <= GRACE_FRAMES) continue;
        this.expected++;
        const report = pairs.get(code);
        if (!report) this.misses.push(`frame ${frame}: ${code.symbology}`);
        else this.found++;
        report?.corners.forEach(([x, y], i) => {
          const offset: Point = [
            x - code.corners[i][0],
            y - code.corners[i][1],
          ];
          this.errorsPx.push(Math.hypot(...offset));
          offsets.set(`${code.id}/${i}`, [
            ...(offsets.get(`${code.id}/${i}`) ?? []),
            offset,
          ]);
        });
      }
    });
    for (const series of offsets.values()) {
      const centre = middleOf(series);
      this.jittersPx.push(...series.map((offset) => distance(offset, centre)));
    }
    return this;
  }

  /** In the order of the reports. */
  private pair(
    codes: readonly TrueCode[],
    reports: readonly Reported[],
    frame: number,
  ): Map<TrueCode, Reported> {
    const pairs = new Map<TrueCode, Reported>();
    for (const report of reports) {
      const code = codes.find(
        ({ symbology, payload, corners }) =>
          symbology === report.symbology &&
          payload === report.payload &&
          distance(middleOf(corners), middleOf(report.corners)) <
            distance(corners[0], corners[2]) / 2,
      );
      if (code && !pairs.has(code)) pairs.set(code, report);
      else
        this.lies.push(
          `frame ${frame}: ${report.symbology} ${report.payload.slice(0, 40)}`,
        );
    }
    return pairs;
  }
}

export function middleOf(points: readonly Point[]): Point {
  return [mean(points.map(([x]) => x)), mean(points.map(([, y]) => y))];
}
