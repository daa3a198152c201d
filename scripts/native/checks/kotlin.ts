// Compiles the Kotlin and JNI that need no Android, runs them on this machine's
// JVM, and compares each result with its twin in the browser's engines.
import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { readdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { build } from "../../../desktop/build";
import { twinCases, NV12, SIZE } from "./kotlin-cases";

const MODULE = "modules/tracking-kit";
const PACKAGE = "com/margelo/nitro/trackingkit";
const SOURCES = [
  "DirectBuffers",
  "LinePicture",
  "NativeCrop",
  "OpenCvShapes",
  "TensorRows",
];
const STRUCTS = [
  "BlobSettings",
  "CropSpec",
  "EdgeSettings",
  "LineJob",
  "ModelRowFilter",
  "ShapeJob",
];
/** Where Debian's libopencv-java puts its two halves. */
const OPENCV = { jar: "/usr/share/java/opencv.jar", library: "/usr/lib/jni" };

const [scratch] = process.argv.slice(2);

function run(program: string, args: string[], input?: string): string {
  const options = { input, maxBuffer: Infinity, encoding: "utf8" } as const;
  return execFileSync(program, args, options);
}

/** The annotations only keep Android's shrinker away. */
function withoutAnnotations(struct: string): string {
  const name = `${struct}.kt`;
  const source = `${MODULE}/nitrogen/generated/android/kotlin/${PACKAGE}/${name}`;
  const text = readFileSync(source, "utf8");
  writeFileSync(
    join(scratch, name),
    text.replace(/^.*\b(Keep|DoNotStrip)$/gm, ""),
  );
  return join(scratch, name);
}

function buildBindings(): string {
  const library = join(scratch, "libTrackingKit.so");
  const settings = run("sh", ["-c", "java -XshowSettings -version 2>&1"]);
  const headers = `${/java\.home = (.+)/.exec(settings)?.[1]}/include`;
  const pixels = `${MODULE}/cpp/pixels`;
  run("g++", [
    ...["-std=c++20", "-O1", "-Wall", "-Wextra", "-Werror", "-shared", "-fPIC"],
    ...["-I", pixels, "-I", headers, "-I", `${headers}/linux`, "-o", library],
    `${MODULE}/android/src/main/cpp/CropBindings.cpp`,
    ...readdirSync(pixels)
      .filter((name) => /^(?!Hybrid).*\.cpp$/.test(name))
      .map((name) => join(pixels, name)),
  ]);
  return library;
}

async function check(): Promise<void> {
  build("engines");
  const jar = join(scratch, "driver.jar");
  run("kotlinc", [
    ...["-cp", OPENCV.jar, "-include-runtime", "-d", jar],
    `${MODULE}/__tests__/KotlinDriver.kt`,
    ...SOURCES.map((s) => `${MODULE}/android/src/main/java/${PACKAGE}/${s}.kt`),
    ...STRUCTS.map(withoutAnnotations),
  ]);
  const frame = join(scratch, "frame.nv12");
  writeFileSync(frame, NV12);

  const cases = await twinCases();
  const answers = run(
    "java",
    [
      ...[
        "-Xcheck:jni",
        "--enable-native-access=ALL-UNNAMED",
        `-Djava.library.path=${OPENCV.library}`,
      ],
      ...["-cp", `${jar}:${OPENCV.jar}`],
      `${PACKAGE.replaceAll("/", ".")}.KotlinDriverKt`,
      ...[buildBindings(), frame],
    ],
    cases
      .map(({ verb, args }) => [verb, SIZE.width, SIZE.height, ...args])
      .map((words) => words.join(" "))
      .join("\n"),
  ).split("\n");

  cases.forEach(({ verb, expected, tolerance = 0 }, index) => {
    const answer = answers[index].split(" ").map(Number);
    assert.ok(expected.length > 0, `${verb}: the browser's twin gave nothing`);
    assert.equal(answer.length, expected.length, `${verb}: result's length`);
    const at = answer.findIndex(
      (value, i) => !(Math.abs(value - expected[i]) <= tolerance),
    );
    assert.ok(at < 0, `${verb}[${at}] is ${answer[at]}, not ${expected[at]}`);
  });
}

void check();
