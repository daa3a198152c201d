import assert from "node:assert/strict";
import { existsSync, readFileSync } from "node:fs";
import { basename, join } from "node:path";
import { parse as parseXcodeProject } from "@bacons/xcode/json";
import plist from "@expo/plist";
import { XMLParser, XMLValidator } from "fast-xml-parser";
import { ROOT } from "../../root.mjs";
import { ANDROID_APP, filesIn, IOS_APP, MODULE } from "../files.mjs";

const read = (...path) => readFileSync(join(...path), "utf8");

function checkXml(files) {
  for (const file of files) {
    const { err } = XMLValidator.validate(read(file));
    assert.ok(!err, `${file}:${err?.line}: ${err?.msg}`);
  }
}

export function checkIosProject() {
  checkXml(filesIn([IOS_APP], /\.(plist|xcprivacy|storyboard)$/));
  const info = plist.default.parse(read(IOS_APP, "Info.plist"));
  assert.deepEqual(
    Object.keys(info).filter(
      (key) => key.endsWith("UsageDescription") && info[key],
    ),
    ["NSCameraUsageDescription", "NSLocalNetworkUsageDescription"],
  );
  assert.deepEqual(info.NSBonjourServices, ["_osc._udp"]);

  const { objects } = parseXcodeProject(
    read(`${IOS_APP}.xcodeproj`, "project.pbxproj"),
  );
  const ofKind = (kind) =>
    Object.values(objects).filter(({ isa }) => isa === kind);
  for (const { path, sourceTree } of ofKind("PBXFileReference")) {
    // CocoaPods writes the others.
    const isOurs = sourceTree === "<group>" && !path.endsWith(".xcconfig");
    assert.ok(
      !isOurs || existsSync(join(ROOT, "ios", path)),
      `Xcode will miss ${path}`,
    );
  }

  const built = (phase, pattern) =>
    ofKind(phase)[0]
      .files.map((id) => basename(objects[objects[id].fileRef].path))
      .filter((name) => pattern.test(name))
      .sort();
  const present = (folder, pattern) =>
    filesIn([folder], pattern).map((file) => basename(file));
  const fonts = present(join(ROOT, "assets", "fonts"), /\.ttf$/);
  assert.deepEqual(built("PBXResourcesBuildPhase", /\.ttf$/), fonts);
  assert.deepEqual(info.UIAppFonts, fonts);
  assert.deepEqual(
    built("PBXSourcesBuildPhase", /\.swift$/),
    present(IOS_APP, /\.swift$/),
  );
}

export function checkAndroidProject() {
  checkXml(filesIn([ANDROID_APP, join(MODULE, "android", "src")], /\.xml$/));
  const { manifest } = new XMLParser({ ignoreAttributes: false }).parse(
    read(ANDROID_APP, "AndroidManifest.xml"),
  );
  assert.deepEqual(
    manifest["uses-permission"]
      .filter((entry) => entry["@_tools:node"] !== "remove")
      .map((entry) => entry["@_android:name"].split(".").at(-1)),
    [
      "CAMERA",
      "INTERNET",
      "ACCESS_NETWORK_STATE",
      "CHANGE_WIFI_MULTICAST_STATE",
      "WAKE_LOCK",
    ],
  );
}
