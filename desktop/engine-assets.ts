import { readFileSync } from "node:fs";
import { readFile } from "node:fs/promises";
import { resolve } from "node:path";
import { runInThisContext } from "node:vm";
import type { EngineAssets } from "@/features/detectors/backends/engine-assets";

/** npm and Jest both run in the repository's root. */
function locate(name: string): string {
  return resolve("assets", "engines", name);
}

export const nodeEngineAssets: EngineAssets = {
  locate,
  read: async (name) => {
    const { buffer, byteOffset, length } = await readFile(locate(name));
    return new Uint8Array(buffer, byteOffset, length);
  },
  runScript: (name) => {
    const filename = locate(name);
    runInThisContext(readFileSync(filename, "utf8"), { filename });
  },
};
