import { centreOf, iou } from "@/core/geometry/boxes";
import type { Region } from "@/core/geometry/region";
import type { Bounds } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import { Background } from "./background";
import type { LandmarkModel, Prior, Subject } from "./landmark-model";
import type { Detection } from "./nms";
import { type Analysis, oncePerFrame } from "./once-per-frame";
import { isReadable, misfit, widen } from "./regions";
import { SearchSchedule } from "./search-schedule";

/** `key` is the same for as long as one subject is tracked. */
export type Keyed<S> = S & { readonly key: number };

interface Reading<S> {
  readonly subject: S;
  readonly crop: Region;
}

interface Track<S> extends Reading<S> {
  readonly key: number;
  readonly verifiedMs: number;
  readonly checkedMs: number;
}

interface Search {
  readonly found: readonly Detection[];
  readonly viewCount: number;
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
/** A verified subject is checked again after this long. */
const TRUST_MS = 1000;
/** One that fails may only be blurred or half hidden, so it gets more tries. */
const RETRY_MS = 200;
const UNVERIFIED_MS = 2000;
/** A refuted find that has not moved is passed over for this long. */
const REFUTED_MS = 500;
const UNMOVED_IOU = 0.7;
/** Refuted finds per view searched, so that clutter cannot stall a frame. */
const MOST_REFUTED = 3;

/** Crops each frame where its subjects were in the last. The oldest go first. */
export function trackRois<S extends Subject>(
  model: LandmarkModel<S>,
): Analysis<readonly Keyed<S>[]> {
  const tracker = new RoiTracker(model);
  return oncePerFrame((frame) => tracker.advance(frame));
}

class RoiTracker<S extends Subject> {
  private readonly schedule: SearchSchedule;
  private readonly searches: Background<Search>;
  private tracks: Track<S>[] = [];
  private refuted: { bounds: Bounds; atMs: number }[] = [];
  private lastKey = 0;

  constructor(private readonly model: LandmarkModel<S>) {
    this.schedule = new SearchSchedule(model.searchEveryMs);
    this.searches = new Background(model.setAside);
  }

  async advance(frame: Frame): Promise<readonly Keyed<S>[]> {
    const before = this.tracks;
    // Asked for together, so that an engine can use a core for each.
    const [search, kept] = await Promise.all([
      this.searches.advance(frame, () => this.dueSearch(frame)),
      Promise.all(before.map((track) => this.keepUp(frame, track, before))),
    ]);
    this.carryOver(before, kept);
    const lostViews = before
      .filter((old) => !this.tracks.some(({ key }) => key === old.key))
      .map(({ subject }) => widen(subject.bestCrop, this.model.closeViewCrops));
    const found = [...(search?.found ?? [])];
    for (const view of lostViews) {
      this.schedule.expectReturn(view, frame.timestampMs);
      found.push(...(await this.model.find(frame, [view])));
    }
    const keptCount = this.tracks.length;
    const viewCount = (search?.viewCount ?? 0) + lostViews.length;
    await this.takeUpAll(frame, found, MOST_REFUTED * viewCount);
    for (const { crop } of this.tracks.slice(keptCount))
      this.schedule.settle(crop);
    return this.tracks.map(({ subject, key }) => ({ ...subject, key }));
  }

  /** Two crops can end on one subject, who belongs to the one that moved less. */
  private carryOver(
    before: readonly Track<S>[],
    kept: readonly (Track<S> | undefined)[],
  ): void {
    const moves = kept.flatMap((track, at) =>
      track
        ? [{ track, by: misfit(before[at].crop, track.subject.bestCrop) }]
        : [],
    );
    moves.sort((a, b) => a.by - b.by);
    this.tracks = [];
    for (const { track } of moves) this.admit(track);
    this.tracks.sort((a, b) => a.key - b.key);
  }

  private dueSearch(frame: Frame): Analysis<Search> | undefined {
    const { model, tracks } = this;
    const views =
      tracks.length < model.most ? this.schedule.due(frame, tracks.length) : [];
    if (views.length === 0) return undefined;
    return async (searched) => ({
      found: await model.find(searched, views),
      viewCount: views.length,
    });
  }

