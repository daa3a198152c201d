import { resolve } from "node:path";
import type { Frame } from "@/core/image/frame";
import { openWithFfmpeg } from "./ffmpeg";
import { STILL_INTERVAL_MS } from "./pacer";
import { type Footage, openY4m, STANDARD_INPUT } from "./y4m";
import { OtherFormatError } from "./y4m-header";

/** Error messages are written to follow the file's name and a colon. */
export async function openFootage(file: string): Promise<Footage> {
  if (file === STANDARD_INPUT) return openY4m(file);
  // npm moves to the package's root, and notes where the command was typed.
  const path = resolve(process.env.INIT_CWD ?? "", file);
  try {
    return await openY4m(path);
  } catch (error) {
    if (!(error instanceof OtherFormatError)) throw error;
    return openWithFfmpeg(path, (words) =>
      console.error(`warning: ${file} is damaged: ${words}`),
    );
  }
}

/** If it proves to be one picture, shows that without end, as a camera would. */
export function holdingStill(footage: Footage): Footage {
  return {
    ...footage,
    async *frames() {
      let last: Frame | undefined;
      for await (last of footage.frames()) yield last;
      if (last?.id !== 0) return;
      for (let id = 1; ; id++)
        yield { ...last, id, timestampMs: id * STILL_INTERVAL_MS };
    },
  };
}
