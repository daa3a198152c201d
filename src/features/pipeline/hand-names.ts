import type { Hand, NamedHand, Track } from "@/features/detectors/payloads";

/** Gives hands the names left, right, left2 and right2, each kept while in view. */
export class HandNames {
  private byId = new Map<number, string>();

  /** A hand that comes when its side's name is free takes it. */
  assign(hands: readonly Track<Hand>[]): Track<NamedHand>[] {
    // A side that was misjudged for a moment must not leave one of a pair
    // under a second name.
    const isOneSided = hands.every(({ side }) => side === hands[0].side);
    const names = hands.map(({ id, side }) => {
      const name = this.byId.get(id);
      return isOneSided && name?.startsWith(side) ? name : undefined;
    });
    hands.forEach(({ side }, i) => {
      let name: string = side;
      for (let n = 2; names.includes(name); n++) name = side + n;
      names[i] ??= name;
    });
    this.byId = new Map(hands.map(({ id }, i) => [id, names[i]!]));
    return hands.map((hand, i) => ({ ...hand, name: names[i]! }));
  }
}
