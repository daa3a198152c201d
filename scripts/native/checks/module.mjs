import assert from "node:assert/strict";
import { copyFileSync, existsSync, mkdirSync, readFileSync } from "node:fs";
import { basename, join, relative } from "node:path";
import { ROOT } from "../../root.mjs";
import { ANDROID_APP, filesIn, MODULE } from "../files.mjs";
import { reactNative, run } from "./run.mjs";

const GLUE = join(MODULE, "nitrogen", "generated");
const MODULE_ANDROID = join(MODULE, "android", "src");

const readJson = (...path) => JSON.parse(readFileSync(join(...path), "utf8"));

/** Both systems link our module and every package with native code, and nothing else. */
export function checkAutolinking() {
  const { dependencies, devDependencies } = readJson(ROOT, "package.json");
  const withNativeCode = Object.keys({
    ...dependencies,
    ...devDependencies,
  }).filter((name) =>
    existsSync(join(ROOT, "node_modules", name, "android", "src")),
  );
  const linked = Object.entries(JSON.parse(reactNative("config")).dependencies);
  for (const platform of ["ios", "android"]) {
    assert.deepEqual(
      linked
        .filter(([, { platforms }]) => platforms[platform])
        .map(([name]) => name)
        .sort(),
      ["tracking-kit", ...withNativeCode].sort(),
    );
  }
}

/** The committed glue is what the specs generate, and each class it names is written. */
export function checkGlue(scratch) {
  const fresh = join(scratch, "generated");
  run(process.execPath, ["scripts/native/nitrogen.mjs", fresh]);
  const read = (folder) =>
    new Map(
      filesIn([folder]).map((file) => [
        relative(folder, file),
        readFileSync(file, "utf8"),
      ]),
    );
  const [committed, generated] = [GLUE, fresh].map(read);
  const stale = [...new Set([...committed.keys(), ...generated.keys()])].filter(
    (name) => committed.get(name) !== generated.get(name),
  );
  assert.ok(
    stale.length === 0,
    `Run npm run nitrogen. Out of date: ${stale.join(", ")}`,
  );

  const folders = {
    swift: join(MODULE, "ios"),
    kotlin: MODULE_ANDROID,
    "c++": join(MODULE, "cpp"),
  };
  for (const [spec, platforms] of Object.entries(
    readJson(MODULE, "nitro.json").autolinking,
  )) {
    for (const { language, implementationClassName: name } of Object.values(
      platforms,
    )) {
      const declaration = new RegExp(
        `class ${name}\\b[^{]*\\bHybrid${spec}Spec\\b`,
      );
      assert.ok(
        filesIn([folders[language]]).some((file) =>
          declaration.test(readFileSync(file, "utf8")),
        ),
        `No ${language} class ${name} implements ${spec}`,
      );
    }
  }
}

const NITRO = join(ROOT, "node_modules/react-native-nitro-modules/cpp");
const REACT_COMMON = join(ROOT, "node_modules/react-native/ReactCommon");

/** What g++ needs to compile against Nitro's real headers. */
function nitroFlags(scratch) {
  // Both builds gather Nitro's headers in one folder.
  const gathered = join(scratch, "NitroModules");
  mkdirSync(gathered, { recursive: true });
  for (const header of filesIn([NITRO], /\.hpp$/))
    copyFileSync(header, join(gathered, basename(header)));

  const theirs = [
    scratch,
    gathered,
    join(REACT_COMMON, "jsi"),
    join(REACT_COMMON, "callinvoker"),
    join(GLUE, "shared/c++"),
  ];
  return [
    "-std=c++20",
    // One of Nitro's headers counts on Clang's library to bring this in.
    ...["-include", "unordered_map"],
    ...theirs.flatMap((folder) => ["-isystem", folder]),
  ];
}

/** The C++ hybrid objects fit their specs and Nitro's real headers. Jest runs the rest. */
export function checkCpp(scratch) {
  run("g++", [
    ...nitroFlags(scratch),
    ...["-fsyntax-only", "-Wall", "-Wextra", "-Werror"],
    ...filesIn([join(MODULE, "cpp")], /^Hybrid.*\.cpp$/),
  ]);
}

/** With our patch, Nitro's cache forgets dead values, whichever thread lets them go. */
export function checkNitroCache(scratch) {
  const driver = join(scratch, "nitro-cache");
  const source = join(scratch, "JSICache.cpp");
  const flags = nitroFlags(scratch);
  // Away from its own header, which would count as a second one.
  copyFileSync(join(NITRO, "jsi/JSICache.cpp"), source);
  run("g++", [
    ...flags,
    ...["-DNDEBUG", "-w", "-fno-access-control", "-fsanitize=thread"],
    ...["-pthread", "-ffunction-sections", "-Wl,--gc-sections", "-o", driver],
    join(MODULE, "__tests__/nitro-cache-driver.cpp"),
    source,
    join(NITRO, "utils/NitroTypeInfo.cpp"),
    join(REACT_COMMON, "jsi/jsi/jsi.cpp"),
  ]);
  // Three minutes at nine values a frame and 60 frames a second.
  const added = 100_000;
  // Older sanitizers cannot start where addresses are widely randomised.
  const kept = Number(run("setarch", ["-R", driver, String(added)]));
  assert.ok(
    kept < 200,
    `Nitro's cache kept ${kept} of ${added} entries. Run npm ci.`,
  );
}

export function checkKotlin() {
  run("ktlint", filesIn([ANDROID_APP, MODULE_ANDROID], /\.kt$/));
}
