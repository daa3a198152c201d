import type { Region } from "@/core/geometry/region";
import { distance, type Bounds, type Point } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { BoxDetector } from "./box-detector";
import type { Detection } from "./nms";
import { oncePerFrame, type Analysis } from "./once-per-frame";
import { isReadable, misfit, searchViews } from "./regions";

/** A body, hand or face as its landmark model saw it. */
export interface Subject {
  readonly conf: number;
  readonly bounds: Bounds;
  /** The crop in which the model would see this subject best. */
  readonly bestCrop: Region;
}

/** What tracking needs to know of one kind of subject. */
export interface LandmarkModel<S extends Subject> {
  readonly most: number;
  /** The pause between searches for newcomers while someone is tracked. */
  readonly searchEveryMs: number;
  readonly find: BoxDetector;
  /** A closer look, for a landmark model that cannot tell a false find. */
  readonly confirm?: (
    frame: Frame,
    detection: Detection,
  ) => Promise<Detection | undefined>;
  cropFor(detection: Detection): Region;
  /** Runs the landmark model; undefined when the crop holds no subject. */
  read(frame: Frame, crop: Region, last?: S): Promise<S | undefined>;
  /** Whether the box detector has merely seen this subject again. */
  explains(subject: S, detection: Detection): boolean;
  /** Points that cannot coincide for two subjects. */
  anchorPoints(subject: S): readonly Point[];
  /** With those points closer than this part of a crop, two are one. */
  readonly sameGap: number;
}

/** `key` is the same for as long as one subject is tracked. */
export type Keyed<S> = S & { readonly key: number };

interface Track<S> {
  readonly key: number;
  readonly subject: S;
  readonly crop: Region;
}

/**
 * A crop that fits this well is kept. Chasing every answer would feed the
 * model's noise back to it, and a still subject would tremble.
 */
const GOOD_FIT = 0.02;
/** The models are trained on crops that are off by about this much at most. */
const POOR_FIT = 0.12;
/** A box detector's crop is rough; two more from the landmarks are nearly settled. */
const NEWCOMER_READS = 3;
/** Spares a subject that comes and goes from a search of all views each time. */
const SWEEP_PAUSE_MS = 1000;
/** Every third frame at 30 fps, so an empty stage leaves the lane to others. */
const EMPTY_PAUSE_MS = 90;
const EXPECT_RETURN_MS = 1000;

/** Crops each frame where its subjects were in the last. The oldest go first. */
export function trackRois<S extends Subject>(
  model: LandmarkModel<S>,
): Analysis<readonly Keyed<S>[]> {
  const tracker = new RoiTracker(model);
  return oncePerFrame((frame) => tracker.advance(frame));
}

class RoiTracker<S extends Subject> {
  private lastKey = 0;
  private tracks: Track<S>[] = [];
  private searchedMs = -Infinity;
  private sweptMs = -Infinity;
  private lostMs = -Infinity;
  private nextView = 0;

  constructor(private readonly model: LandmarkModel<S>) {}

  async advance(frame: Frame): Promise<readonly Keyed<S>[]> {
    const tracks: Track<S>[] = [];
    for (const track of this.tracks) {
      this.admit(tracks, await this.keepUp(frame, track));
    }
    for (const view of this.viewsToSearch(frame, tracks.length)) {
      await this.search(frame, view, tracks);
    }
    this.tracks = tracks;
    return tracks.map(({ subject, key }) => ({ ...subject, key }));
  }

  /** All views at the start and after a loss; otherwise one at a time. */
  private viewsToSearch(frame: Frame, tracked: number): Region[] {
    const { timestampMs } = frame;
    const hasLost = tracked < this.tracks.length;
    // Someone who has just gone is likely to be back in a moment.
    const emptyPauseMs =
      timestampMs - this.lostMs < EXPECT_RETURN_MS ? 0 : EMPTY_PAUSE_MS;
    const pauseMs = tracked > 0 ? this.model.searchEveryMs : emptyPauseMs;
    if (!hasLost && timestampMs - this.searchedMs < pauseMs) return [];

    const views = searchViews(frame);
    const isFirst = this.searchedMs === -Infinity;
    this.searchedMs = timestampMs;
    if (hasLost) {
      this.nextView = 0;
      this.lostMs = timestampMs;
    }
    if (isFirst || (hasLost && timestampMs - this.sweptMs >= SWEEP_PAUSE_MS)) {
      this.sweptMs = timestampMs;
      return views;
    }
    return [views[this.nextView++ % views.length]];
  }

  private async search(
    frame: Frame,
    view: Region,
    tracks: Track<S>[],
  ): Promise<void> {
    const { model } = this;
    if (tracks.length >= model.most) return;
    const isNew = (detection: Detection): boolean =>
      !tracks.some(({ subject }) => model.explains(subject, detection));

    for (const found of await model.find(frame, view)) {
      if (tracks.length >= model.most || !isNew(found)) continue;
      const detection = model.confirm
        ? await model.confirm(frame, found)
        : found;
      if (detection && isNew(detection)) {
        this.admit(tracks, await this.takeUp(frame, detection));
      }
    }
  }

  /** Reads a newcomer, so well that a single picture gets its full answer. */
  private async takeUp(
    frame: Frame,
    detection: Detection,
  ): Promise<Track<S> | undefined> {
    const { model } = this;
    const key = ++this.lastKey;
    let crop = model.cropFor(detection);
    for (let reads = 1; ; reads++) {
      const track = await this.read(frame, key, crop);
      // In a group, the model may slide over to a neighbour.
      if (!track || !model.explains(track.subject, detection)) return undefined;
      crop = track.subject.bestCrop;
      const fits = misfit(track.crop, crop) <= GOOD_FIT;
      if (fits || reads === NEWCOMER_READS) return track;
    }
  }

  /** Reads where the subject was, and once more if it has moved far. */
  private async keepUp(
    frame: Frame,
    last: Track<S>,
  ): Promise<Track<S> | undefined> {
    const { key } = last;
    const { bestCrop } = last.subject;
    const fits = misfit(last.crop, bestCrop) <= GOOD_FIT;
    const track = await this.read(
      frame,
      key,
      fits ? last.crop : bestCrop,
      last.subject,
    );
    return track && misfit(track.crop, track.subject.bestCrop) > POOR_FIT
      ? this.read(frame, key, track.subject.bestCrop, last.subject)
      : track;
  }

  private async read(
    frame: Frame,
    key: number,
    crop: Region,
    last?: S,
  ): Promise<Track<S> | undefined> {
    if (!isReadable(crop, frame)) return undefined;
    const subject = await this.model.read(frame, crop, last);
    return subject && { key, subject, crop };
  }

  /** Two crops can end on one subject; the older track keeps it. */
  private admit(tracks: Track<S>[], track: Track<S> | undefined): void {
    if (
      track &&
      !tracks.some(({ subject }) => this.isSame(subject, track.subject))
    ) {
      tracks.push(track);
    }
  }

  private isSame(a: S, b: S): boolean {
    const { anchorPoints, sameGap } = this.model;
    const others = anchorPoints(b);
    const gaps = anchorPoints(a).reduce(
      (sum, point, index) => sum + distance(point, others[index]),
      0,
    );
    const side = Math.max(a.bestCrop.width, b.bestCrop.width);
    return gaps / others.length < sameGap * side;
  }
}
