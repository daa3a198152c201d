import { iou } from "@/core/geometry/boxes";
import type { Bounds } from "@/core/geometry/shapes";
import { Associator, type Identity } from "@/core/tracking/associator";

/** A wrong class is put right within about this long. */
const FRESH_MS = 1000;
/** So that a candidate that flickers is not classified at every return. */
const MEMORY_MS = 500;
/** In sizes of a box. One that is farther off may be another thing. */
const MAX_COST = 0.5;
/** A candidate that overlaps its earlier box less than this has moved. */
const UNMOVED_IOU = 0.6;

interface Entry<V> {
  readonly value: V;
  readonly bounds: Bounds;
  readonly atMs: number;
  /** It was something, and its last look showed nothing. */
  readonly isDoubted?: boolean;
}

/**
 * Remembers what a close look at each candidate showed, since one costs a run
 * of a model. Newcomers are classified at once, and so is one that was nothing
 * and has moved since. Of the rest, one old one a frame is classified anew.
 */
export class ClassificationCache<V> {
  private readonly associator = new Associator(MEMORY_MS, MAX_COST);
  private readonly entries = new WeakMap<Identity, Entry<V>>();

  /** One that was nothing counts as old after `refutedMs`. */
  constructor(private readonly refutedMs = FRESH_MS) {}

  async of<C extends { readonly bounds: Bounds }>(
    candidates: readonly C[],
    timestampMs: number,
    classify: (candidate: C, last?: V) => Promise<V>,
  ): Promise<V[]> {
    const identities = this.associator.update(candidates, timestampMs);
    const values: V[] = [];
    let mayRenew = true;
    for (const [index, identity] of identities.entries()) {
      const candidate = candidates[index];
      const { bounds } = candidate;
      let entry = this.entries.get(identity);
      const freshMs = entry?.value ? FRESH_MS : this.refutedMs;
      const isOld = mayRenew && entry && timestampMs - entry.atMs >= freshMs;
      if (isOld) mayRenew = false;
      if (
        !entry ||
        isOld ||
        (!entry.value && iou(entry.bounds, bounds) < UNMOVED_IOU)
      ) {
        const value = await classify(candidate, entry?.value);
        // One bad look may be a blur. The entry stays old, and gets another.
        entry =
          entry?.value && !value && !entry.isDoubted
            ? { ...entry, isDoubted: true }
            : { value, bounds, atMs: timestampMs };
        this.entries.set(identity, entry);
      }
      values.push(entry.value);
    }
    return values;
  }
}
