// Applies patches/ to node_modules after an install, and fails if one no longer
// applies. docs/phones.md says what they are for.
import { execFileSync } from "node:child_process";
import { copyFileSync, existsSync, readFileSync, renameSync } from "node:fs";
import { join } from "node:path";
import { ROOT } from "../root.mjs";
import { filesIn } from "./files.mjs";

const TOOL = join(ROOT, "node_modules/patch-package/index.js");

// An install of the desktop command from Git has no build tools at first.
if (existsSync(TOOL)) {
  for (const patch of filesIn([join(ROOT, "patches")], /\.patch$/)) {
    const text = readFileSync(patch, "utf8");
    for (const [, name] of text.matchAll(/^\+\+\+ b\/(.+)$/gm)) {
      // The file may be a hard link, which other checkouts share.
      const file = join(ROOT, name);
      copyFileSync(file, `${file}.own`);
      renameSync(`${file}.own`, file);
    }
  }
  execFileSync(process.execPath, [TOOL, "--error-on-fail", "--error-on-warn"], {
    cwd: ROOT,
    stdio: "inherit",
  });
}
