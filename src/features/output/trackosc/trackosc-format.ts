import type { Format } from "../format";
import { STANDARD_FORMAT } from "../standard/standard-format";

function run(first: number, last: number): number[] {
  return Array.from({ length: last - first + 1 }, (_, step) => first + step);
}

/** For each of TrackOSC's points, the standard one that goes there. */
const FACE_ORDER = [
  // Each eye as a ring, then its pupil.
  ...[0, 4, 5, 1, 3, 2, 6],
  ...[7, 11, 12, 8, 10, 9, 13],
  // The brows and the outer lips are lines already.
  ...run(14, 39),
  // The inner lips, with the centres second and fifth.
  ...[42, 40, 43, 45, 41, 44],
  // The nose's outline from wing to wing, then its crest down to the base.
  ...[55, 57, 50, 51, 53, 54, 58, 56],
  ...[46, 47, 48, 49, 52],
  ...run(59, 75),
];

/** The standard messages, with each feature of a face as a line to draw. */
export const TRACKOSC_FORMAT: Format = {
  ...STANDARD_FORMAT,
  encode(result) {
    const faceLandmarks = result.results.faceLandmarks?.map((face) => ({
      ...face,
      points: FACE_ORDER.map((index) => face.points[index]),
    }));
    const results = { ...result.results, faceLandmarks };
    return STANDARD_FORMAT.encode({ ...result, results });
  },
};
