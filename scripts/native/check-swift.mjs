// Compiles the generated Swift, and each of our files that imports nothing of
// Apple's, against Nitro's real headers. The other files are only parsed.
// `node scripts/native/check-swift.mjs CHROOT`; docs/phones.md tells how to make one.
import { spawnSync } from "node:child_process";
import * as fs from "node:fs";
import { tmpdir } from "node:os";
import { basename, join } from "node:path";
import { ROOT } from "../root.mjs";
import { filesIn, IOS_APP, MODULE } from "./files.mjs";

const NITRO = join(ROOT, "node_modules/react-native-nitro-modules");
const REACT_COMMON = join(ROOT, "node_modules/react-native/ReactCommon");
const GLUE = ["shared", "ios"].map((name) =>
  join(MODULE, "nitrogen/generated", name),
);
const NEEDS_APPLE =
  /^import (CoreGraphics|CoreVideo|Network|UIKit|Vision)$|\bNetService\b|\bthermalState\b/m;

// These mounts are private, and go with the process. Swift finds its own
// libraries through /proc.
const ENTER_CHROOT = `root=$1; shift
  mount --bind . "$root/mnt"
  mount -t proc proc "$root/proc"
  exec unshare --root="$root" --wd=/mnt "$@"`;
const ISOLATE = ["--map-root-user", "--mount", "--pid", "--fork"];

const [chroot] = process.argv.slice(2);
if (!chroot) throw new Error("Name the chroot: see docs/phones.md.");
const scratch = fs.mkdtempSync(join(tmpdir(), "check-swift-"));
process.on("exit", () => fs.rmSync(scratch, { recursive: true }));

function swiftc(...args) {
  const { status, error } = spawnSync(
    "unshare",
    [...ISOLATE, "sh", "-ec", ENTER_CHROOT, "sh", chroot, "swiftc", ...args],
    { cwd: scratch, stdio: "inherit" },
  );
  if (error) throw error;
  if (status !== 0) process.exit(1);
}

/** Copies files into one folder, as CocoaPods does with a pod's headers. */
function gather(folder, files) {
  fs.mkdirSync(join(scratch, folder), { recursive: true });
  return files.map((file) => {
    const copy = join(folder, basename(file));
    // Nitro's one call of a function that only Darwin has.
    const text = fs.readFileSync(file, "utf8").replace(/malloc_size\(.*/, "0");
    fs.writeFileSync(join(scratch, copy), text);
    return copy;
  });
}

function compile(name, publicHeaders, sources) {
  const headers = publicHeaders.map((file) => `header "${basename(file)}"`);
  fs.writeFileSync(
    join(scratch, name, "module.modulemap"),
    `module ${name} {\n${headers.join("\n")}\nexport *\n}\n`,
  );
  swiftc(
    ...["-module-name", name, "-import-underlying-module", "-parse-as-library"],
    ...["-swift-version", "5", "-cxx-interoperability-mode=default"],
    ...["-Xcc", "-std=c++20", "-Xcc", "-stdlib=libc++", "-suppress-warnings"],
    // Where Debian keeps <swift/bridging>.
    ...["-Xcc", "-I/usr/libexec/swift/include"],
    ...["-I", ".", "-I", "NitroModules", "-I", name],
    ...["-wmo", "-c", "-o", `${name}.o`],
    ...["-emit-module", "-emit-module-path", `${name}.swiftmodule`],
    ...gather(`${name}-sources`, sources),
  );
}

const ours = filesIn([IOS_APP, join(MODULE, "ios")], /\.swift$/);
swiftc("-frontend", "-parse", ...gather("parsed", ours));

gather("jsi", filesIn([join(REACT_COMMON, "jsi/jsi")], /\.h$/));
gather("ReactCommon", filesIn([join(REACT_COMMON, "callinvoker")], /\.h$/));
const nitro = ["cpp", "ios"].map((name) => join(NITRO, name));
gather("NitroModules", filesIn(nitro, /\.hpp$/));
const podspec = fs.readFileSync(join(NITRO, "NitroModules.podspec"), "utf8");
// Nitro's views need React's renderer, and we use neither them nor its maps.
compile(
  "NitroModules",
  podspec.match(/(?<=")(cpp|ios)\/(?!views)[\w/]+\.hpp(?=")/g),
  filesIn(nitro, /^(?!AnyMap|\w*View\.).*\.swift$/),
);

const headers = [
  ...filesIn([GLUE[0]], /\.hpp$/),
  ...filesIn([GLUE[1]], /Bridge\.hpp$/),
  join(MODULE, "cpp/pixels/Crop.h"),
];
gather("TrackingKit", headers);
const portable = ours.filter(
  (file) => !NEEDS_APPLE.test(fs.readFileSync(file, "utf8")),
);
// The autolinking file names every class, those that need Apple's SDK too.
const generated = filesIn(GLUE, /(?<!Autolinking)\.swift$/);
compile("TrackingKit", headers, [...generated, ...portable]);

console.log(
  `${generated.length} generated files and ${portable.length} of ours compile. ` +
    `Our other ${ours.length - portable.length} parse.`,
);
