import { centreOf } from "@/core/geometry/boxes";
import { type Point, turn } from "@/core/geometry/shapes";
import type { Engines } from "../backends/engines";
import {
  distinctTorsos,
  hasNeckAt,
  loadTorsoDetector,
  TORSO,
  torsoOf,
} from "../body/torsos";
import { loadFaceBoxDetector } from "../face/faces";
import type { Detection } from "../inference/nms";
import type { Analysis } from "../inference/once-per-frame";
import { angleAlong, searchViews } from "../inference/regions";

/** In a whole frame, only people and pets reach this. Less needs both detectors. */
const SURE_CONF = 0.58;

/** Under this, a face tells better than the pose detector where the hips are. */
const WELL_PLACED_CONF = 0.8;

/** Below the middle of an adult's face, in heights of its box. */
const FACES_DOWN = { hips: 4.6, rim: -1, neck: 1.1 };

/** Finds the torsos of people near the camera, even in a close group. */
export async function loadGroupDetector(
  engines: Engines,
): Promise<Analysis<Detection[]>> {
  const findTorsos = await loadTorsoDetector(engines);
  const findFaces = await loadFaceBoxDetector(engines);
  return async (frame) => {
    const [view] = searchViews(frame);
    const torsos = await findTorsos(frame, view);
    // In company, a face may be all that shows of someone.
    const faces = torsos.length > 1 ? await findFaces(frame, view) : [];
    const guesses = faces.map(torsoBelow);
    const isSure = ({ conf }: Detection): boolean => conf >= SURE_CONF;
    const isSeconded = ({ keypoints }: Detection): boolean =>
      torsos.some((torso) => hasNeckAt(torso, keypoints[TORSO.neck]));
    return distinctTorsos([
      ...torsos.filter(({ conf }) => conf >= WELL_PLACED_CONF),
      ...guesses.filter((guess) => isSure(guess) || isSeconded(guess)),
      ...torsos.filter(isSure),
    ]);
  };
}

function torsoBelow({ conf, bounds, keypoints }: Detection): Detection {
  const centre = centreOf(bounds);
  const down = turn([0, bounds.h], angleAlong(keypoints[0], keypoints[1]));
  const below = (faces: number): Point => [
    centre[0] + down[0] * faces,
    centre[1] + down[1] * faces,
  ];
  const { hips, rim, neck } = FACES_DOWN;
  return torsoOf(conf, [hips, rim, neck].map(below));
}
