// Shows placed pictures to the real replay command, and takes its messages apart.
import type { Point } from "@/core/geometry/shapes";
import type {
  Animal,
  Body3D,
  Box,
  Face,
  Skeleton,
} from "@/features/detectors/payloads";
import { detectionsOf, type Argument } from "../receiver";
import { replayClips, type ReceivedFrame } from "../replay";
import { placePicture, type Placed, type Placement } from "./placement";

export type Shot = readonly [picture: string, placement: Placement];

export interface Seen extends Pick<Placed, "place"> {
  readonly placement: Placement;
  readonly frame: ReceivedFrame;
}

/** `apart` makes each shot a clip of one frame; `together` makes them one clip. */
export async function show(
  shots: readonly Shot[],
  kinds: readonly string[],
  cut: "apart" | "together" = "apart",
): Promise<Seen[]> {
  const placed = await Promise.all(shots.map((shot) => placePicture(...shot)));
  const stills = placed.map(({ still }) => still);
  const clips = cut === "apart" ? stills.map((still) => [still]) : [stills];
  const frames = await replayClips(clips, kinds);
  return placed.map(({ place }, at) => ({
    place,
    placement: shots[at][1],
    frame: frames[at],
  }));
}

export function shotsOf(
  picture: string,
  placements: readonly Placement[],
): Shot[] {
  return placements.map((placement) => [picture, placement]);
}

export function inGroups(args: readonly Argument[], size: number): number[][] {
  return Array.from({ length: args.length / size }, (_, at) =>
    args.slice(at * size, (at + 1) * size).map(Number),
  );
}

export function pointOf({ x, y }: { x: number; y: number }): Point {
  return [x, y];
}

export function skeletonsIn(frame: ReceivedFrame, address: string): Skeleton[] {
  return detectionsOf(frame[address]).map(([conf, ...rest]) => ({
    conf: Number(conf),
    joints: inGroups(rest, 3).map(([x, y, conf]) => ({ x, y, conf })),
  }));
}

export function bodies3dIn(frame: ReceivedFrame): Body3D[] {
  return detectionsOf(frame["/poses3d/arr"]).map(([conf, height, ...rest]) => ({
    conf: Number(conf),
    heightM: Number(height),
    joints: inGroups(rest, 5).map(([x, y, z, px, py]) => ({ x, y, z, px, py })),
  }));
}

function boxOf(args: readonly Argument[]): Box {
  const [conf, x, y, w, h] = args.map(Number);
  return { conf, x, y, w, h };
}

export function facesIn(frame: ReceivedFrame): Face[] {
  const contours = detectionsOf(frame["/faces/contour"]);
  return detectionsOf(frame["/faces/box"]).map((args, at) => {
    const [rollDeg, yawDeg, pitchDeg] = args.slice(5).map(Number);
    const jaw = inGroups(contours[at].slice(2), 2).map(([x, y]): Point => [
      x,
      y,
    ]);
    return { box: boxOf(args), rollDeg, yawDeg, pitchDeg, jaw };
  });
}

export function humansIn(frame: ReceivedFrame): Box[] {
  return detectionsOf(frame["/humans/arr"]).map(boxOf);
}

export function animalsIn(frame: ReceivedFrame): Animal[] {
  return detectionsOf(frame["/animals/arr"]).map((args) => ({
    box: boxOf(args),
    species: args[5] as Animal["species"],
  }));
}
