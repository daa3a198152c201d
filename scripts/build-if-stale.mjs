import { createHash } from "node:crypto";
import {
  existsSync,
  mkdirSync,
  readdirSync,
  readFileSync,
  renameSync,
  rmSync,
  statSync,
  writeFileSync,
} from "node:fs";
import { dirname, join } from "node:path";
import { exitWithCause } from "./exit-with-cause.mjs";
import { ROOT } from "./root.mjs";

const STAMP = ".inputs";

function filesUnder(path) {
  if (!statSync(join(ROOT, path)).isDirectory()) return [path];
  return readdirSync(join(ROOT, path))
    .filter((name) => name !== "__tests__" && !name.startsWith("."))
    .flatMap((name) => filesUnder(join(path, name)));
}

function hashOf(inputs) {
  const hash = createHash("sha1");
  for (const file of inputs.flatMap(filesUnder)) {
    hash.update(file).update(readFileSync(join(ROOT, file)));
  }
  return hash.digest("hex");
}

/**
 * Has `build` fill a draft folder, which then takes the place of `output`,
 * unless that was already built from the same `inputs`. A failed build leaves
 * the last good one in place, and ends the process. Paths are relative to the repository's root.
 */
export function buildIfStale(output, inputs, build) {
  return replaceIfStale(output, inputs, build).catch(exitWithCause);
}

async function replaceIfStale(output, inputs, build) {
  const target = join(ROOT, output);
  const stamp = join(target, STAMP);
  const hash = hashOf(inputs);
  const isCurrent = () =>
    existsSync(stamp) && readFileSync(stamp, "utf8") === hash;
  if (isCurrent()) return;
  const draft = join(ROOT, "dist", `draft-${process.pid}`, output);
  mkdirSync(draft, { recursive: true });
  try {
    await build(draft);
    writeFileSync(join(draft, STAMP), hash);
    // Another command may have built it meanwhile, and be using it.
    if (isCurrent()) return;
    mkdirSync(dirname(target), { recursive: true });
    if (existsSync(target)) renameSync(target, `${draft}-old`);
    renameSync(draft, target);
  } finally {
    rmSync(join(ROOT, "dist", `draft-${process.pid}`), { recursive: true });
  }
}
