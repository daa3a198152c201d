import { execFileSync } from "node:child_process";
import { writeFileSync } from "node:fs";
import { createRequire } from "node:module";
import { resolve } from "node:path";
import { buildSync } from "esbuild";
import { makeScratch } from "./scratch";

const BINARIES: Readonly<Record<string, string>> = {
  "linux-x64": "linux64-bin/hermes",
  "darwin-x64": "osx-bin/hermes",
  "darwin-arm64": "osx-bin/hermes",
  "win32-x64": "win64-bin/hermes.exe",
};
const BINARY = BINARIES[`${process.platform}-${process.arch}`];

// What React Native's Hermes has and this older, bare VM lacks.
const PRELUDE = `
var console = { log: print, warn: print, error: print };
var performance = { now: Date.now };
function TextEncoder() {}
TextEncoder.prototype.encodeInto = function (text, room) {
  var whole = text.replace(/[\\ud800-\\udbff][\\udc00-\\udfff]|[\\ud800-\\udfff]/g, function (found) {
    return found.length === 2 ? found : "\\ufffd";
  });
  var bytes = unescape(encodeURIComponent(whole));
  var written = Math.min(bytes.length, room.length);
  for (var i = 0; i < written; i++) room[i] = bytes.charCodeAt(i);
  return { written: written };
};`;

/** Names what is missing to run Hermes on this machine, or gives null. */
export function hermes(): string | null {
  return BINARY ? null : "the Hermes VM has no build for this machine";
}

function compile(entry: string): string {
  const [bundle] = buildSync({
    entryPoints: [entry],
    bundle: true,
    format: "iife",
    target: "es2017",
    write: false,
  }).outputFiles;
  const babel = createRequire(resolve("package.json"))("@babel/core");
  return babel.transformSync(bundle.text, {
    configFile: false,
    compact: false,
    presets: [
      [
        "@babel/preset-env",
        {
          targets: { ie: 11 },
          modules: false,
          exclude: [
            "transform-regenerator",
            "transform-typeof-symbol",
            "transform-for-of",
          ],
        },
      ],
    ],
  }).code;
}

/**
 * Runs a TypeScript entry in the real Hermes VM, and gives what it logged.
 * `input` reaches it as the global `INPUT`. The VM reads no files, and its
 * clock counts whole milliseconds.
 */
export function runInHermes(entry: string, input: unknown = null): string {
  const scratch = makeScratch();
  try {
    const script = scratch.path("script.js");
    const data = `var INPUT = JSON.parse(${JSON.stringify(JSON.stringify(input))});`;
    writeFileSync(script, `${PRELUDE}\n${data}\n${compile(entry)}`);
    return execFileSync(
      resolve("node_modules/hermes-engine-cli", BINARY),
      ["-O", "-w", "-gc-max-heap=2G", script],
      { encoding: "utf8", maxBuffer: 1 << 28 },
    );
  } finally {
    scratch.remove();
  }
}