  /** Reads where the subject was, and once more if it has moved far. */
  private async keepUp(
    frame: Frame,
    track: Track<S>,
    all: readonly Track<S>[],
  ): Promise<Track<S> | undefined> {
    const last = track.subject;
    const others = all.filter((one) => one !== track).map((one) => one.subject);
    const fits = misfit(track.crop, last.bestCrop) <= GOOD_FIT;
    const prior = { last, latest: last, others };
    let now = await this.read(frame, fits ? track.crop : last.bestCrop, prior);
    if (now && misfit(now.crop, now.subject.bestCrop) > POOR_FIT) {
      now = await this.read(frame, now.subject.bestCrop, prior);
    }
    return now && this.recheck(frame, { ...track, ...now });
  }

  private async recheck(
    frame: Frame,
    track: Track<S>,
  ): Promise<Track<S> | undefined> {
    const nowMs = frame.timestampMs;
    const { verifiedMs, checkedMs, subject } = track;
    if (nowMs < Math.max(verifiedMs + TRUST_MS, checkedMs + RETRY_MS)) {
      return track;
    }
    if (await this.model.verify(frame, subject)) {
      return { ...track, verifiedMs: nowMs };
    }
    return nowMs - verifiedMs < UNVERIFIED_MS
      ? { ...track, checkedMs: nowMs }
      : undefined;
  }

  private async takeUpAll(
    frame: Frame,
    found: readonly Detection[],
    mostRefuted: number,
  ): Promise<void> {
    const nowMs = frame.timestampMs;
    // A subject that was lost in a blur is refuted until the blur is over.
    const refuted = this.refuted.filter(
      ({ atMs, bounds }) =>
        nowMs - atMs < REFUTED_MS &&
        !this.schedule.isExpectedAt(centreOf(bounds)),
    );
    this.refuted = [...refuted];
    for (const detection of found) {
      if (this.tracks.length >= this.model.most) return;
      if (this.refuted.length - refuted.length >= mostRefuted) return;
      const { bounds } = detection;
      if (!this.isNew(detection)) continue;
      if (refuted.some((old) => iou(old.bounds, bounds) >= UNMOVED_IOU))
        continue;
      const reading = await this.takeUp(frame, detection);
      const times = { verifiedMs: nowMs, checkedMs: nowMs };
      if (
        !reading ||
        !this.admit({ ...reading, ...times, key: ++this.lastKey })
      ) {
        this.refuted.push({ bounds, atMs: nowMs });
      }
    }
  }

  /** Reads a newcomer, so well that a single picture gets its full answer. */
  private async takeUp(
    frame: Frame,
    found: Detection,
  ): Promise<Reading<S> | undefined> {
    const { model } = this;
    const detection = model.refine ? await model.refine(frame, found) : found;
    if (!detection || !this.isNew(detection)) return undefined;
    const others = this.tracks.map(({ subject }) => subject);
    let crop = model.cropFor(detection);
    let latest: S | undefined;
    for (let reads = 1; ; reads++) {
      const reading = await this.read(frame, crop, { latest, others });
      if (!reading) return undefined;
      latest = reading.subject;
      crop = latest.bestCrop;
      if (misfit(reading.crop, crop) <= GOOD_FIT || reads === NEWCOMER_READS) {
        // In a group, the model may slide over to a neighbour.
        const isFound = model.explains(latest, detection);
        return isFound && (await model.verify(frame, latest, detection))
          ? reading
          : undefined;
      }
    }
  }

  private async read(
    frame: Frame,
    crop: Region,
    prior: Prior<S>,
  ): Promise<Reading<S> | undefined> {
    if (!isReadable(crop, frame)) return undefined;
    const subject = await this.model.read(frame, crop, prior);
    return subject && { subject, crop };
  }

  private isNew(detection: Detection): boolean {
    const { model, tracks } = this;
    return !tracks.some(({ subject }) => model.explains(subject, detection));
  }

  private admit(track: Track<S>): boolean {
    const { model, tracks } = this;
    const isTaken = tracks.some((old) =>
      model.isSame(old.subject, track.subject),
    );
    if (!isTaken) tracks.push(track);
    return !isTaken;
  }
}
