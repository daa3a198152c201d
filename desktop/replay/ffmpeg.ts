// Reads any video or picture by running ffmpeg. Its .y4m output has one fixed
// rate, so each frame's own time is taken from its log.
import { spawn } from "node:child_process";
import { once } from "node:events";
import { createInterface } from "node:readline";
import { Readable } from "node:stream";
import { buffer } from "node:stream/consumers";
import type { Frame } from "@/core/image/frame";
import { printable } from "../command-line";
import { streamSource } from "./byte-source";
import { type Footage, openY4mStream } from "./y4m";

const INSTALL: Partial<Record<NodeJS.Platform, string>> = {
  darwin: "brew install ffmpeg",
  win32: "winget install Gyan.FFmpeg",
};

// ffmpeg has turned the frames upright before these filters get them.
const LOG_MICROSECONDS = "settb=1/1000000,showinfo=checksum=0";
const ON_WHITE =
  "format=rgba,split[top][under];[under]lutrgb=r=255:g=255:b=255:a=255[white];[white][top]overlay=format=rgb";
const AS_A_CAMERA =
  "scale=iw*sar:ih:out_color_matrix=bt601:out_range=tv,format=yuv420p";

const FRAME_LINE = /showinfo.* n: *\d+ pts: *(\S+).* fmt:(\w+)/;
const ERROR_LINE = /\[(?:error|fatal)\] (.*)/;
// ffmpeg would play a .txt file, as a terminal that scrolls.
const TEXT_LINE = /\[info\] Input #0, tty,/;
const HAS_ALPHA = /^(ya|yuva|gbrap|pal8|a?(rgb|bgr)a|argb|abgr)/;

interface Recipe {
  /** The option that keeps every frame as it is. Version 5.1 renamed it. */
  readonly sync: "-fps_mode" | "-vsync";
  readonly hasAlpha: boolean;
}

interface LoggedFrame {
  readonly timeMs: number;
  readonly pixelFormat: string;
}

interface Run {
  readonly pixels: Readable;
  readonly log: AsyncIterator<LoggedFrame, undefined>;
  /** Gives what it complained of. Rejects with that if it failed. */
  readonly ended: Promise<string | undefined>;
  stop(): void;
}

function runFfmpeg(path: string, recipe: Recipe, ...limits: string[]): Run {
  const filters = [LOG_MICROSECONDS, recipe.hasAlpha && ON_WHITE, AS_A_CAMERA];
  const child = spawn("ffmpeg", [
    ...["-nostdin", "-hide_banner", "-nostats", "-loglevel", "level+info"],
    // The prefix keeps a name with a colon from being read as an address.
    ...["-i", `file:${path}`, "-map", "0:V:0", recipe.sync, "passthrough"],
    ...["-vf", filters.filter(Boolean).join(","), ...limits],
    ...["-f", "yuv4mpegpipe", "-"],
  ]);
  const log = new Readable({ objectMode: true, read() {} });
  const errors: string[] = [];
  let isText = false;
  createInterface(child.stderr).on("line", (line) => {
    const [, pts, pixelFormat] = FRAME_LINE.exec(line) ?? [];
    if (pts) log.push({ timeMs: Number(pts) / 1000, pixelFormat });
    if (TEXT_LINE.test(line)) isText = true;
    const error = ERROR_LINE.exec(line)?.[1].replace(`file:${path}: `, "");
    // The first names the cause, and the rest what followed from it.
    if (error && errors.length === 0) errors.push(printable(error));
  });
  const ended = once(child, "close").then(([code]) => {
    if (isText) throw new Error("it is text, not a video or a picture.");
    if (code === 0) return errors.at(0);
    throw new Error(describeFailure(errors.at(0) ?? `it ended with ${code}`));
  }, explainStartFailure);
  ended.catch(() => {}).finally(() => log.push(null));
  return {
    pixels: child.stdout,
    log: log[Symbol.asyncIterator](),
    ended,
    stop: () => void child.kill("SIGKILL"),
  };
}

function describeFailure(words: string): string {
  return /matches no streams/.test(words)
    ? "it holds no video."
    : `ffmpeg cannot read it: ${words}`;
}

function explainStartFailure(error: NodeJS.ErrnoException): never {
  if (error.code !== "ENOENT") throw error;
  const install = INSTALL[process.platform] ?? "sudo apt install ffmpeg";
  throw new Error(
    `reading it needs ffmpeg, which was not found. Install it, for example with: ${install}`,
  );
}

async function* framesOf(run: Run): AsyncGenerator<Frame> {
  try {
    const clip = await openY4mStream(streamSource(run.pixels));
    let firstMs: number | undefined;
    let timestampMs = -Infinity;
    for await (const frame of clip.frames()) {
      const loggedMs = (await run.log.next()).value?.timeMs ?? NaN;
      firstMs ??= loggedMs || 0;
      const ownMs = loggedMs - firstMs;
      // A frame with no time, or none after the last, gets the clip's rate.
      if (frame.id === 0) timestampMs = 0;
      else if (ownMs > timestampMs) timestampMs = ownMs;
      else timestampMs += 1000 / clip.fps;
      yield { ...frame, timestampMs };
    }
    await run.ended;
  } catch (error) {
    // Output that ends too soon is explained by ffmpeg's own failure.
    if (!run.pixels.readable) await run.ended;
    throw error;
  } finally {
    run.stop();
  }
}

/** Decodes the first frame, which shows that ffmpeg can read the file. */
async function probe(path: string, sync: Recipe["sync"]): Promise<Recipe> {
  const run = runFfmpeg(path, { sync, hasAlpha: false }, "-frames:v", "1");
  const [output] = await Promise.all([buffer(run.pixels), run.ended]);
  await openY4mStream(streamSource(Readable.from(output)));
  const first = await run.log.next();
  return { sync, hasAlpha: HAS_ALPHA.test(first.value?.pixelFormat ?? "") };
}

/** `onDamage` hears of faults that ffmpeg read past. */
export async function openWithFfmpeg(
  path: string,
  onDamage: (words: string) => void,
): Promise<Footage> {
  const recipe = await probe(path, "-fps_mode").catch((error: Error) =>
    error.message.includes("fps_mode")
      ? probe(path, "-vsync")
      : Promise.reject(error),
  );
  return {
    frameCount: null,
    async *frames() {
      const run = runFfmpeg(path, recipe);
      yield* framesOf(run);
      const damage = await run.ended;
      if (damage) onDamage(damage);
    },
  };
}
