import type { LaunchOptions } from "@/core/network/launch-options";

/** A phone has no command line. */
export async function readLaunchOptions(): Promise<LaunchOptions> {
  return { destinations: [], demo: false };
}
