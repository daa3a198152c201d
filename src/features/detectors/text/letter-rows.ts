import type { Region } from "@/core/geometry/region";
import type { LetterBox } from "./letter-boxes";
import { type Axis, type Chain, chainOf } from "./letter-chain";
import { type Letter, linkLetters, MAX_GAP, MAX_SHADE } from "./letter-links";

/** Letters in a row, at any angle. The region's x axis never points left. */
export interface LetterRow {
  readonly region: Region;
  readonly letterCount: number;
  /** Its words from left to right. Known after a close look. */
  readonly words?: readonly LetterRow[];
}

/** In letter heights: how far a letter's centre may lie off its row. */
const MAX_STRAY = 0.4;
/** A row this long is no accident, and keeps its letters from all later rows. */
const SURE_COUNT = 5;
/** In letter heights: the most that a break in a line may add to a space. */
const MAX_BREAK = 1.3;
/** Across a break, the letters must be more alike than neighbours need be... */
const MAX_BREAK_RATIO = 1.7;
/** ...but a sure row may curl away from the line, as a page does, by this many letter heights. */
const MAX_BEND = 1.3;
/** In letter heights: how far a first or last letter may rise above and below all others. */
const MAX_OVERHANG = 0.1;
/** In letter heights: a blob on uneven ground ends a row only as part of a word. */
const MAX_UNCLEAR_GAP = 0.35;

/** Groups the boxes of blobs into straight rows of two or more. */
export function findLetterRows(boxes: readonly LetterBox[]): LetterRow[] {
  const chains = withoutOverlaps(growChains(boxes));
  return mendBreaks(chains.map(withoutRims)).map(toRow);
}

function growChains(boxes: readonly LetterBox[]): Chain[] {
  const chains: Chain[] = [];
  for (const { a, b } of linkLetters(boxes)) {
    if (a.taken || b.taken || (a.tried && b.tried)) continue;
    const chain = grow(a, b);
    for (const letter of chain.letters) {
      letter.tried = true;
      letter.taken = chain.letters.length >= SURE_COUNT;
    }
    chains.push(chain);
  }
  return chains;
}

/** Of chains that share a letter, keeps the longest. Longest first. */
function withoutOverlaps(chains: Chain[]): Chain[] {
  const used = new Set<Letter>();
  return chains
    .sort((a, b) => b.letters.length - a.letters.length)
    .filter(({ letters }) => {
      if (letters.some((letter) => used.has(letter))) return false;
      letters.forEach((letter) => used.add(letter));
      return true;
    });
}

/** A blot, or letters that have run together, breaks a line into chains that are in line. */
function mendBreaks(longestFirst: readonly Chain[]): Chain[] {
  const mended: Chain[] = [];
  const sureCount = longestFirst.filter(
    ({ letters }) => letters.length >= SURE_COUNT,
  ).length;
  for (const chain of longestFirst) {
    const at = mended
      .slice(0, sureCount)
      .findIndex((line) => continues(line, chain));
    if (at < 0) mended.push(chain);
    else
      mended[at] = inOrder(chainOf([...mended[at].letters, ...chain.letters]));
  }
  return mended;
}

/** The line's letters are in order. */
function continues({ letters, axis }: Chain, chain: Chain): boolean {
  const middle = chain.letters[chain.letters.length >> 1];
  const height = axis.heightOf(letters[letters.length >> 1]);
  const bend = chain.letters.length < SURE_COUNT ? 2 * MAX_STRAY : MAX_BEND;
  const isInLine = (letter: Letter): boolean =>
    Math.abs(axis.across(letter)) <= bend * height;
  if (!isInLine(middle)) return false;
  const end = letters[axis.along(middle) > 0 ? letters.length - 1 : 0];
  const isNear = (letter: Letter): boolean =>
    Math.abs(letter.ground - end.ground) <= MAX_SHADE &&
    gapBetween(axis, letter, end) <= (MAX_GAP + MAX_BREAK) * height;
  const ratio = axis.heightOf(middle) / height;
  return (
    Math.max(ratio, 1 / ratio) <= MAX_BREAK_RATIO &&
    chain.letters.every(isInLine) &&
    chain.letters.some(isNear)
  );
}

