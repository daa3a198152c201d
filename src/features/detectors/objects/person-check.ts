import { centreOf, contains } from "@/core/geometry/boxes";
import { distance } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import { neckOf } from "../body/body-points";
import { cropFor, isTorso, supportNeeded } from "../body/body-search";
import { loadPoseModel, SUPPORT } from "../body/pose-model";
import {
  confirmTorso,
  loadTorsoDetector,
  TORSO,
  torsoOf,
} from "../body/torsos";
import { loadFaceBoxDetector } from "../face/faces";
import type { Detection } from "../inference/nms";
import { isReadable, square } from "../inference/regions";
import type { Candidate } from "./people";

/** From a rough first crop, the pose model can need this many to settle. */
const MOST_READS = 3;
/** From close by, faces reach this. */
const SURE_FACE_CONF = 0.7;
/** A face's middle is within this many of its heights from its neck. */
const NECK_FACES = 1.5;

export type PersonCheck = (
  frame: Frame,
  candidate: Candidate,
  wasPerson: boolean,
) => Promise<boolean>;

/** From afar, gables and tripods pass for people. Up close they show no joints. */
export async function loadPersonCheck(engines: Engines): Promise<PersonCheck> {
  const readPose = await loadPoseModel(engines, "pose_landmark_lite");
  const findTorsos = await loadTorsoDetector(engines);
  const findFaces = await loadFaceBoxDetector(engines);

  const hasJoints: PersonCheck = async (frame, candidate, wasPerson) => {
    const needed = Math.min(
      supportNeeded(candidate),
      wasPerson ? SUPPORT.known : 1,
    );
    let crop = cropFor(candidate);
    for (let reads = 0; reads < MOST_READS; reads++) {
      const body = isReadable(crop, frame) && (await readPose(frame, crop));
      if (!body) return false;
      if (body.support >= needed) {
        return contains(candidate.bounds, neckOf(body.points));
      }
      crop = body.bestCrop;
    }
    return false;
  };

  /** In a close group, a face may be all that shows clearly of someone. */
  async function hasFace(frame: Frame, torso: Detection): Promise<boolean> {
    const neck = torso.keypoints[TORSO.neck];
    const { width, angleRad } = cropFor(torso);
    const faces = await findFaces(frame, square(neck, width / 2, angleRad));
    return faces.some(
      ({ conf, bounds }) =>
        conf >= SURE_FACE_CONF &&
        distance(centreOf(bounds), neck) < NECK_FACES * bounds.h,
    );
  }

  return async (frame, candidate, wasPerson) => {
    if (isTorso(candidate) && (await hasFace(frame, candidate))) return true;
    if (candidate.isGuess) {
      const torso = torsoOf(candidate.conf, candidate.keypoints);
      if (!(await confirmTorso(findTorsos, frame, torso))) return false;
    }
    return hasJoints(frame, candidate, wasPerson);
  };
}
