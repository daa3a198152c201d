import { pointInRegion, type Region } from "@/core/geometry/region";
import { type Bounds, boundsOf, clamp } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type {
  LineRequest,
  TextReader,
  WordReading,
} from "../backends/text-reader";
import type { TextLine } from "../payloads";
import type { LineCandidate } from "./line-candidates";
import { requestFor } from "./line-request";
import { lettersIn, respace, soundWords } from "./spelling";

/** Tesseract gives clean print over 0.9, and gravel or leaves seldom over 0.5. */
const MIN_CONF = 0.7;
/** Any two marks look like some pair of letters, so short lines must be plainer. */
const MIN_SHORT_CONF = 0.88;
const SHORT_LENGTH = 3;
/** Upside-down print can pass for a word or two, but not so surely, nor for a long line. */
const SURE_CONF = 0.92;
const SURE_LENGTH = 20;
/** Shorter rows are turned over only when steep, as most are not text at all. */
const MIN_LETTERS_TO_TURN = 5;
/** Touching letters make one blob and some make two, but not many more than that. */
const MIN_CHARACTERS_PER_BLOB = 0.6;
/** Tesseract is fickle with a few letters, so it is shown them narrower and wider. */
const STRETCHES = [0.85, 1, 0.7, 1.2];
/** What the surest of one, two, three and four like readings must reach. */
const AGREED_CONF = [Infinity, MIN_SHORT_CONF, 0.75, MIN_CONF];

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
  const turned = await readOneWay(reader, frame, {
    ...candidate,
    region: { ...region, angleRad: region.angleRad + Math.PI },
    gaps: candidate.gaps?.slice().reverse(),
  });
  return turned && turned.box.conf > (upright?.box.conf ?? 0)
    ? turned
    : upright;
}

async function readOneWay(
  reader: TextReader,
  frame: Frame,
  candidate: LineCandidate,
): Promise<TextLine | undefined> {
  const { gaps, letterCount } = candidate;
  const lines: TextLine[] = [];
  for (const stretch of gaps ? STRETCHES : [1]) {
    const line = await readOnce(reader, frame, candidate, stretch);
    if (!line && lines.length === 0) break;
    if (!line) continue;
    lines.push(line);
    const alike = lines
      .filter(({ text }) => text === line.text)
      .sort(surestFirst);
    const { conf } = alike[0].box;
    const isComplete = line.text.replace(/ /g, "").length === letterCount;
    if (
      (isComplete && conf >= SURE_CONF) ||
      conf >= AGREED_CONF[alike.length - 1]
    )
      return alike[0];
  }
  // The best of several tries flatters any two marks.
  const minShortConf = gaps ? Infinity : MIN_SHORT_CONF;
  return lines
    .sort(surestFirst)
    .find(
      ({ text, box }) =>
        box.conf >=
        (lettersIn(text).length <= SHORT_LENGTH ? minShortConf : MIN_CONF),
    );
}

function surestFirst(a: TextLine, b: TextLine): number {
  return b.box.conf - a.box.conf;
}

/** What could be text, however doubtful. */
async function readOnce(
  reader: TextReader,
  frame: Frame,
  { region, light, letterCount, gaps }: LineCandidate,
  stretch: number,
): Promise<TextLine | undefined> {
  const request = requestFor(frame.luma, region, light, stretch);
  const words = soundWords(
    await reader.read(frame, request),
    gaps !== undefined,
  );
  const text = words.map((word) => word.text).join(" ");
  const length = text.replace(/ /g, "").length;
  const conf =
    words.reduce((sum, word) => sum + word.confidence * word.text.length, 0) /
    length /
    100;
  const letters = lettersIn(text);
  const isText =
    letters.length >= 2 &&
    !isPattern(letters) &&
    length >= MIN_CHARACTERS_PER_BLOB * letterCount;
  if (!isText) return undefined;
  return {
    text: gaps ? respace(text, gaps) : text,
    box: { ...boxAround(words, request, region, frame), conf },
  };
}

/** Railings read as "III", rivets as "ooo" and windows as "EE". Only numbers repeat like that. */
function isPattern(letters: string): boolean {
  return /^(?!\d+$)([il1]+|[o0]+|(.)\2*)$/i.test(letters);
}

/** As long as the words and as tall as the row, upright and within the frame. */
function boxAround(
  words: readonly WordReading[],
  request: LineRequest,
  row: Region,
  frame: Frame,
): Bounds {
  const first = words[0].bounds;
  const last = words[words.length - 1].bounds;
  const band = { ...request.region, height: row.height };
  const corners = [first.x, last.x + last.w].flatMap((x) => {
    const u = clamp((x - request.margin) / request.size.width, 0, 1);
    return [pointInRegion(band, u, 0), pointInRegion(band, u, 1)];
  });
  return boundsOf(
    corners.map(([x, y]) => [
      clamp(x, 0, frame.width),
      clamp(y, 0, frame.height),
    ]),
  );
}
