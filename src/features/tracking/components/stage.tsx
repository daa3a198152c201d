import { useIsFocused } from "@react-navigation/native";
import { memo, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import type { Bounds, Size } from "@/core/geometry/shapes";
import { CameraPreview } from "@/features/camera/components/camera-preview";
import { useCamera } from "@/features/camera/store/camera-store";
import { useSettings } from "@/features/settings/store/settings-store";
import { fitPicture } from "../domain/overlay/picture-fit";
import { Overlay } from "./overlay";

interface StageProps {
  readonly screen: Size;
  /** What the controls leave uncovered, while they show. */
  readonly clearArea: Bounds | null;
}

/** The picture and the overlay, placed by one and the same fit. */
export const Stage = memo(function Stage({
  screen,
  clearArea,
}: StageProps): ReactElement {
  const hideVideo = useSettings((state) => state.hideVideo);
  const isTransparent = useSettings((state) => state.overlayOpacity === 0);
  const status = useCamera((state) => state.camera.status);
  const picture = useCamera((state) => state.picture);
  const isInView = useIsFocused();

  const hasVideo = status === "running" || status === "starting";
  const hasOverlay = status === "running" && isInView && !isTransparent;
  const { x, y, w, h } = picture
    ? fitPicture(picture, screen).preview
    : { x: 0, y: 0, w: screen.width, h: screen.height };

  return (
    <>
      {hasVideo && !hideVideo && (
        <View
          testID="preview"
          style={[styles.preview, { left: x, top: y, width: w, height: h }]}
        >
          <CameraPreview />
        </View>
      )}
      {hasOverlay && picture && (
        <Overlay picture={picture} screen={screen} clearArea={clearArea} />
      )}
    </>
  );
});

const styles = StyleSheet.create({
  preview: { position: "absolute", overflow: "hidden" },
});
