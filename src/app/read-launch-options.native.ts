import {
  type LaunchOptions,
  NO_LAUNCH_OPTIONS,
} from "@/core/network/launch-options";

/** A phone has no command line. */
export async function readLaunchOptions(): Promise<LaunchOptions> {
  return NO_LAUNCH_OPTIONS;
}
