import { type ReactNode, useEffect, useState } from "react";
import { useCamera } from "@/features/camera/store/camera-store";
import { stopDemo } from "@/features/camera/store/demo-store";
import { applyLaunchOptions } from "../apply-launch-options";
import { askHost, takeNewLaunchOptions } from "./desktop-host";
import { OtherTabNotice } from "./other-tab-notice";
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
  const [role, setRole] = useState<"asking" | "running" | "other">("asking");
  const [takeOvers, setTakeOvers] = useState(0);
  useEffect(
    () =>
      claimTab(takeOvers > 0 ? "take-over" : "run", {
        onGranted: () => setRole("running"),
        onLost: () => setRole("other"),
        onHostBack: () => void followRestartedHost(),
      }),
    [takeOvers],
  );

  function takeOver(): void {
    setRole("asking");
    setTakeOvers(takeOvers + 1);
  }

  if (role === "other") return <OtherTabNotice onTakeOver={takeOver} />;
  return role === "running" ? children : null;
}
