import type { Size } from "@/core/geometry/shapes";
import type { Body3D, Joint3D } from "../../payloads";
import { toPixel } from "./coordinates";
import type { Body3dObservation } from "./vision-engine";

const JOINT_STRIDE = 5;

/**
 * Vision gives joints in axes that turn with the body. Its own
 * `cameraRelativePosition` is reported to move them without turning them, so
 * that everyone would face the camera; the whole matrix does both.
 */
export function toBody3d(observation: Body3dObservation, frame: Size): Body3D {
  const { hipsToCamera: matrix, joints: values } = observation;
  // Whichever way Vision's z points, the hips are in front of the camera.
  const zSign = matrix[14] < 0 ? -1 : 1;
  const joints: Joint3D[] = [];
  for (let at = 0; at < values.length; at += JOINT_STRIDE) {
    const fromCamera = (axis: number): number =>
      matrix[axis] * values[at] +
      matrix[4 + axis] * values[at + 1] +
      matrix[8 + axis] * values[at + 2] +
      matrix[12 + axis];
    const [px, py] = toPixel(values[at + 3], values[at + 4], frame);
    joints.push({
      x: fromCamera(0),
      y: fromCamera(1),
      z: zSign * fromCamera(2),
      px,
      py,
    });
  }
  return { conf: observation.confidence, heightM: observation.heightM, joints };
}
