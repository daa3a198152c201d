// Takes models and WebAssembly out of their npm packages into assets/engines/,
// where the browser build, replay and the Android build all find them.
// Each module in engine-assets/ exports `collect()`, giving { path: bytes }.
import { mkdir, readdir, writeFile } from "node:fs/promises";
import { dirname, join } from "node:path";
import { buildIfStale } from "./build-if-stale.mjs";

const SOURCES = new URL("engine-assets/", import.meta.url);
const INPUTS = [
  "scripts/build-engines.mjs",
  "scripts/engine-assets",
  "scripts/isolate-emscripten.mjs",
  "scripts/trim-tflite.mjs",
  "package.json",
];

await buildIfStale("assets/engines", INPUTS, async (folder) => {
  const names = await readdir(SOURCES);
  for (const source of names.filter((name) => /^[^.].*\.mjs$/.test(name))) {
    const { collect } = await import(new URL(source, SOURCES));
    for (const [name, bytes] of Object.entries(await collect())) {
      await mkdir(dirname(join(folder, name)), { recursive: true });
      await writeFile(join(folder, name), bytes);
    }
  }
});
