import { boundsOf, clamp } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { TextReader } from "../backends/text-reader";
import type { TextLine } from "../payloads";
import type { LetterRow } from "./letter-rows";
import type { LineCandidate } from "./line-candidates";
import { lettersIn, withoutStrayEnds } from "./spelling";
import {
  confOf,
  lengthOf,
  readPatiently,
  readWords,
  textOf,
  type Word,
  SURE_CONF,
} from "./word-reading";

/** Tesseract gives clean print over 0.9, and gravel or leaves seldom over 0.5. */
const MIN_CONF = 0.7;
/** Any two marks look like some pair of letters, so short lines must be plainer. */
const MIN_SHORT_CONF = 0.88;
const SHORT_LENGTH = 3;
/** Upside-down print can pass for a word or two, but not surely, nor for a long line. */
const SURE_LENGTH = 20;
/** Shorter rows are turned over only when steep, as most are not text at all. */
const MIN_LETTERS_TO_TURN = 5;
/** Touching letters make one blob and some make two, but not many more than that. */
const MIN_CHARACTERS_PER_BLOB = 0.6;

export async function readLine(
  reader: TextReader,
  frame: Frame,
  candidate: LineCandidate,
): Promise<TextLine | undefined> {
  const { region, letterCount } = candidate;
  const upright = await readOneWay(reader, frame, candidate);
  const isSteep = Math.abs(region.angleRad) > Math.PI / 3;
  const mayBeTurned = isSteep || letterCount >= MIN_LETTERS_TO_TURN;
  const isSure =
    upright &&
    (upright.box.conf >= SURE_CONF || upright.text.length >= SURE_LENGTH);
  if (!mayBeTurned || isSure) return upright;
  const turned = await readOneWay(reader, frame, turnedOver(candidate));
  return turned && turned.box.conf > (upright?.box.conf ?? 0)
    ? turned
    : upright;
}

function turnedOver<Row extends LetterRow>(row: Row): Row {
  return {
    ...row,
    region: { ...row.region, angleRad: row.region.angleRad + Math.PI },
    words: row.words?.map(turnedOver).reverse(),
  };
}

async function readOneWay(
  reader: TextReader,
  frame: Frame,
  candidate: LineCandidate,
): Promise<TextLine | undefined> {
  const { words = [] } = candidate;
  const read = words.length === 1 ? readPatiently : readWords;
  const whole = await read(reader, frame, candidate);
  const line = toLine(whole, candidate, frame);
  const isSure = whole.length >= words.length && confOf(whole) >= SURE_CONF;
  if (isSure || words.length < 2 || !fillsRow(whole, candidate)) return line;

  const apart = await readApart(reader, frame, words, candidate.light);
  const [best] = [line, toLine(apart, candidate, frame)]
    .filter((one) => one !== undefined)
    .sort((a, b) => wordCount(b) - wordCount(a) || b.box.conf - a.box.conf);
  return best;
}

function wordCount({ text }: TextLine): number {
  return text.split(" ").length;
}

/**
 * Tesseract doubts or drops the spaces beside a short word, and reads it well
 * alone. What is still doubtful at either end is a piece of the sign's rim.
 */
async function readApart(
  reader: TextReader,
  frame: Frame,
  rows: readonly LetterRow[],
  light: boolean,
): Promise<Word[]> {
  const words: Word[] = [];
  for (const [at, row] of rows.entries()) {
    const word = { ...row, light, words: [row] };
    const read = await readPatiently(reader, frame, word);
    if (confOf(read) >= MIN_CONF) words.push(...read);
    else if (at > 0 && at < rows.length - 1) return [];
  }
  return words;
}

function fillsRow(words: readonly Word[], { letterCount }: LetterRow): boolean {
  return lengthOf(words) >= MIN_CHARACTERS_PER_BLOB * letterCount;
}

/** Undefined where the words are likelier to be something other than print. */
function toLine(
  read: readonly Word[],
  row: LetterRow,
  frame: Frame,
): TextLine | undefined {
  const words = withoutStrayEnds(read);
  const text = textOf(words);
  const letters = lettersIn(text);
  const conf = confOf(words);
  const isText =
    letters.length >= 2 &&
    !isPattern(letters) &&
    fillsRow(words, row) &&
    conf >= (letters.length <= SHORT_LENGTH ? MIN_SHORT_CONF : MIN_CONF);
  if (!isText) return undefined;
  const bounds = boundsOf(
    words
      .flatMap(({ corners }) => corners)
      .map(([x, y]) => [clamp(x, 0, frame.width), clamp(y, 0, frame.height)]),
  );
  return { text, box: { ...bounds, conf } };
}

/** Railings read as "III", rivets as "ooo" and windows as "EE". Only numbers repeat like that. */
function isPattern(letters: string): boolean {
  return /^(?!\d+$)([il1]+|[o0]+|(.)\2*)$/i.test(letters);
}
