import { tmpdir } from "node:os";
import { join } from "node:path";
import { expecting, type Finding, type Machine } from "./machine";

const OLDEST_XCODE = 26;
/** Apple gives each identifier to one team only. */
const SHIPPED_BUNDLE_ID = "org.motiontrackingcamera.app";
const PROFILES = "Library/Developer/Xcode/UserData/Provisioning Profiles";
const IN_XCODE =
  "Open ios/MotionTrackingCamera.xcworkspace, and under the target's Signing & Capabilities";

export function checkIos(machine: Machine): Finding[] {
  if (machine.platform !== "darwin") {
    return [{ subject: "A Mac", remedy: "iOS apps are built on macOS only." }];
  }
  const xcode = /Xcode (\d+)/.exec(machine.run("xcodebuild", "-version"))?.[1];
  const pods = machine.read("ios/Pods/Manifest.lock");
  const project = machine.read(
    "ios/MotionTrackingCamera.xcodeproj/project.pbxproj",
  );
  const setting = (name: string): string[] =>
    [...project.matchAll(new RegExp(`${name} = "?([\\w.-]+)`, "g"))].map(
      ([, value]) => value,
    );
  const bundleIds = setting("PRODUCT_BUNDLE_IDENTIFIER");
  const [team] = setting("DEVELOPMENT_TEAM");
  const folder = join(machine.home, PROFILES);
  const hasProfile = machine.list(folder).some((name) => {
    const profile = machine.read(join(folder, name));
    return [bundleIds[0], "*"].some((id) => profile.includes(`${team}.${id}<`));
  });

  return [
    expecting(
      `Xcode ${OLDEST_XCODE} or later`,
      Number(xcode) >= OLDEST_XCODE,
      "Install it, start it once, and run: sudo xcode-select -s /Applications/Xcode.app",
    ),
    expecting(
      "Pods",
      pods !== "" && pods === machine.read("ios/Podfile.lock"),
      "Run: bundle install && (cd ios && bundle exec pod install)",
    ),
    expecting(
      "Your own bundle identifier",
      !bundleIds.includes(SHIPPED_BUNDLE_ID),
      `${IN_XCODE} change it to one such as com.yourname.tracking, for Debug and Release.`,
    ),
    expecting(
      "A signing team",
      team !== undefined,
      `${IN_XCODE} choose a team. A free Apple account will do.`,
    ),
    checkPhone(machine),
    expecting(
      "A first run from Xcode",
      hasProfile,
      "Choose the phone in Xcode and press Run, which registers it and makes a profile. Then trust yourself on the phone, in Settings → General → VPN & Device Management.",
    ),
  ];
}

function checkPhone(machine: Machine): Finding {
  // It gives JSON only as a file.
  const file = join(tmpdir(), "motion-tracking-camera-devices.json");
  const listing = machine.run(
    "xcrun",
    "devicectl",
    "list",
    "devices",
    "--json-output",
    file,
  );
  const devices = listing ? machine.read(file) : "";
  const status = (value: string): boolean =>
    new RegExp(`"developerModeStatus"\\s*:\\s*"${value}"`).test(devices);
  return expecting(
    "A phone in Developer Mode",
    status("enabled"),
    status("disabled")
      ? "Turn on Settings → Privacy & Security → Developer Mode, and let the phone restart."
      : "Plug the phone in, unlock it and trust this computer. Phones before iOS 17 are not listed: see Xcode's Devices window.",
  );
}
