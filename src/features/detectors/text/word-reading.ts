import { pointInRegion } from "@/core/geometry/region";
import { clamp, type Point } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { TextReader } from "../backends/text-reader";
import type { LineCandidate } from "./line-candidates";
import { lineRequestFor } from "./line-request";
import { lettersIn, respell } from "./spelling";

export interface Word {
  readonly text: string;
  /** Tesseract's 0 to 100. */
  readonly confidence: number;
  /** In the frame: as long as the word and as tall as its row. */
  readonly corners: readonly Point[];
}

/** A reading this sure needs no second one. */
export const SURE_CONF = 0.92;
/** Tesseract is fickle with a few letters, so it is shown them narrower and wider. */
const STRETCHES = [0.85, 1, 0.7, 1.2];

export function textOf(words: readonly Word[]): string {
  return words.map(({ text }) => text).join(" ");
}

export function lengthOf(words: readonly Word[]): number {
  return words.reduce((sum, { text }) => sum + text.length, 0);
}

/** From 0 to 1, with each word weighted by its length. */
export function confOf(words: readonly Word[]): number {
  const sum = words.reduce(
    (total, { text, confidence }) => total + confidence * text.length,
    0,
  );
  return sum / lengthOf(words) / 100 || 0;
}

export async function readWords(
  reader: TextReader,
  frame: Frame,
  { region, light, words }: LineCandidate,
  stretch = words ? STRETCHES[0] : 1,
): Promise<Word[]> {
  const request = lineRequestFor(frame.luma, region, light, stretch);
  const band = { ...request.region, height: region.height };
  const read = respell(await reader.read(frame, request), words !== undefined);
  return read.map(({ text, confidence, bounds: { x, w } }) => ({
    text,
    confidence,
    corners: [x, x + w].flatMap((end) => {
      const u = clamp((end - request.margin) / request.size.width, 0, 1);
      return [pointInRegion(band, u, 0), pointInRegion(band, u, 1)];
    }),
  }));
}

/** The first sure reading that has a character for each mark, or else the very first. */
export async function readPatiently(
  reader: TextReader,
  frame: Frame,
  word: LineCandidate,
): Promise<Word[]> {
  let first: Word[] | undefined;
  for (const stretch of STRETCHES) {
    const read = await readWords(reader, frame, word, stretch);
    const missing = Math.abs(lengthOf(read) - word.letterCount);
    if (missing === 0 && confOf(read) >= SURE_CONF) return read;
    first ??= read;
    if (missing > 1 || !lettersIn(textOf(read))) break;
  }
  return first ?? [];
}
