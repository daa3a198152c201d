import {
  type LaunchOptions,
  NO_LAUNCH_OPTIONS,
} from "@/core/network/launch-options";
import { takeNewLaunchOptions } from "./browser/desktop-host";

export async function readLaunchOptions(): Promise<LaunchOptions> {
  return (await takeNewLaunchOptions()) ?? NO_LAUNCH_OPTIONS;
}
