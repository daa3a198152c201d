import type { LaunchOptions } from "@/core/network/launch-options";
import { startDemo } from "@/features/camera/store/demo-store";
import { selectTargets } from "@/features/destinations/store/destinations-store";
import { readSettings } from "@/features/settings/domain/settings";
import { changeSettings } from "@/features/settings/store/settings-store";

/** Does what the user would do by hand. A flag that is absent changes nothing. */
export function applyLaunchOptions(launch: LaunchOptions): void {
  if (launch.hideVideo) changeSettings({ hideVideo: true });
  if (launch.detectors) {
    const { enabledKinds } = readSettings({ enabledKinds: launch.detectors });
    changeSettings({ enabledKinds });
  }
  if (launch.demo) startDemo();
  if (launch.destinations.length > 0) selectTargets(launch.destinations);
}
