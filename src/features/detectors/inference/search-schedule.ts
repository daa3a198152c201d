import type { Region } from "@/core/geometry/region";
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
  private lost?: { view: Region; atMs: number };

  /** `pauseMs` applies while someone is tracked. */
  constructor(private readonly pauseMs: number) {}

  due(frame: Frame, trackedCount: number): Region[] {
    const nowMs = frame.timestampMs;
    const { searchedMs, lost } = this;
    const due = lost && nowMs - lost.atMs < EXPECT_RETURN_MS ? [lost.view] : [];
    const pauseMs = trackedCount > 0 ? this.pauseMs : EMPTY_PAUSE_MS;
    if (nowMs - searchedMs < pauseMs) return due;

    this.searchedMs = nowMs;
    const views = searchViews(frame);
    if (searchedMs === -Infinity) return views;
    return [...due, views[this.nextView++ % views.length]];
  }

  /** Has the next frames searched where a subject was lost, until `settle`. */
  expectReturn(view: Region, atMs: number): void {
    this.lost = { view, atMs };
  }

  settle(): void {
    this.lost = undefined;
  }
}
