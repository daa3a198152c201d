import { centreOf, contains } from "@/core/geometry/boxes";
import type { Frame } from "@/core/image/frame";
import type { Engines } from "../backends/engines";
import { neckOf } from "../body/body-points";
import { cropFor, supportNeeded } from "../body/body-search";
import { loadPoseModel, SUPPORT } from "../body/pose-model";
import { loadSecondLook } from "../body/second-look";
import { confirmTorso, loadTorsoDetector, torsoOf } from "../body/torsos";
import { loadFaceBoxDetector } from "../face/faces";
import { isReadable, square } from "../inference/regions";
import type { Candidate } from "./people";

/** From a rough first crop, the pose model can need this many to settle. */
const MOST_READS = 3;
/** From close by, faces reach this. */
const SURE_FACE_CONF = 0.7;
/** Leaves room around a face that fills its box. */
const FACE_VIEW_BOXES = 1.5;

export type PersonCheck = (
  frame: Frame,
  candidate: Candidate,
  wasPerson: boolean,
) => Promise<boolean>;

/** From afar, gables and tripods pass for people. Up close they show no joints. */
export async function loadPersonCheck(engines: Engines): Promise<PersonCheck> {
  const readPose = await loadPoseModel(engines, "pose_landmark_lite");
  const lookAgain = await loadSecondLook(engines);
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
        return (
          contains(candidate.bounds, neckOf(body.points)) &&
          (wasPerson || lookAgain(frame, body, candidate))
        );
      }
      crop = body.bestCrop;
    }
    return false;
  };

  async function hasTorso(
    frame: Frame,
    { conf, keypoints }: Candidate,
  ): Promise<boolean> {
    return !!(await confirmTorso(findTorsos, frame, torsoOf(conf, keypoints)));
  }

  /** Near the camera or in a close group, a face may be all that shows clearly. */
  async function hasFace(
    frame: Frame,
    { bounds }: Candidate,
  ): Promise<boolean> {
    const side = FACE_VIEW_BOXES * Math.max(bounds.w, bounds.h);
    const faces = await findFaces(frame, square(centreOf(bounds), side));
    return faces.some(
      (face) =>
        face.conf >= SURE_FACE_CONF && contains(bounds, centreOf(face.bounds)),
    );
  }

  return async (frame, candidate, wasPerson) =>
    ((!candidate.isGuess || (await hasTorso(frame, candidate))) &&
      (await hasJoints(frame, candidate, wasPerson))) ||
    hasFace(frame, candidate);
}
