import { memo, type ReactElement, useMemo } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import type { Bounds, Size } from "@/core/geometry/shapes";
import type { Picture } from "@/features/camera/domain/camera-pipeline";
import { useEnabledKinds } from "@/features/camera/store/demo-store";
import { useSettings } from "@/features/settings/store/settings-store";
import { CAMERA } from "@/theme/palettes";
import { FONTS, SPACE } from "@/theme/tokens";
import { fitPicture } from "../domain/overlay/picture-fit";
import type { Tag } from "../domain/overlay/tags";
import { useOverlayLayout } from "../hooks/use-overlay-layout";
import { OverlayCanvas } from "./overlay-canvas";

interface OverlayTagProps {
  readonly tag: Tag;
}

/** Plain text and not SVG: a phone moves it without painting it again. */
const OverlayTag = memo(function OverlayTag({
  tag: { text, colour, fontSize, plate },
}: OverlayTagProps): ReactElement {
  return (
    <Text
      numberOfLines={1}
      allowFontScaling={false}
      style={[
        styles.tag,
        {
          width: plate.w,
          lineHeight: plate.h,
          fontSize,
          color: colour,
          transform: [{ translateX: plate.x }, { translateY: plate.y }],
        },
      ]}
    >
      {text}
    </Text>
  );
});

interface OverlayProps {
  readonly picture: Picture;
  readonly screen: Size;
  /** Where text may go. Without it, anywhere in the safe area. */
  readonly clearArea: Bounds | null;
}

/** The only component that may render with every frame. */
export function Overlay({
  picture,
  screen,
  clearArea,
}: OverlayProps): ReactElement {
  const kinds = useEnabledKinds();
  const { hideVideo, showLabels, overlayOpacity } = useSettings();
  const { top, right, bottom, left } = useSafeAreaInsets();
  const options = useMemo(() => {
    const { x, y, w, h } = clearArea ?? {
      x: left,
      y: top,
      w: screen.width - left - right,
      h: screen.height - top - bottom,
    };
    const textArea = { x: x + SPACE.xs, y, w: w - 2 * SPACE.xs, h };
    const fit = fitPicture(picture, screen);
    return { kinds, fit, screen, textArea, hideVideo, showLabels };
  }, [
    kinds,
    picture,
    screen,
    clearArea,
    top,
    right,
    bottom,
    left,
    hideVideo,
    showLabels,
  ]);
  const { canvases, tags } = useOverlayLayout(picture, options);

  return (
    <View
      testID="overlay"
      aria-hidden
      style={[styles.overlay, { opacity: overlayOpacity / 100 }]}
    >
      {canvases.map((canvas, index) => (
        <OverlayCanvas key={index} canvas={canvas} withHalo={!hideVideo} />
      ))}
      {tags.map((tag, index) => (
        <OverlayTag key={index} tag={tag} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  overlay: { ...StyleSheet.absoluteFill, pointerEvents: "none" },
  tag: {
    position: "absolute",
    left: 0,
    top: 0,
    textAlign: "center",
    fontFamily: FONTS.mono,
    borderRadius: SPACE.xs,
    backgroundColor: CAMERA.plate,
    userSelect: "none",
  },
});
