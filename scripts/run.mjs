// Runs a TypeScript entry point: `node scripts/run.mjs ENTRY [arguments]`.
// Bundling first, rather than loading file by file, starts faster and lets V8
// inline across modules in the detectors' hot loops.
import { createHash } from "node:crypto";
import {
  existsSync,
  mkdirSync,
  readdirSync,
  renameSync,
  rmSync,
  statSync,
  writeFileSync,
} from "node:fs";
import { basename, dirname, join } from "node:path";
import { pathToFileURL } from "node:url";
import { exitWithCause } from "./exit-with-cause.mjs";
import { ROOT } from "./root.mjs";

const DIST = join(ROOT, "dist");
// A younger one may belong to a command that is starting, or still building.
const OLD_MS = 10 * 60_000;

/** Removes an entry's earlier bundles, and the drafts of interrupted builds. */
function tidy(prefix) {
  for (const name of readdirSync(DIST)) {
    const isBundle = name.replace(/[\da-f]{10}\.mjs$/, "") === prefix;
    if (!isBundle && !/^draft-\d+$/.test(name)) continue;
    const path = join(DIST, name);
    const stats = statSync(path, { throwIfNoEntry: false });
    if (Date.now() - stats?.mtimeMs > OLD_MS)
      rmSync(path, { recursive: true, force: true });
  }
}

async function bundle(entry) {
  const { buildSync } = await import("esbuild");
  const [{ contents }] = buildSync({
    entryPoints: [entry],
    tsconfig: join(ROOT, "tsconfig.json"),
    bundle: true,
    packages: "external",
    platform: "node",
    format: "esm",
    target: "node20",
    write: false,
    logLevel: "silent",
  }).outputFiles;

  // Named by content and moved into place, so commands can start side by side.
  const prefix = `${basename(dirname(entry))}-`;
  const hash = createHash("sha1").update(contents).digest("hex").slice(0, 10);
  const path = join(DIST, `${prefix}${hash}.mjs`);
  if (!existsSync(path)) {
    mkdirSync(DIST, { recursive: true });
    writeFileSync(`${path}.${process.pid}`, contents);
    tidy(prefix);
    renameSync(`${path}.${process.pid}`, path);
  }
  return path;
}

const [entry] = process.argv.splice(2, 1);
const path = await bundle(entry).catch(exitWithCause);
await import(pathToFileURL(path)).catch((error) => {
  // A checkout that was updated without a new install lacks packages too.
  if (error.code === "ERR_MODULE_NOT_FOUND") exitWithCause(error);
  throw error;
});
