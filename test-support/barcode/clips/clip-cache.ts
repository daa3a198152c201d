import { createHash } from "node:crypto";
import { existsSync, readdirSync, readFileSync } from "node:fs";
import { mkdir, open, readFile, rename, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import type { Size } from "@/core/geometry/shapes";
import {
  film,
  type FilmOptions,
  type SceneName,
  SCENES,
  type TrueCode,
} from "./film";
import { FPS, STAGE } from "./scene";

export interface ClipOptions extends FilmOptions {
  readonly scene: SceneName;
}

export interface Truth extends Size {
  readonly fps: number;
  readonly frames: readonly { readonly codes: readonly TrueCode[] }[];
}

export interface CodeClip {
  /** A 4:2:0 .y4m file: 83 MB at the default size and length. */
  readonly path: string;
  readonly truth: Truth;
}

/** npm and Jest both run in the repository's root. */
const SOURCES = join("test-support", "barcode", "clips");

/** Films a clip, or finds it in the system's temporary folder. */
export async function codeClip(options: ClipOptions): Promise<CodeClip> {
  const folder = join(tmpdir(), "motion-tracking-camera-clips");
  const stem = join(folder, `${options.scene}-${fingerprint(options)}`);
  if (!existsSync(`${stem}.y4m`)) {
    await mkdir(folder, { recursive: true });
    // Moved into place when whole, so that runs can share the folder.
    const draft = `${stem}.${process.pid}`;
    const truth = await writeClip(`${draft}.y4m`, options);
    await writeFile(`${draft}.json`, JSON.stringify(truth));
    await rename(`${draft}.json`, `${stem}.json`);
    await rename(`${draft}.y4m`, `${stem}.y4m`);
  }
  const truth = JSON.parse(await readFile(`${stem}.json`, "utf8"));
  return { path: `${stem}.y4m`, truth };
}

/** Changes with the options, and with the code that films them. */
function fingerprint(options: ClipOptions): string {
  const given = Object.entries(options).filter(([, value]) => value);
  const hash = createHash("sha1").update(JSON.stringify(given.sort()));
  for (const name of readdirSync(SOURCES).sort()) {
    if (name.endsWith(".ts")) hash.update(readFileSync(join(SOURCES, name)));
  }
  return hash.digest("hex").slice(0, 12);
}

async function writeClip(path: string, options: ClipOptions): Promise<Truth> {
  const { width, height } = options.size ?? STAGE;
  const chroma = Buffer.alloc(
    2 * Math.ceil(width / 2) * Math.ceil(height / 2),
    128,
  );
  const frames = [];
  const file = await open(path, "w");
  try {
    await file.write(
      `YUV4MPEG2 W${width} H${height} F${FPS}:1 Ip A1:1 C420jpeg\n`,
    );
    for await (const shot of film(
      SCENES[options.scene],
      options.scene,
      options,
    )) {
      await file.writev([Buffer.from("FRAME\n"), shot.luma, chroma]);
      frames.push({ codes: shot.codes });
    }
  } finally {
    await file.close();
  }
  return { width, height, fps: FPS, frames };
}
