import type { Bounds } from "@/core/geometry/shapes";

/** Rides out a few missed frames; after this a subject counts as new. */
const MEMORY_MS = 500;

/** A quick hand covers about its own size between frames; twice is another. */
const MAX_CHANGE = 2;

interface Place {
  readonly bounds: Bounds;
  readonly seenMs: number;
}

interface Pairing {
  readonly place: number;
  readonly item: number;
  readonly change: number;
}

/**
 * Keeps detections in their order from frame to frame, recognising them by
 * their boxes. Newcomers go last, in the order given.
 */
export class SteadyOrder<T> {
  private places: readonly Place[] = [];

  constructor(private readonly boundsOf: (item: T) => Bounds) {}

  /** Call once per frame, also when nothing was found. */
  arrange(items: readonly T[], timestampMs: number): T[] {
    const boxes = items.map((item) => this.boundsOf(item));
    const occupants = pairUp(this.places, boxes);
    const arranged: T[] = [];
    const places: Place[] = [];
    const seat = (item: number): void => {
      arranged.push(items[item]);
      places.push({ bounds: boxes[item], seenMs: timestampMs });
    };

    this.places.forEach((place, index) => {
      if (occupants[index] >= 0) seat(occupants[index]);
      else if (timestampMs - place.seenMs <= MEMORY_MS) places.push(place);
    });
    items.forEach((_, item) => {
      if (!occupants.includes(item)) seat(item);
    });
    this.places = places;
    return arranged;
  }
}

/** For each place the index of its box, or -1. The likest pairs go first. */
function pairUp(places: readonly Place[], boxes: readonly Bounds[]): number[] {
  const pairings: Pairing[] = [];
  places.forEach(({ bounds }, place) => {
    boxes.forEach((box, item) => {
      const change = changeBetween(bounds, box);
      if (change <= MAX_CHANGE) pairings.push({ place, item, change });
    });
  });
  pairings.sort((a, b) => a.change - b.change);

  const occupants = places.map(() => -1);
  for (const { place, item } of pairings) {
    if (occupants[place] < 0 && !occupants.includes(item)) {
      occupants[place] = item;
    }
  }
  return occupants;
}

/** How far a box moved and grew, in units of its own size. */
function changeBetween(a: Bounds, b: Bounds): number {
  const sizeA = Math.max(a.w, a.h, 1);
  const sizeB = Math.max(b.w, b.h, 1);
  const moved = Math.hypot(
    b.x + b.w / 2 - (a.x + a.w / 2),
    b.y + b.h / 2 - (a.y + a.h / 2),
  );
  return (moved + Math.abs(sizeB - sizeA)) / ((sizeA + sizeB) / 2);
}
