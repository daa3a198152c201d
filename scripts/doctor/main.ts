// Says what stands between this computer and a first phone build.
import { spawnSync } from "node:child_process";
import { Argument, Command } from "commander";
import { checkAndroid } from "./android";
import { checkIos } from "./ios";
import { expecting, type Finding, thisMachine } from "./machine";

const SYSTEMS = { ios: checkIos, android: checkAndroid };
const NITRO_CACHE =
  "node_modules/react-native-nitro-modules/cpp/jsi/JSICache.hpp";

const [asked] = new Command("npm run doctor --")
  .addArgument(new Argument("[system]").choices(Object.keys(SYSTEMS)))
  .parse().args as (keyof typeof SYSTEMS)[];
const possible: (keyof typeof SYSTEMS)[] =
  process.platform === "darwin" ? ["ios", "android"] : ["android"];

function print(title: string, findings: readonly Finding[]): void {
  console.log(title);
  for (const { subject, remedy } of findings) {
    console.log(`  ${remedy ? "TO DO" : "ok   "}  ${subject}`);
    if (!remedy) continue;
    console.log(`         ${remedy}`);
    process.exitCode = 1;
  }
}

print("Packages", [
  expecting(
    "Nitro's memory patch",
    thisMachine.read(NITRO_CACHE).includes("isExpired"),
    "Run npm ci, without --ignore-scripts.",
  ),
]);
for (const system of asked ? [asked] : possible) {
  print(system === "ios" ? "iOS" : "Android", SYSTEMS[system](thisMachine));
}

// It comes last, as it accepts JDKs that Gradle does not. It waits for a key.
if (!process.exitCode && process.stdin.isTTY) {
  console.log("\nReact Native's own doctor checks the remaining tools.");
  spawnSync(process.execPath, ["node_modules/react-native/cli.js", "doctor"], {
    stdio: "inherit",
  });
}
