// All that can be checked of the phone builds without their SDKs:
// `npm run check:native`, or with the names of some checks.
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { checkBundle } from "./checks/bundles.mjs";
import {
  checkAutolinking,
  checkCpp,
  checkGlue,
  checkKotlin,
  checkNitroCache,
} from "./checks/module.mjs";
import { checkAndroidProject, checkIosProject } from "./checks/projects.mjs";
import { run } from "./checks/run.mjs";

const CHECKS = {
  "ios-project": checkIosProject,
  "android-project": checkAndroidProject,
  autolinking: checkAutolinking,
  glue: checkGlue,
  cpp: checkCpp,
  "nitro-cache": checkNitroCache,
  kotlin: (scratch) =>
    run(process.execPath, [
      "scripts/run.mjs",
      "scripts/native/checks/kotlin.ts",
      scratch,
    ]),
  ktlint: checkKotlin,
  "ios-bundle": (scratch) => checkBundle("ios", scratch),
  "android-bundle": (scratch) => checkBundle("android", scratch),
};

const asked = process.argv.slice(2);
const scratch = mkdtempSync(join(tmpdir(), "check-native-"));
for (const name of asked.length > 0 ? asked : Object.keys(CHECKS)) {
  try {
    if (!CHECKS[name])
      throw new Error(`Choose from: ${Object.keys(CHECKS).join(", ")}`);
    CHECKS[name](scratch);
    console.log(`ok      ${name}`);
  } catch (error) {
    console.error(`FAILED  ${name}\n${error.message}\n`);
    process.exitCode = 1;
  }
}
rmSync(scratch, { recursive: true });
