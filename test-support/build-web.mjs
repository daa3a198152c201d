// The end-to-end suites' global setup, or each worker's host would build the app.
import { execFileSync } from "node:child_process";

export default function buildWeb() {
  execFileSync(process.execPath, ["scripts/build-web.mjs"], {
    stdio: "inherit",
  });
}
