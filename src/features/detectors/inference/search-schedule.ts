import { isInRegion, type Region } from "@/core/geometry/region";
import { distance, type Point } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import { searchViews } from "./regions";

/** Every third frame at 30 fps, so an empty stage leaves the cores to others. */
const EMPTY_PAUSE_MS = 90;
/** A subject that was lost in a blur is likely to be back within this. */
const EXPECT_RETURN_MS = 500;

/** Where to look for newcomers: everywhere at first, then a view at a time. */
export class SearchSchedule {
  private searchedMs = -Infinity;
  private nextView = 0;
  private lost: { view: Region; atMs: number }[] = [];

  /** `pauseMs` applies while someone is tracked. */
  constructor(private readonly pauseMs: number) {}

  due(frame: Frame, trackedCount: number): Region[] {
    const nowMs = frame.timestampMs;
    const { searchedMs } = this;
    this.lost = this.lost.filter(({ atMs }) => nowMs - atMs < EXPECT_RETURN_MS);
    // The lost take turns.
    this.lost.push(...this.lost.splice(0, 1));
    const due = this.lost.slice(-1).map(({ view }) => view);
    const pauseMs = trackedCount > 0 ? this.pauseMs : EMPTY_PAUSE_MS;
    if (nowMs - searchedMs < pauseMs) return due;

    this.searchedMs = nowMs;
    const views = searchViews(frame);
    if (searchedMs === -Infinity) return views;
    return [...due, views[this.nextView++ % views.length]];
  }

  /** Has the next frames searched where a subject was lost, until `settle`. */
  expectReturn(view: Region, atMs: number): void {
    this.lost.push({ view, atMs });
  }

  isExpectedAt(point: Point): boolean {
    return this.lost.some(({ view }) => isInRegion(view, point));
  }

  /** A newcomer is taken for the subject that was lost nearest, if within its own size. */
  settle({ centreX, centreY, width }: Region): void {
    const gaps = this.lost.map(({ view }) =>
      distance([view.centreX, view.centreY], [centreX, centreY]),
    );
    const least = Math.min(...gaps);
    if (least < width) this.lost.splice(gaps.indexOf(least), 1);
  }
}
