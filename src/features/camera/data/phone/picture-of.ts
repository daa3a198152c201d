import type { Orientation, Viewpoint } from "@/core/image/frame";
import type { Picture } from "../../domain/camera-pipeline";

/** How far the phone is turned clockwise, seen from its screen's side. */
const PHONE_TURNS: Readonly<Record<Orientation, number>> = {
  portrait: 0,
  landscapeLeft: 1,
  portraitUpsideDown: 2,
  landscapeRight: 3,
};

/**
 * Frames follow the phone even when the interface does not, as under the
 * system's rotation lock, and must then be turned to match the preview.
 */
export function pictureOf(frame: Viewpoint, screen: Orientation): Picture {
  const mirrored = frame.camera === "front";
  const turns = PHONE_TURNS[screen] - PHONE_TURNS[frame.orientation];
  return {
    frameWidth: frame.width,
    frameHeight: frame.height,
    // The mirror comes after the turn, and reverses it.
    quarterTurns: ((mirrored ? -turns : turns) & 3) as Picture["quarterTurns"],
    mirrored,
  };
}
