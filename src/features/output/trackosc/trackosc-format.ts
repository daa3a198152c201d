import { FACE_FEATURES } from "@/features/detectors/face-features";
import type { Format } from "../format";
import { STANDARD_FORMAT } from "../standard/standard-format";

/** For each of TrackOSC's points, the standard one that goes there. */
const FACE_ORDER = [
  // Each eye as a ring, then its pupil.
  ...[...FACE_FEATURES.leftEye, 6],
  ...[...FACE_FEATURES.rightEye, 13],
  ...FACE_FEATURES.leftBrow,
  ...FACE_FEATURES.rightBrow,
  ...FACE_FEATURES.outerLips,
  // The inner lips, with the centres second and fifth.
  ...FACE_FEATURES.innerLips,
  // The nose's outline from wing to wing, then its crest down to the base.
  ...[55, 57, 50, 51, 53, 54, 58, 56],
  ...[...FACE_FEATURES.noseRidge, 52],
  ...FACE_FEATURES.jaw,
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
