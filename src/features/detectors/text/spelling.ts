import type { WordReading } from "../backends/text-reader";

/** A brief word this doubtful, at the end of a line, is a screw or a border. */
const STRAY_CONFIDENCE = 50;

export function lettersIn(text: string): string {
  return text.replace(/[^A-Za-z0-9]/g, "");
}

/**
 * Tesseract reads a typewriter's "O" as a zero, and a plain "I" as a bar. So it
 * does a sign's rim, which cannot stand between words, nor get past a close look.
 */
export function respell(
  words: readonly WordReading[],
  hasNoRim: boolean,
): WordReading[] {
  return words.map((word, at) => {
    const isInner = hasNoRim || (at > 0 && at < words.length - 1);
    const text = word.text.replace(/^0(?=[A-Z]+\b)/, "O");
    return { ...word, text: isInner && /^[|l]$/.test(text) ? "I" : text };
  });
}

export function withoutStrayEnds<Word extends Omit<WordReading, "bounds">>(
  words: readonly Word[],
): Word[] {
  const isSound = words.map(({ text, confidence }) => {
    const { length } = lettersIn(text);
    return length > 2 || (length > 0 && confidence >= STRAY_CONFIDENCE);
  });
  return words.slice(isSound.indexOf(true), isSound.lastIndexOf(true) + 1);
}
