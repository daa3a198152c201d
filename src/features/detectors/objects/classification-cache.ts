import type { Bounds } from "@/core/geometry/shapes";
import { Associator, type Identity } from "@/core/tracking/associator";

/** A wrong class is put right within about this long. */
const FRESH_MS = 1000;
/** So that a candidate that flickers is not classified at every return. */
const MEMORY_MS = 500;
/** In sizes of a box. One that is farther off may be another thing. */
const MAX_COST = 0.5;

/**
 * Remembers what a close look at each candidate showed, since one costs a run
 * of a model. Newcomers are classified at once, and one old one a frame anew.
 */
export class ClassificationCache<V> {
  private readonly associator = new Associator(MEMORY_MS, MAX_COST);
  private readonly entries = new WeakMap<
    Identity,
    { value: V; atMs: number }
  >();

  async of<C extends { readonly bounds: Bounds }>(
    candidates: readonly C[],
    timestampMs: number,
    classify: (candidate: C) => Promise<V>,
  ): Promise<V[]> {
    const identities = this.associator.update(candidates, timestampMs);
    const values: V[] = [];
    let mayRenew = true;
    for (const [index, identity] of identities.entries()) {
      let entry = this.entries.get(identity);
      if (!entry || (mayRenew && timestampMs - entry.atMs >= FRESH_MS)) {
        if (entry) mayRenew = false;
        entry = { value: await classify(candidates[index]), atMs: timestampMs };
        this.entries.set(identity, entry);
      }
      values.push(entry.value);
    }
    return values;
  }
}
