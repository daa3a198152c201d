import { clamp, turn } from "@/core/geometry/shapes";
import {
  add,
  dot,
  subtract,
  unit,
  vectorAt,
  type Vector,
} from "@/core/geometry/vectors";
import type { Face } from "../payloads";
import { FOREHEAD, MIRRORED_PAIRS, UNDER_NOSE } from "./mesh-points";

export type HeadRotation = Pick<Face, "rollDeg" | "yawDeg" | "pitchDeg">;

const DEG_PER_RAD = 180 / Math.PI;
/** On the mesh's average face, looking level, the forehead leans back so far. */
const LEVEL_LEAN_DEG = 8.7;

/**
 * The head nods, then turns, and then the picture rolls. In that order, turning
 * the camera about its own axis changes the roll and nothing else.
 */
export function headRotation(
  mesh: Float32Array,
  cropAngleRad: number,
): HeadRotation {
  const span = (from: number, to: number): Vector =>
    subtract(vectorAt(mesh, to), vectorAt(mesh, from));
  const across = unit(
    MIRRORED_PAIRS.map((pair) => span(pair[0], pair[1])).reduce(add),
  );
  // Not from the chin, which moves back as the mouth opens.
  const up = span(UNDER_NOSE, FOREHEAD);

  const tiltRad = Math.atan2(across[1], across[0]);
  const yawRad = Math.asin(clamp(across[2], -1, 1));
  // Where the head's up and back would point had it not nodded.
  const levelUp: Vector = [Math.sin(tiltRad), -Math.cos(tiltRad), 0];
  const levelBack: Vector = [
    -Math.sin(yawRad) * Math.cos(tiltRad),
    -Math.sin(yawRad) * Math.sin(tiltRad),
    Math.cos(yawRad),
  ];
  const inFrame = turn([across[0], across[1]], cropAngleRad);
  return {
    rollDeg: -Math.atan2(inFrame[1], inFrame[0]) * DEG_PER_RAD,
    yawDeg: yawRad * DEG_PER_RAD,
    pitchDeg:
      Math.atan2(dot(up, levelBack), dot(up, levelUp)) * DEG_PER_RAD -
      LEVEL_LEAN_DEG,
  };
}
