import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { join, relative } from "node:path";
import { ROOT } from "../../root.mjs";
import { reactNative, run } from "./run.mjs";

const HERMESC = {
  linux: "linux64-bin/hermesc",
  darwin: "osx-bin/hermesc",
  win32: "win64-bin/hermesc.exe",
}[process.platform];

const NOT_FOR_PHONES = [
  /\.web\.tsx?$/,
  /^(web|desktop|bench|e2e)\//,
  /^src\/.*\/(wasm|browser|__tests__)\//,
  /^node_modules\/(react-native-web|react-dom|zxing-wasm|tesseract\.js|@litertjs|@techstark|comlink|partysocket)\//,
];

/** The release bundle builds, compiles for Hermes, and holds the phone's code alone. */
export function checkBundle(platform, scratch) {
  const bundle = join(scratch, `${platform}.js`);
  reactNative(
    ...["bundle", "--platform", platform, "--entry-file", "index.js"],
    ...["--dev", "false", "--minify", "false"],
    ...["--bundle-output", bundle, "--sourcemap-output", `${bundle}.map`],
  );
  run(join(ROOT, "node_modules/hermes-compiler/hermesc", HERMESC), [
    ...["-emit-binary", "-O", "-w", "-out", `${bundle}.hbc`, bundle],
  ]);

  const sources = JSON.parse(readFileSync(`${bundle}.map`, "utf8")).sources.map(
    (source) => relative(ROOT, source).replaceAll("\\", "/"),
  );
  assert.ok(
    sources.includes("src/features/camera/data/camera-pipeline.native.ts"),
    "The phone's camera pipeline is not in the bundle",
  );
  assert.deepEqual(
    sources.filter((source) =>
      NOT_FOR_PHONES.some((rule) => rule.test(source)),
    ),
    [],
  );
  // Only Babel's worklets plugin leaves a function's source in a string.
  assert.ok(
    /code: ?"function [^\n]*pool\.store\(/.test(readFileSync(bundle, "utf8")),
    "The frame callback was not compiled as a worklet",
  );
}
