import { unionOf } from "@/core/geometry/boxes";
import type { Bounds } from "@/core/geometry/shapes";

/** In letter heights: a narrow font's space beside an "A". Gaps within words stay under. */
const MIN_SPACE = 0.3;
/** A narrower character, such as "1" or ".", may have this much room of its own. */
const MIN_CELL = 0.6;

/** The characters of each word, from marks that are in order from left to right. */
export function wordsOf(marks: readonly Bounds[]): Bounds[][] {
  const height = Math.max(...marks.map(({ h }) => h));
  const words: Bounds[][] = [];
  let end = -Infinity;
  for (const character of charactersOf(marks)) {
    const centre = character.x + character.w / 2;
    const reach = Math.max(character.w, MIN_CELL * height) / 2;
    if (centre - reach - end >= MIN_SPACE * height) words.push([]);
    words[words.length - 1].push(character);
    end = centre + reach;
  }
  return words;
}

/** Marks one above another, as in "i" or ":", are one character. */
function charactersOf(marks: readonly Bounds[]): Bounds[] {
  const characters: Bounds[] = [];
  for (const mark of marks) {
    const last = characters[characters.length - 1];
    if (last && mark.x + mark.w / 2 < last.x + last.w)
      characters[characters.length - 1] = unionOf(last, mark);
    else characters.push(mark);
  }
  return characters;
}
