import { isInRegion } from "@/core/geometry/region";
import type { Frame } from "@/core/image/frame";
import type { TextReader } from "../backends/text-reader";
import type { CreateDetector } from "../detector";
import type { TextLine } from "../payloads";
import { findLineCandidates, type LineCandidate } from "./line-candidates";
import { readLine } from "./line-reading";

const MOST_LINES = 32;
/** Foliage offers rows without end; after this many that say nothing, the rest will not. */
const MOST_MISSES = 10;

/**
 * Finds rows of letter-like blobs and has Tesseract read only those, each
 * straightened. A scene without text then costs little, and text may lie at any angle.
 */
export const createTextDetector: CreateDetector<"text"> = async ({
  engines,
}) => {
  await Promise.all([engines.shapeFinder(), engines.textReader()]);
  return {
    async process(frame) {
      const candidates = await findLineCandidates(
        await engines.shapeFinder(),
        frame,
      );
      return readLines(await engines.textReader(), frame, candidates);
    },
  };
};

/** The most promising are read first; what they say is given from top to bottom. */
export async function readLines(
  reader: TextReader,
  frame: Frame,
  candidates: readonly LineCandidate[],
): Promise<TextLine[]> {
  const lines: TextLine[] = [];
  const read: LineCandidate[] = [];
  let misses = 0;
  for (const candidate of candidates) {
    if (lines.length === MOST_LINES || misses === MOST_MISSES) break;
    // The holes in letters, and the gaps between them, form rows too.
    const { centreX, centreY } = candidate.region;
    if (read.some(({ region }) => isInRegion(region, [centreX, centreY])))
      continue;
    const line = await readLine(reader, frame, candidate);
    if (line) {
      lines.push(line);
      read.push(candidate);
    } else {
      misses++;
    }
  }
  return lines.sort((a, b) => a.box.y + a.box.h / 2 - (b.box.y + b.box.h / 2));
}
