import { type ReactElement, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/button";
import { Card } from "@/components/card";
import { Icon } from "@/components/icon";
import { Type } from "@/components/type";
import { useElapsed } from "@/components/use-elapsed";
import type { CameraState } from "@/features/camera/domain/camera-pipeline";
import { requestCameraAccess } from "@/features/camera/store/camera-actions";
import { useCamera } from "@/features/camera/store/camera-store";
import { startDemo } from "@/features/camera/store/demo-store";
import { DARK } from "@/theme/palettes";
import { SPACE } from "@/theme/tokens";
import { CAMERA_ACCESS_STEPS } from "./camera-access";

interface Explanation {
  readonly title: string;
  readonly text: string;
}

function explain(camera: CameraState): Explanation | null {
  switch (camera.status) {
    case "denied":
      return {
        title: "Camera access is off",
        text: "Tracking needs the camera, so nothing is being sent. Video is analysed on this device and never leaves it.",
      };
    case "missing":
      return {
        title: "No camera found",
        text: "Tracking starts as soon as a camera is connected.",
      };
    case "unavailable":
      return {
        title: "The camera is unavailable",
        text: "Tracking starts again as soon as it is back.",
      };
    default:
      return null;
  }
}

/** A flip is over sooner, and should not flash a message. */
const SLOW_START_MS = 1500;

function SlowStart(): ReactElement | null {
  if (!useElapsed(SLOW_START_MS)) return null;
  return (
    <Type tone="mutedText" style={[styles.panel, styles.waiting]}>
      Waiting for the camera…
    </Type>
  );
}

/** Says why there is no picture, and what to do about it. */
export function CameraPanel(): ReactElement | null {
  const camera = useCamera((state) => state.camera);
  const hasDemo = useCamera((state) => state.pipeline?.setDemo !== undefined);
  const [hasAsked, setAsked] = useState(false);
  const explanation = explain(camera);
  if (camera.status === "starting") return <SlowStart />;
  if (!explanation) return null;
  const isDenied = camera.status === "denied";

  return (
    <Card testID="camera-panel" style={styles.panel}>
      <View style={styles.heading}>
        <Icon name="cameraOff" size={26} colour={DARK.primary} />
        <Type role="heading" variant="title" style={styles.title}>
          {explanation.title}
        </Type>
      </View>
      <Type aria-live="polite" tone="mutedText">
        {isDenied && hasAsked ? CAMERA_ACCESS_STEPS : explanation.text}
      </Type>
      {camera.status === "unavailable" && (
        <Type variant="note">{camera.reason ?? camera.detail}</Type>
      )}
      <View style={styles.actions}>
        {isDenied && (
          <Button
            label="Open Settings"
            onPress={() => {
              setAsked(true);
              requestCameraAccess();
            }}
          />
        )}
        {hasDemo && (
          <Button
            label="Try the demo"
            look={isDenied ? "plain" : "filled"}
            onPress={startDemo}
          />
        )}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  panel: { marginVertical: "auto" },
  waiting: { textAlign: "center" },
  heading: { flexDirection: "row", alignItems: "center", gap: SPACE.m },
  title: { flex: 1 },
  actions: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.s },
});
