import { readFile } from "node:fs/promises";
import { createRequire } from "node:module";
import { isolateEmscripten } from "../isolate-emscripten.mjs";
import { trimModel } from "../trim-tflite.mjs";

const { resolve } = createRequire(import.meta.url);

/** Points, presence, metres and heat map, but not the segmentation mask. */
const POSE_OUTPUTS = ["Identity", "Identity_1", "Identity_4", "Identity_3"];

/** The first needs relaxed SIMD, which Node 20 lacks. */
const RUNTIMES = {
  relaxed: "litert_wasm_internal",
  plain: "litert_wasm_compat_internal",
};

export async function collect() {
  const files = {};
  for (const [name, bytes] of Object.entries(await collectModels())) {
    files[`models/${name}.tflite`] = bytes;
  }
  for (const [name, original] of Object.entries(RUNTIMES)) {
    const path = `@litertjs/core/wasm/${original}`;
    const source = await readFile(resolve(`${path}.js`), "utf8");
    files[`litert/${name}.wasm`] = await readFile(resolve(`${path}.wasm`));
    files[`litert/${name}.js`] = isolateEmscripten({
      source: source.replaceAll("globalThis.process", "process"),
      factory: "ModuleFactory",
      globalName: "createLiteRt",
    });
  }
  return files;
}

async function collectModels() {
  const models = {};
  const take = async (read, solution, name, outputs) => {
    const bytes = await read(solution, `${name}.tflite`);
    models[name] = outputs ? trimModel(bytes, outputs) : bytes;
  };
  await take(readPacked, "pose", "pose_detection");
  await take(readLoose, "pose", "pose_landmark_lite", POSE_OUTPUTS);
  await take(readLoose, "pose", "pose_landmark_full", POSE_OUTPUTS);
  await take(readPacked, "hands", "palm_detection_lite");
  await take(readLoose, "hands", "hand_landmark_lite");
  await take(readLoose, "face_detection", "face_detection_full_range");
  await take(readPacked, "face_mesh", "face_landmark");
  await take(
    readPacked,
    "objectron",
    "object_detection_ssd_mobilenetv2_oidv4_fp16",
  );
  return models;
}

function readLoose(solution, file) {
  return readFile(resolve(`@mediapipe/${solution}/${file}`));
}

/** Out of an Emscripten data file, whose loader lists the offsets as JSON. */
async function readPacked(solution, file) {
  const pack = `${solution}_solution_packed_assets`;
  const loader = String(await readLoose(solution, `${pack}_loader.js`));
  const { files } = JSON.parse(loader.match(/loadPackage\((\{.*\})\)/)[1]);
  const entry = files.find(({ filename }) => filename.endsWith(`/${file}`));
  const data = await readLoose(solution, `${pack}.data`);
  return data.subarray(entry.start, entry.end);
}