function gapBetween(axis: Axis, a: Letter, b: Letter): number {
  return (
    Math.abs(axis.along(a) - axis.along(b)) -
    (axis.widthOf(a) + axis.widthOf(b)) / 2
  );
}

function inOrder(chain: Chain): Chain {
  const { letters, axis } = chain;
  letters.sort((a, b) => axis.along(a) - axis.along(b));
  return chain;
}

/** Extends a pair at both ends in turn, so that the axis steadies as it goes. */
function grow(a: Letter, b: Letter): Chain {
  const chain = chainOf([a, b]);
  let first = a;
  let last = b;
  for (let count = 0; count < chain.letters.length;) {
    count = chain.letters.length;
    last = extend(chain, last);
    first = extend(chain, first);
  }
  return chain;
}

/** Adds the nearest letter in line beyond `end`, if any, and gives the new end. */
function extend({ letters, axis }: Chain, end: Letter): Letter {
  const endAlong = axis.along(end);
  const outward = endAlong < 0 ? -1 : 1;
  let nearest = end;
  let nearestStep = Infinity;
  for (const next of end.neighbours) {
    const step = (axis.along(next) - endAlong) * outward;
    if (next.taken || step <= 0 || step >= nearestStep) continue;
    const height = Math.max(axis.heightOf(next), axis.heightOf(end));
    // Ascenders and descenders tilt the axis of a few letters.
    const slack = step / (letters.length * letters.length);
    if (
      Math.abs(axis.across(next)) > MAX_STRAY * height + slack ||
      letters.includes(next)
    )
      continue;
    nearest = next;
    nearestStep = step;
  }
  if (nearest !== end) {
    letters.push(nearest);
    axis.add(nearest);
  }
  return nearest;
}

/** A row may run on into its sign's rim, which stands apart or is taller than any letter. */
function withoutRims(chain: Chain): Chain {
  const { axis } = chain;
  const { letters } = inOrder(chain);
  const isRim = (end: Letter, next: Letter, others: Letter[]): boolean => {
    const tallest = Math.max(...others.map((letter) => axis.heightOf(letter)));
    const overhang =
      (axis.heightOf(end) - tallest) / 2 -
      Math.abs(axis.across(end) - axis.across(next));
    const gap = gapBetween(axis, end, next);
    return (
      overhang > MAX_OVERHANG * tallest ||
      (!end.isClear && gap > MAX_UNCLEAR_GAP * axis.heightOf(next))
    );
  };
  const count = letters.length;
  for (let side = 0; side < 2; side++) {
    letters.reverse();
    while (
      letters.length > 2 &&
      isRim(
        letters[0],
        letters[1],
        letters.slice(1, Math.max(3, letters.length - 1)),
      )
    )
      letters.shift();
  }
  return letters.length === count ? chain : inOrder(chainOf(letters));
}

function toRow({ letters, axis }: Chain): LetterRow {
  const { cos, sin } = axis;
  let left = Infinity;
  let right = -Infinity;
  let top = Infinity;
  let bottom = -Infinity;
  for (const letter of letters) {
    const along = axis.along(letter);
    const across = axis.across(letter);
    const width = axis.widthOf(letter);
    const height = axis.heightOf(letter);
    left = Math.min(left, along - width / 2);
    right = Math.max(right, along + width / 2);
    top = Math.min(top, across - height / 2);
    bottom = Math.max(bottom, across + height / 2);
  }
  const along = (left + right) / 2;
  const across = (top + bottom) / 2;
  return {
    region: {
      centreX: axis.x + along * cos - across * sin,
      centreY: axis.y + along * sin + across * cos,
      width: right - left,
      height: bottom - top,
      angleRad: Math.atan2(sin, cos),
    },
    letterCount: letters.length,
  };
}
