import { iou } from "@/core/geometry/boxes";
import type { Bounds } from "@/core/geometry/shapes";

interface Entry<V> {
  readonly bounds: Bounds;
  readonly verdict: V;
  readonly judgedMs: number;
  readonly seenMs: number;
}

/** Boxes of one object in two frames overlap at least this much. */
const SAME_OBJECT_OVERLAP = 0.3;
/** A wrong verdict is put right within about this long. */
const FRESH_MS = 1000;
/** So that a candidate that flickers is not judged at every return. */
const MEMORY_MS = 500;

/**
 * Remembers what a close look at each candidate showed, since one costs a run
 * of a model. Newcomers are judged at once, and one old verdict a frame anew.
 */
export class Verdicts<V> {
  private entries: readonly Entry<V>[] = [];

  async of<C extends { readonly bounds: Bounds }>(
    candidates: readonly C[],
    timestampMs: number,
    judge: (candidate: C) => Promise<V>,
  ): Promise<V[]> {
    const unclaimed = this.entries.filter(
      ({ seenMs }) => timestampMs - seenMs <= MEMORY_MS,
    );
    const entries: Entry<V>[] = [];
    let mayRenew = true;
    for (const candidate of candidates) {
      const seen = { bounds: candidate.bounds, seenMs: timestampMs };
      const known = claim(unclaimed, candidate.bounds);
      if (known && (timestampMs - known.judgedMs < FRESH_MS || !mayRenew)) {
        entries.push({ ...known, ...seen });
      } else {
        if (known) mayRenew = false;
        const verdict = await judge(candidate);
        entries.push({ ...seen, verdict, judgedMs: timestampMs });
      }
    }
    this.entries = [...entries, ...unclaimed];
    return entries.map(({ verdict }) => verdict);
  }
}

/** Takes the entry that overlaps `bounds` most out of the list. */
function claim<V>(entries: Entry<V>[], bounds: Bounds): Entry<V> | undefined {
  const overlaps = entries.map((entry) => iou(entry.bounds, bounds));
  const best = Math.max(...overlaps);
  return best >= SAME_OBJECT_OVERLAP
    ? entries.splice(overlaps.indexOf(best), 1)[0]
    : undefined;
}
