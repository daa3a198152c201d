// Real footage of people, through the replay command. The tests hold short
// stretches to their limits, and `npm run bench -- people` prints the figures.
import { execFileSync } from "node:child_process";
import { readdirSync, readFileSync } from "node:fs";
import { basename, join } from "node:path";
import sharp from "sharp";
import { iou } from "@/core/geometry/boxes";
import { type Bounds, distance, type Point } from "@/core/geometry/shapes";
import { type ReceivedFrame, replay } from "../replay";
import { makeScratch } from "../scratch";
import { humansIn, pointOf, skeletonsIn } from "./model-replay";

export function peoplePath(name: string): string {
  return join(process.env.MTC_PEOPLE ?? "", name);
}

let opencvFiles: string[] | undefined;

export function opencvPath(name: string): string {
  const root = process.env.MTC_OPENCV_DOC ?? "";
  opencvFiles ??= readdirSync(root, {
    recursive: true,
    encoding: "utf8",
  }).sort();
  return join(
    root,
    opencvFiles.find((file) => basename(file) === name) ?? name,
  );
}

const FRAME = { width: 1280, height: 720 };

/** An ffmpeg filter: the whole picture in the middle of a grey 1280×720 frame. */
export const FITTED =
  "scale=1280:720:force_original_aspect_ratio=decrease:force_divisible_by=2," +
  "pad=1280:720:(ow-iw)/2:(oh-ih)/2:gray";

/** An ffmpeg filter: frames `from` to `to`, counted from 0. */
export function stretch(from: number, to: number): string {
  return `trim=start_frame=${from}:end_frame=${to + 1},setpts=PTS-STARTPTS`;
}

/** Replays each file, after an ffmpeg filter, as a clip of its own. */
export async function replayFiltered(
  files: readonly string[],
  filter: string,
  kinds: readonly string[],
  flags: readonly string[] = [],
): Promise<ReceivedFrame[]> {
  const scratch = makeScratch();
  try {
    const clips = files.map((file, at) => {
      const clip = scratch.path(`${at}.y4m`);
      const filters = `${filter},scale=out_range=tv,format=yuv420p`;
      execFileSync("ffmpeg", ["-v", "error", "-i", file, "-vf", filters, clip]);
      return clip;
    });
    return await replay(clips, kinds, flags);
  } finally {
    scratch.remove();
  }
}

interface Label {
  readonly box: readonly number[];
  readonly joints: Readonly<Record<string, Point | undefined>>;
}

const FIRST_LIMB_JOINT = 5;
const LIMB_JOINTS = [
  "shoulder",
  "elbow",
  "wrist",
  "hip",
  "knee",
  "ankle",
].flatMap((part) => [`left_${part}`, `right_${part}`]);
const MIN_HEIGHT_PX = 150;

/** The share of labelled limb joints within a tenth of their person's size. */
export async function limbJointShare(): Promise<number> {
  const labels: Record<string, Label[]> = JSON.parse(
    readFileSync(peoplePath("photos/labels.json"), "utf8"),
  );
  const files = Object.keys(labels).map((name) => peoplePath(`photos/${name}`));
  const frames = await replayFiltered(files, FITTED, ["body2d"]);
  let [hits, total] = [0, 0];
  for (const [at, people] of Object.values(labels).entries()) {
    const { width, height } = await sharp(files[at]).metadata();
    const scale = Math.min(FRAME.width / width, FRAME.height / height);
    const place = ([x, y]: Point): Point => [
      FRAME.width / 2 + (x - width / 2) * scale,
      FRAME.height / 2 + (y - height / 2) * scale,
    ];
    for (const { box, joints } of people) {
      if (box[3] * scale < MIN_HEIGHT_PX) continue;
      const reachPx = (Math.max(box[2], box[3]) * scale) / 10;
      const counts = skeletonsIn(frames[at], "/poses/arr").map(
        (body) =>
          LIMB_JOINTS.filter((name, limb) => {
            const [label, joint] = [
              joints[name],
              body.joints[FIRST_LIMB_JOINT + limb],
            ];
            return (
              label &&
              joint.conf > 0 &&
              distance(pointOf(joint), place(label)) <= reachPx
            );
          }).length,
      );
      hits += Math.max(0, ...counts);
      total += LIMB_JOINTS.filter((name) => joints[name]).length;
    }
  }
  return hits / total;
}

const PEOPLE_ADDRESSES = [
  "/poses/arr",
  "/hands/arr",
  "/faces/box",
  "/humans/arr",
];

/** A "photo address" for each detection in photos of nobody. */
export async function ghostsIn(files: readonly string[]): Promise<string[]> {
  const kinds = ["body2d", "hand", "face", "human"];
  const frames = await replayFiltered(files, FITTED, kinds);
  return files.flatMap((file, at) =>
    PEOPLE_ADDRESSES.flatMap((address) =>
      Array<string>(Number(frames[at][address].args[2])).fill(
        `${basename(file)} ${address}`,
      ),
    ),
  );
}

/** Scores Human on a stretch of vtest.avi, for any least overlap of a match. */
export async function scorePedestrians(
  from: number,
  to: number,
): Promise<(minIou: number) => { precision: number; recall: number }> {
  const clip = opencvPath("vtest.avi");
  const found = (
    await replayFiltered([clip], stretch(from, to), ["human"])
  ).map(humansIn);
  const expected = found.map((): Bounds[] => []);
  const rows = readFileSync(peoplePath("videos/vtest-boxes.csv"), "utf8");
  for (const row of rows.trim().split("\n")) {
    const [frame, x, y, w, h] = row.split(",").map(Number);
    expected[frame - 1 - from]?.push({ x, y, w, h });
  }
  return (minIou) => {
    const unmatched = expected.map((boxes) => [...boxes]);
    const matches = found.flatMap((boxes, at) =>
      boxes.filter((box) => {
        const [best] = unmatched[at].sort((a, b) => iou(b, box) - iou(a, box));
        return best && iou(best, box) >= minIou && unmatched[at].shift();
      }),
    );
    return {
      precision: matches.length / found.flat().length,
      recall: matches.length / expected.flat().length,
    };
  };
}
