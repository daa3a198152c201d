import { spawnSync } from "node:child_process";

/** Runs a build script, which returns at once if current, or says why it fails. */
export function build(target: "engines" | "web"): void {
  const { status } = spawnSync(
    process.execPath,
    [`scripts/build-${target}.mjs`],
    // Standard input may hold a clip, and standard output is the command's.
    { stdio: ["ignore", process.stderr, process.stderr] },
  );
  if (status !== 0) process.exit(1);
}
