import { type ReactNode, useEffect, useState } from "react";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { useCamera } from "@/features/camera/store/camera-store";
import { stopDemo } from "@/features/camera/store/demo-store";
import { useSettings } from "@/features/settings/store/settings-store";
import { applyLaunchOptions } from "../apply-launch-options";
import { FullScreenNotice } from "../full-screen-notice";
import { askHost, takeNewLaunchOptions } from "./desktop-host";
import { claimTab } from "./tab-claim";

async function followRestartedHost(): Promise<void> {
  // A session that is still starting asks for the flags itself.
  if (!useCamera.getState().pipeline) return void askHost();
  const launch = await takeNewLaunchOptions();
  if (!launch) return;
  if (!launch.demo) stopDemo();
  applyLaunchOptions(launch);
}

/**
 * Mounts the app in one tab at a time. Another never starts by itself: closing
 * the running tab must stop the camera, not move it to a forgotten one.
 */
export function OneTab({ children }: { children: ReactNode }): ReactNode {
  const [role, setRole] = useState<"asking" | "running" | "other" | "ousted">(
    "asking",
  );
  const [takeOvers, setTakeOvers] = useState(0);
  useEffect(
    () =>
      claimTab(takeOvers > 0 ? "take-over" : "run", {
        onGranted: () => setRole("running"),
        onLost: () =>
          setRole((was) => (was === "running" ? "ousted" : "other")),
        onHostBack: () => void followRestartedHost(),
      }),
    [takeOvers],
  );

  function takeOver(): void {
    setRole("asking");
    setTakeOvers(takeOvers + 1);
  }

  if (role === "asking") return null;
  if (role === "running") return children;
  return (
    <SafeAreaProvider>
      <FullScreenNotice
        isHidden={role === "ousted" && useSettings.getState().hideVideo}
        testID="other-tab"
        severity="info"
        icon="camera"
        title="The app is open in another tab"
        text="Only one tab tracks and sends, so that receivers get one stream. Taking over stops the other."
        actions={[{ label: "Take over", onPress: takeOver }]}
      />
    </SafeAreaProvider>
  );
}
