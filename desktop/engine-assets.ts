import { readFileSync } from "node:fs";
import { readFile } from "node:fs/promises";
import { resolve } from "node:path";
import { runInThisContext } from "node:vm";
import type { EngineAssets } from "@/features/detectors/backends/engine-assets";

export function engineAssetsIn(folder: string): EngineAssets {
  const locate = (name: string): string => resolve(folder, name);
  return {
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
}

/** The checkout's own. npm and Jest both run in the repository's root. */
export const nodeEngineAssets = engineAssetsIn("assets/engines");
