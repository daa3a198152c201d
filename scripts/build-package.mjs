// npm's `prepare` step: builds what the installed command needs. npm runs it
// for `npm pack` and for an install from Git, and also for an install in the
// checkout, which needs none of it and should stay quick.
import { execFileSync } from "node:child_process";
import { existsSync, mkdirSync, realpathSync, unlinkSync } from "node:fs";
import { join, resolve } from "node:path";
import { exitWithCause } from "./exit-with-cause.mjs";
import { ROOT } from "./root.mjs";

const { env } = process;
const isGlobal =
  env.npm_config_global === "true" || env.npm_config_location === "global";

/** npm is fetching the build tools. For Git, it runs this step again after. */
function isFetchingTools() {
  if (isGlobal) return Boolean(env._PACOTE_NO_PREPARE_);
  const isInstall = ["ci", "install"].includes(env.npm_command);
  return (
    isInstall && resolve(env.npm_config_local_prefix ?? "") === resolve(ROOT)
  );
}

function npm(...args) {
  return String(execFileSync(process.execPath, [env.npm_execpath, ...args]));
}

/**
 * For `npm install --global git+…`, npm hands --global on to the install of the
 * build tools. That fetches none, and links npm's temporary clone into the
 * place where the package is about to be unpacked.
 */
function repairGlobalInstallFromGit() {
  npm(
    "ci",
    `--prefix=${ROOT}`,
    "--global=false",
    "--location=project",
    "--include=dev",
    "--ignore-scripts",
  );
  const place = join(npm("root", "--global").trim(), env.npm_package_name);
  const isClone = /[\\/]git-clone[^\\/]*$/.test(resolve(ROOT));
  if (
    isClone &&
    existsSync(place) &&
    realpathSync(place) === realpathSync(ROOT)
  ) {
    unlinkSync(place);
    mkdirSync(place);
  }
}

if (!isFetchingTools()) {
  if (isGlobal && !existsSync(join(ROOT, "node_modules")))
    repairGlobalInstallFromGit();
  const { build } = await import("esbuild").catch(exitWithCause);
  const { HOST_BUNDLE } = await import("./host-bundle.mjs");
  await build(HOST_BUNDLE);
  await import("./build-web.mjs");
}
