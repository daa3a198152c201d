// The tools' output is written from their documentation; none of them ran.
import { readFileSync } from "node:fs";
import { basename } from "node:path";
import { checkAndroid } from "../android";
import { checkIos } from "../ios";

const PROJECT = "ios/MotionTrackingCamera.xcodeproj/project.pbxproj";

/** Programs, files and folders are looked up by their last name. */
function machineWith(things, more = {}) {
  const find = (path) => things[basename(path)];
  return {
    platform: "darwin",
    env: { ANDROID_HOME: "/sdk" },
    home: "/Users/me",
    root: "/Users/me/camera",
    run: (program) => find(program) ?? "",
    read: (path) => find(path) ?? "",
    list: (folder) => find(folder) ?? [],
    ...more,
  };
}

const toDo = (findings) =>
  findings.flatMap(({ subject, remedy }) =>
    remedy ? [`${subject}: ${remedy}`] : [],
  );

describe("Android", () => {
  const READY = {
    "build.gradle": readFileSync("android/build.gradle", "utf8"),
    javac: "javac 17.0.15\n",
    adb: "List of devices attached\r\nR58M\tdevice\r\n",
    sdk: ["platform-tools"],
    platforms: ["android-36"],
    "build-tools": ["36.0.0"],
    ndk: ["29.0.14206865"],
  };

  test("a ready machine has nothing to do", () => {
    const windows = { platform: "win32", root: "C:\\mtc" };
    expect(toDo(checkAndroid(machineWith(READY)))).toEqual([]);
    expect(toDo(checkAndroid(machineWith(READY, windows)))).toEqual([]);
  });

  test.each([
    [{ javac: "javac 21.0.4" }, {}, /would use JDK 21/],
    [{ javac: "" }, {}, /would use no JDK/],
    [{ ndk: ["27.1.12297006"] }, {}, /sdkmanager "ndk;29.0.14206865"/],
    [{ adb: "List of devices attached\nR58M\tunauthorized\n" }, {}, /Unlock/],
    [{ adb: "List of devices attached\n" }, {}, /Developer options/],
    [{}, { env: {} }, /set ANDROID_HOME/],
    [
      {},
      { platform: "win32", root: "C:\\Users\\me\\Documents\\camera" },
      /Move/,
    ],
  ])("%j %j gives one remedy", (things, more, remedy) => {
    const machine = machineWith({ ...READY, ...things }, more);
    expect(toDo(checkAndroid(machine))).toEqual([
      expect.stringMatching(remedy),
    ]);
  });
});

describe("iOS", () => {
  const shipped = readFileSync(PROJECT, "utf8");
  const devices = (status) => ({
    "motion-tracking-camera-devices.json": `{ "developerModeStatus" : "${status}" }`,
  });
  const READY = {
    xcodebuild: "Xcode 27.0\nBuild version 27A266a\n",
    xcrun: "Name   Hostname\n",
    "Manifest.lock": "PODS:",
    "Podfile.lock": "PODS:",
    "project.pbxproj": shipped.replaceAll(
      '"org.motiontrackingcamera.app";',
      "com.me.tracking;\nDEVELOPMENT_TEAM = AB12CD34EF;",
    ),
    "Provisioning Profiles": ["profile"],
    profile: "<string>AB12CD34EF.com.me.tracking</string>",
    ...devices("enabled"),
  };

  test.each([
    [{}, []],
    [{ profile: "<string>AB12CD34EF.*</string>" }, []],
    [{ profile: "<string>AB12CD34EF.com.me.other</string>" }, [/first run/]],
    [{ xcodebuild: "Xcode 16.4" }, [/Xcode 26/]],
    [{ "Manifest.lock": "" }, [/pod install/]],
    [devices("disabled"), [/Privacy & Security/]],
    [{ "project.pbxproj": shipped }, [/identifier/, /team/, /first run/]],
  ])("case %#", (things, remedies) => {
    expect(toDo(checkIos(machineWith({ ...READY, ...things })))).toEqual(
      remedies.map((remedy) => expect.stringMatching(remedy)),
    );
  });
});
