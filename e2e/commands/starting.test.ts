import { execFileSync, spawnSync } from "node:child_process";
import {
  appendFileSync,
  cpSync,
  existsSync,
  mkdirSync,
  readdirSync,
  readFileSync,
  rmSync,
  symlinkSync,
  utimesSync,
  writeFileSync,
} from "node:fs";
import { join, resolve } from "node:path";
import { describeWith } from "@test-support/needs";
import { namespaces } from "@test-support/network/namespaces";
import { makeScratch } from "@test-support/scratch";

const scratch = makeScratch();
afterAll(scratch.remove);

/** The real scripts, with one small engine and one small command. */
function checkoutIn(name, { isInstalled = true } = {}) {
  const root = scratch.path(name);
  const at = (path) => join(root, path);
  for (const path of ["scripts", "package.json", "tsconfig.json", ".npmrc"])
    cpSync(path, at(path), { recursive: true });
  rmSync(at("scripts/engine-assets"), { recursive: true });
  for (const folder of ["scripts/engine-assets", "src", "web", "assets/fonts"])
    mkdirSync(at(folder), { recursive: true });
  for (const [path, text] of Object.entries({
    "scripts/engine-assets/small.mjs":
      "export const collect = () => ({ engine: String(Math.random()) });",
    "src/main.ts": "console.log('ran');",
    "App.tsx": "",
    "webpack.config.js": "",
  }))
    writeFileSync(at(path), text);
  if (isInstalled)
    symlinkSync(resolve("node_modules"), at("node_modules"), "junction");
  const run = (program, ...args) => {
    const { status, stdout, stderr } = spawnSync(program, args, { cwd: root });
    return { status, output: `${stdout}${stderr}` };
  };
  return { root, at, run, node: (...args) => run(process.execPath, ...args) };
}

const failure = (cause) => ({
  status: 1,
  output: expect.stringMatching(new RegExp(`^error: .*${cause}.*\n$`)),
});

test("engines are rebuilt for every script that makes them, and not for a Finder's files", () => {
  const { at, node } = checkoutIn("engines");
  for (const name of [".DS_Store", "._small.mjs"])
    writeFileSync(at(`scripts/engine-assets/${name}`), "\0\0\0\x01Bud1");
  function build() {
    expect(node("scripts/build-engines.mjs")).toEqual({
      status: 0,
      output: "",
    });
    return readFileSync(at("assets/engines/engine"), "utf8");
  }
  let engine = build();
  appendFileSync(at("scripts/engine-assets/.DS_Store"), "moved an icon");
  expect(build()).toBe(engine);

  const helpers = readdirSync("scripts/engine-assets")
    .filter((name) => /^\w.*\.mjs$/.test(name))
    .map((name) => readFileSync(`scripts/engine-assets/${name}`, "utf8"))
    .flatMap((source) => source.match(/(?<=from "\.\.\/)[^"]+/g) ?? []);
  expect(helpers).toContain("trim-tflite.mjs");
  for (const helper of new Set(helpers)) {
    appendFileSync(at(`scripts/${helper}`), "// changed\n");
    const before = engine;
    expect((engine = build())).not.toBe(before);
  }
});

test("dist/ keeps no old bundles or drafts", () => {
  const { at, node } = checkoutIn("dist");
  mkdirSync(at("dist/draft-1"), { recursive: true });
  const kept = ["installed.mjs", "listen-0123456789.mjs"];
  for (const name of [...kept, "src-0123456789.mjs"])
    writeFileSync(at(`dist/${name}`), "");
  for (const name of readdirSync(at("dist")))
    utimesSync(at(`dist/${name}`), 0, 0);
  expect(node("scripts/run.mjs", "src/main.ts").output).toBe("ran\n");
  expect(readdirSync(at("dist"))).toEqual([
    ...kept,
    expect.stringMatching(/^src-/),
  ]);
  expect(existsSync(at("dist/src-0123456789.mjs"))).toBe(false);
});

test("a “!” in a parent folder is named", () => {
  expect(checkoutIn("show!/app").node("scripts/build-web.mjs")).toEqual(
    failure("“!”"),
  );
});

test("missing packages are named, and NODE_ENV=production leaves none out", () => {
  const { root, node } = checkoutIn("bare", { isInstalled: false });
  expect(node("scripts/run.mjs", "src/main.ts")).toEqual(failure("npm ci"));

  mkdirSync(join(root, "tool"));
  writeFileSync(
    join(root, "tool/package.json"),
    '{"name":"tool","version":"1.0.0"}',
  );
  writeFileSync(
    join(root, "package.json"),
    '{"devDependencies":{"tool":"file:tool"}}',
  );
  execFileSync(
    "npm",
    ["install", "--offline", "--no-audit", "--no-update-notifier"],
    {
      cwd: root,
      env: { PATH: process.env.PATH, HOME: root, NODE_ENV: "production" },
      shell: process.platform === "win32",
    },
  );
  expect(existsSync(join(root, "node_modules/tool"))).toBe(true);
});

describeWith([namespaces], "a read-only checkout", () => {
  test("names the cause, and runs what was built before", () => {
    const { run, node } = checkoutIn("read-only");
    // A mount binds root too, which permissions do not.
    const readOnly = (line) =>
      run(
        ...["unshare", "--user", "--map-root-user", "--mount", "sh", "-ec"],
        `mount --bind -o ro "$PWD" "$PWD"; cd "$PWD"; "${process.execPath}" ${line}`,
      );
    const lines = ["scripts/run.mjs src/main.ts", "scripts/build-engines.mjs"];
    for (const line of lines)
      expect(readOnly(line)).toEqual(failure("read-only\\. Copy"));
    for (const line of lines) node(...line.split(" "));
    for (const line of lines) expect(readOnly(line).status).toBe(0);
  });
});
