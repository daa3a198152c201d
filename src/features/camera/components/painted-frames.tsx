import { type ReactElement, useEffect, useState } from "react";
import { StyleSheet, View, type ViewStyle } from "react-native";
import { FrameView } from "@modules/tracking-kit/src/frame-view";
import { turnedSize, type Size } from "@/core/geometry/shapes";
import { paintedPreview } from "../data/phone/preview";
import type { Picture } from "../domain/camera-pipeline";
import { useCamera } from "../store/camera-store";

/** Centred, just large enough to cover `area` once it has been turned. */
function coverStyle(picture: Picture, area: Size): ViewStyle {
  const { frameWidth, frameHeight, quarterTurns, mirrored } = picture;
  const turned = turnedSize(
    { width: frameWidth, height: frameHeight },
    quarterTurns,
  );
  const scale = Math.max(
    area.width / turned.width,
    area.height / turned.height,
  );
  const width = frameWidth * scale;
  const height = frameHeight * scale;
  return {
    position: "absolute",
    left: (area.width - width) / 2,
    top: (area.height - height) / 2,
    width,
    height,
    // The last is applied first.
    transform: [
      { scaleX: mirrored ? -1 : 1 },
      { rotate: `${90 * quarterTurns}deg` },
    ],
  };
}

/** Android's preview: the very frames that the detectors see. */
export function PaintedFrames(): ReactElement {
  const camera = useCamera((state) => state.camera);
  const [area, setArea] = useState<Size | null>(null);
  useEffect(() => paintedPreview.addView(), []);

  return (
    <View
      testID="painted-frames"
      style={styles.area}
      onLayout={({ nativeEvent }) => setArea(nativeEvent.layout)}
    >
      {camera.status === "running" && area && (
        <FrameView
          testID="frame-view"
          style={coverStyle(camera.picture, area)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  area: { flex: 1, overflow: "hidden" },
});
