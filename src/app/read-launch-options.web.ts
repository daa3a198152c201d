import { HOST_PATHS } from "@/core/network/host-protocol";
import type { LaunchOptions } from "@/core/network/launch-options";

/**
 * Asks the desktop host. Nothing is read from the page's address, or a link on
 * any web site could choose where the camera's data goes.
 */
export async function readLaunchOptions(): Promise<LaunchOptions> {
  try {
    const response = await fetch(HOST_PATHS.launchOptions);
    return await response.json();
  } catch {
    // The host has stopped since it served the page. The status dot shows that.
    return { destinations: [], demo: false };
  }
}
