// Jest's global setup: tests of every project read the engines' files.
import { execFileSync } from "node:child_process";

export default function buildEngines() {
  execFileSync(process.execPath, ["scripts/build-engines.mjs"], {
    stdio: "inherit",
  });
}
