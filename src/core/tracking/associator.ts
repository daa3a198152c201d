import type { Bounds } from "../geometry/shapes";

export interface Observation {
  readonly bounds: Bounds;
  /** Set by a detector that knows identity itself: one key, one track. */
  readonly key?: number;
  /** A track keeps its label, and is recognised by it at any distance. */
  readonly label?: string;
}

export interface Identity {
  /** Counts up, and is never reused. */
  readonly id: number;
  /** From 1: the lowest that was free when the track began. */
  readonly slot: number;
  /** Sorting by this lists tracks as they arrived, or returned from an absence. */
  readonly arrival: number;
}

/** A quick hand covers about its own size between frames; twice is another. */
const MAX_COST = 2;
/** In a tie, a track that was just seen goes before one that was lost. */
const LOST_COST = 0.1;
/** Evens out a box's jitter, and still catches a turn within a few frames. */
const VELOCITY_SMOOTHING_MS = 100;
/** Rides out a few missed frames; after this a subject arrives anew. */
const ABSENCE_MS = 500;
/** A slow detector's subject was never missed. A longer gap is a switch-off. */
const MAX_FRAME_GAP_MS = 5000;

/** A centre and a size in pixels, moving at a constant velocity. */
class TrackState implements Identity {
  arrival = 0;
  key?: number;
  label?: string;
  x = 0;
  y = 0;
  size = 1;
  vx = 0;
  vy = 0;
  hasVelocity = false;
  seenMs = Infinity;
  /** From its last detection to the last frame without it. */
  missedMs = 0;

  constructor(
    readonly id: number,
    readonly slot: number,
  ) {}

  /** How far a box is from the prediction, in units of its own size. */
  cost({ x, y, w, h }: Bounds, timestampMs: number): number {
    const size = w > h ? w : h;
    const unit = (size + this.size) / 2;
    const movedX = x + w / 2 - this.x;
    const movedY = y + h / 2 - this.y;
    const offX = movedX - this.vx * (timestampMs - this.seenMs);
    const offY = movedY - this.vy * (timestampMs - this.seenMs);
    const grown = Math.abs(size - this.size) / unit;
    const cost = Math.sqrt(offX * offX + offY * offY) / unit + grown;
    if (this.missedMs === 0) return cost;
    // Out of sight, it may as well have stopped.
    const stopped = Math.sqrt(movedX * movedX + movedY * movedY) / unit + grown;
    return LOST_COST + Math.min(cost, stopped + LOST_COST);
  }

  update({ bounds, key, label }: Observation, timestampMs: number): void {
    const x = bounds.x + bounds.w / 2;
    const y = bounds.y + bounds.h / 2;
    const elapsedMs = timestampMs - this.seenMs;
    if (elapsedMs > 0) {
      const smoothingMs = this.hasVelocity ? VELOCITY_SMOOTHING_MS : 0;
      const spanMs = smoothingMs + elapsedMs;
      this.vx = (this.vx * smoothingMs + x - this.x) / spanMs || 0;
      this.vy = (this.vy * smoothingMs + y - this.y) / spanMs || 0;
      this.hasVelocity = true;
    }
    this.x = x;
    this.y = y;
    this.size = Math.max(bounds.w, bounds.h, 1);
    this.key = key;
    this.label = label;
    this.seenMs = timestampMs;
    this.missedMs = 0;
  }
}

/** Tells which of a frame's detections are the subjects of earlier frames. */
export class Associator {
  private tracks: TrackState[] = [];
  private lastId = 0;
  private arrivals = 0;

  /** A track that is out of sight keeps its id and slot for `memoryMs`. */
  constructor(
    private readonly memoryMs: number,
    private readonly maxCost = MAX_COST,
  ) {}

  /**
   * An identity per observation, which is the same object for as long as its
   * track lasts. Call for every frame, also when nothing was found.
   */
  update(seen: readonly Observation[], timestampMs: number): Identity[] {
    this.tracks = this.tracks.filter(
      ({ seenMs, missedMs }) =>
        timestampMs - seenMs <= (missedMs ? this.memoryMs : MAX_FRAME_GAP_MS),
    );
    const free = new Set(this.tracks);
    const matches = this.matchByKey(seen, free);
    matchByMotion(seen, matches, free, timestampMs, this.maxCost);
    for (const track of free) track.missedMs = timestampMs - track.seenMs;

    return seen.map((observation, index) => {
      const track = matches[index] ?? this.begin();
      if (!matches[index] || track.missedMs > ABSENCE_MS) {
        track.arrival = ++this.arrivals;
      }
      track.update(observation, timestampMs);
      return track;
    });
  }

  /** Frees every slot. Ids go on counting. */
  reset(): void {
    this.tracks = [];
  }

  private matchByKey(
    seen: readonly Observation[],
    free: Set<TrackState>,
  ): (TrackState | undefined)[] {
    const byKey = new Map(this.tracks.map((track) => [track.key, track]));
    return seen.map(({ key, label }) => {
      const track = key === undefined ? undefined : byKey.get(key);
      // A detector that was restarted counts its keys anew.
      return track && track.label === label && free.delete(track)
        ? track
        : undefined;
    });
  }

  /** Tracks are kept in the order of their slots. */
  private begin(): TrackState {
    let index = 0;
    while (this.tracks[index]?.slot === index + 1) index++;
    const track = new TrackState(++this.lastId, index + 1);
    this.tracks.splice(index, 0, track);
    return track;
  }
}

/** Fills the gaps in `matches` from `free`, the likeliest pairs first. */
function matchByMotion(
  seen: readonly Observation[],
  matches: (TrackState | undefined)[],
  free: Set<TrackState>,
  timestampMs: number,
  maxCost: number,
): void {
  const tracks = [...free];
  const pairs: { index: number; track: TrackState; cost: number }[] = [];
  seen.forEach(({ bounds, label }, index) => {
    if (matches[index]) return;
    for (let at = 0; at < tracks.length; at++) {
      const track = tracks[at];
      if (track.label !== label) continue;
      const cost = track.cost(bounds, timestampMs);
      if (cost <= maxCost || label !== undefined) {
        pairs.push({ index, track, cost });
      }
    }
  });
  for (const { index, track } of pairs.sort((a, b) => a.cost - b.cost)) {
    if (!matches[index] && free.delete(track)) matches[index] = track;
  }
}
