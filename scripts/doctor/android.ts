import { join } from "node:path";
import { expecting, type Finding, type Machine } from "./machine";

/** React Native's Gradle plugin asks for this toolchain and no other. */
const JDK = "17";
/** The native build's own paths use up nearly all of Windows's 260 characters. */
const LONGEST_WINDOWS_ROOT = 16;

export function checkAndroid(machine: Machine): Finding[] {
  const { env, platform, root } = machine;
  // Gradle looks for Java in the same order.
  const javac = env.JAVA_HOME ? join(env.JAVA_HOME, "bin", "javac") : "javac";
  const jdk = /javac (\d+)/.exec(machine.run(javac, "-version"))?.[1];
  const findings = [
    expecting(
      `JDK ${JDK}`,
      jdk === JDK,
      `Gradle would use ${jdk ? `JDK ${jdk}` : "no JDK"}. Install JDK ${JDK} and set JAVA_HOME to its folder. A later one does not do.`,
    ),
  ];
  if (platform === "win32") {
    findings.push(
      expecting(
        "A short path",
        root.length <= LONGEST_WINDOWS_ROOT && !root.includes(" "),
        `Move the project from ${root} to a folder such as C:\\mtc, and run npm ci there.`,
      ),
    );
  }
  const sdk = env.ANDROID_HOME ?? "";
  const hasSdk = sdk !== "" && machine.list(sdk).includes("platform-tools");
  findings.push(
    expecting(
      "Android SDK",
      hasSdk,
      "Install Android Studio, and set ANDROID_HOME to the folder that its SDK Manager shows.",
    ),
  );
  return hasSdk ? [...findings, ...checkSdk(machine, sdk)] : findings;
}

function checkSdk(machine: Machine, sdk: string): Finding[] {
  const gradle = machine.read("android/build.gradle");
  const setting = (name: string): string =>
    new RegExp(`${name} = "?([\\d.]+)`).exec(gradle)?.[1] ?? "";
  const packages = [
    ["platforms", `android-${setting("compileSdkVersion")}`],
    ["build-tools", setting("buildToolsVersion")],
    ["ndk", setting("ndkVersion")],
  ];
  const devices = machine.run(join(sdk, "platform-tools", "adb"), "devices");
  return [
    ...packages.map(([folder, version]) =>
      expecting(
        `${folder} ${version}`,
        machine.list(join(sdk, folder)).includes(version),
        `Install it in the SDK Manager, or with: sdkmanager "${folder};${version}"`,
      ),
    ),
    expecting(
      "A phone with USB debugging",
      /\tdevice\r?$/m.test(devices),
      devices.includes("\tunauthorized")
        ? "Unlock the phone, and allow USB debugging from this computer."
        : "Tap Build number in the phone's settings seven times, turn on USB debugging in Developer options, and plug it in.",
    ),
  ];
}
