import { execFileSync, spawn } from "node:child_process";
import type { Plane } from "@/core/image/frame";

/** The luma of each frame of a video file, as ffmpeg decodes it. */
export async function* videoPlanes(path: string): AsyncGenerator<Plane> {
  const quiet = ["-v", "error"];
  const [{ width, height }] = JSON.parse(
    execFileSync(
      "ffprobe",
      [...quiet, "-select_streams", "v", "-show_streams", "-of", "json", path],
      { encoding: "utf8" },
    ),
  ).streams;
  const { stdout } = spawn(
    "ffmpeg",
    [
      ...quiet,
      "-noautorotate",
      "-i",
      path,
      "-vf",
      "extractplanes=y",
      "-f",
      "rawvideo",
      "-",
    ],
    { stdio: ["ignore", "pipe", "inherit"] },
  );
  let data = new Uint8Array(width * height);
  let filled = 0;
  for await (const chunk of stdout as AsyncIterable<Buffer>) {
    for (let at = 0; at < chunk.length;) {
      const count = chunk.copy(data, filled, at);
      at += count;
      filled += count;
      if (filled < data.length) continue;
      yield { data, width, height, stride: width };
      data = new Uint8Array(data.length);
      filled = 0;
    }
  }
}
