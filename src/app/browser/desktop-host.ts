// Nothing is read from the page's address, or a link on any web site could
// choose where the camera's data goes.
import { HOST_PATHS } from "@/core/network/host-protocol";
import type { HostInfo, LaunchOptions } from "@/core/network/launch-options";
import { useDesktopHost } from "@/features/camera/store/host-store";

const APPLIED_RUN_KEY = "motion-tracking-camera/applied-host-run";

let ownBuild: string | undefined;
let appliedRun: string | undefined;

/** Null unless the host is there and of this page's version. The store says why. */
export async function askHost(): Promise<HostInfo | null> {
  const response = await fetch(HOST_PATHS.launchOptions).catch(() => null);
  // A static server answers with an error, or with the page itself.
  const info: HostInfo | null = await response?.json().catch(() => null);
  ownBuild ??= info?.build;
  if (!info?.run) {
    const problem = response && !ownBuild ? "absent" : "stopped";
    useDesktopHost.setState({ problem });
    return null;
  }
  const isUpdated = info.build !== ownBuild;
  useDesktopHost.setState({ problem: isUpdated ? "updated" : null });
  return isUpdated ? null : info;
}

/** The host's flags, once for each of its starts: a reload must not undo a tap. */
export async function takeNewLaunchOptions(): Promise<LaunchOptions | null> {
  const info = await askHost();
  if (!info || info.run === appliedRun) return null;
  appliedRun = info.run;
  try {
    if (localStorage.getItem(APPLIED_RUN_KEY) === info.run) return null;
    localStorage.setItem(APPLIED_RUN_KEY, info.run);
  } catch {
    // Without storage, what the flags chose before a reload is gone too.
  }
  return info.launch;
}
