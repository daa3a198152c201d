import type { WordReading } from "../backends/text-reader";

/** A brief word this doubtful, at the end of a line, is a screw or a border. */
const STRAY_CONFIDENCE = 50;
/** In row heights: a narrow font's space beside an "A". Gaps within words stay under. */
const MIN_SPACE = 0.3;

export function lettersIn(text: string): string {
  return text.replace(/[^A-Za-z0-9]/g, "");
}

/**
 * The words without stray marks at their ends. Tesseract reads a typewriter's
 * "O" as a zero, and a plain "I" as a bar. So it does a sign's rim, which cannot
 * stand between words, nor get past a close look.
 */
export function soundWords(
  words: readonly WordReading[],
  hasNoRim: boolean,
): readonly WordReading[] {
  const named = words.map((word, at) => {
    const isInner = hasNoRim || (at > 0 && at < words.length - 1);
    const text = word.text.replace(/^0(?=[A-Z]+\b)/, "O");
    return { ...word, text: isInner && /^[|l]$/.test(text) ? "I" : text };
  });
  const isSound = named.map(({ text, confidence }) => {
    const { length } = lettersIn(text);
    return length > 2 || (length > 0 && confidence >= STRAY_CONFIDENCE);
  });
  return named.slice(isSound.indexOf(true), isSound.lastIndexOf(true) + 1);
}

/**
 * Puts back the spaces that Tesseract leaves out beside a word of one letter.
 * Punctuation has room of its own on both sides, which does not count.
 */
export function respace(text: string, gaps: readonly number[]): string {
  const characters = text.match(/\S ?/g) ?? [];
  if (characters.length !== gaps.length + 1) return text;
  const isMark = (at: number): boolean => /[.,:;!?'1Iil-]/.test(characters[at]);
  return characters
    .map((character, at) => {
      if (at === gaps.length || character.endsWith(" ") || isMark(at + 1))
        return character;
      const own = isMark(at) ? (gaps[at - 1] ?? MIN_SPACE) : 0;
      return gaps[at] - own >= MIN_SPACE ? `${character} ` : character;
    })
    .join("");
}
