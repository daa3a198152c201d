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
/** A brief word this doubtful, at the end of a line, is a screw or a border. */
const STRAY_CONFIDENCE = 50;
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
  const turned = await readOneWay(reader, frame, {
    ...candidate,
    region: { ...region, angleRad: region.angleRad + Math.PI },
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
  const request = requestFor(frame.luma, candidate.region, candidate.light);
  const words = withoutStrayEnds(await reader.read(frame, request));
  const text = words.map((word) => word.text).join(" ");
  const length = text.replace(/ /g, "").length;
  const conf =
    words.reduce((sum, word) => sum + word.confidence * word.text.length, 0) /
    length /
    100;
  const letters = lettersIn(text);
  const isText =
    letters.length >= 2 &&
    // Railings read as "III", and rivets as "ooo".
    !/^(.)\1*$/.test(
      letters.toLowerCase().replace(/[l1]/g, "i").replace(/0/g, "o"),
    ) &&
    length >= MIN_CHARACTERS_PER_BLOB * candidate.letterCount &&
    conf >= (letters.length <= SHORT_LENGTH ? MIN_SHORT_CONF : MIN_CONF);
  if (!isText) return undefined;
  return {
    text,
    box: { ...boxAround(words, request, candidate.region, frame), conf },
  };
}

function lettersIn(text: string): string {
  return text.replace(/[^A-Za-z0-9]/g, "");
}

function withoutStrayEnds(
  words: readonly WordReading[],
): readonly WordReading[] {
  const isSound = words.map(({ text, confidence }) => {
    const { length } = lettersIn(text);
    return length > 2 || (length > 0 && confidence >= STRAY_CONFIDENCE);
  });
  return words.slice(isSound.indexOf(true), isSound.lastIndexOf(true) + 1);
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
