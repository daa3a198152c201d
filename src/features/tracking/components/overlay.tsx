import { Fragment, type ReactElement, useMemo } from "react";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import Svg, { Path, Text } from "react-native-svg";
import type { Bounds, Size } from "@/core/geometry/shapes";
import type { Picture } from "@/features/camera/domain/camera-pipeline";
import { useScene } from "@/features/camera/store/camera-store";
import { useEnabledKinds } from "@/features/camera/store/demo-store";
import { useSettings } from "@/features/settings/store/settings-store";
import { CAMERA, DARK } from "@/theme/palettes";
import { FONTS, SIZE, SPACE } from "@/theme/tokens";
import { fitPicture } from "../domain/overlay/picture-fit";
import { type Layer, sketchResults } from "../domain/overlay/sketch";
import type { Tag } from "../domain/overlay/tags";

const LINE_WIDTH = 2.5;
const DOT_WIDTH = 8;
/** Dense drawings, whose lines would run into each other. */
const FINE_KINDS: readonly Layer["kind"][] = ["contours", "faceLandmarks"];
const FINE_SCALE = 0.6;
/** A dark edge keeps pale colours visible on a bright picture. */
const HALO_WIDTH = 2;
/** Lowers the baseline until the letters look centred on their plate. */
const BASELINE_EM = 0.33;

const PEN = {
  fill: "none",
  strokeLinecap: "round",
  strokeLinejoin: "round",
} as const;

interface OverlayProps {
  readonly picture: Picture;
  readonly screen: Size;
  readonly clearArea: Bounds | null;
}

/** The only component that renders with every frame. */
export function Overlay({
  picture,
  screen,
  clearArea,
}: OverlayProps): ReactElement | null {
  const scene = useScene((state) => state.scene);
  const enabledKinds = useEnabledKinds();
  const { hideVideo, showLabels, overlayOpacity } = useSettings();
  const insets = useSafeAreaInsets();
  const fit = useMemo(() => fitPicture(picture, screen), [picture, screen]);

  // A scene from before a rotation would land in the wrong place.
  const isCurrent =
    scene?.width === picture.frameWidth && scene.height === picture.frameHeight;
  if (!isCurrent) return null;

  const { layers, tags } = sketchResults(scene.results, {
    kinds: enabledKinds,
    fit,
    hideVideo,
    showLabels,
    textArea: clearArea ?? {
      x: insets.left + SPACE.xs,
      y: insets.top + SIZE.topBar,
      w: screen.width - insets.left - insets.right - 2 * SPACE.xs,
      h: screen.height - insets.top - insets.bottom - SIZE.topBar,
    },
  });

  return (
    <View
      testID="overlay"
      aria-hidden
      style={[styles.overlay, { opacity: overlayOpacity / 100 }]}
    >
      <Svg width={screen.width} height={screen.height}>
        {layers.map((layer) => drawLayer(layer, !hideVideo))}
        {tags.length > 0 && <Path d={platesOf(tags)} fill={DARK.scrim} />}
        {tags.map(drawTag)}
      </Svg>
    </View>
  );
}

function drawLayer(layer: Layer, withHalo: boolean): ReactElement {
  const { kind, colour, strokes, dots } = layer;
  const scale = FINE_KINDS.includes(kind) ? FINE_SCALE : 1;
  return (
    <Fragment key={kind}>
      {withHalo && (
        <Path
          {...PEN}
          d={strokes}
          stroke={CAMERA.halo}
          strokeWidth={(LINE_WIDTH + HALO_WIDTH) * scale}
        />
      )}
      <Path
        {...PEN}
        testID={`overlay-${kind}`}
        d={strokes}
        stroke={colour}
        strokeWidth={LINE_WIDTH * scale}
      />
      {dots !== "" && (
        <Path
          {...PEN}
          d={dots}
          stroke={colour}
          strokeWidth={DOT_WIDTH * scale}
        />
      )}
    </Fragment>
  );
}

function platesOf(tags: readonly Tag[]): string {
  return tags
    .map(({ plate: { x, y, w, h } }) => `M${x} ${y}h${w}v${h}h${-w}Z`)
    .join("");
}

function drawTag({ text, fontSize, plate }: Tag, index: number): ReactElement {
  return (
    <Text
      key={index}
      x={plate.x + plate.w / 2}
      y={plate.y + plate.h / 2 + BASELINE_EM * fontSize}
      textAnchor="middle"
      fontFamily={FONTS.mono}
      fontSize={fontSize}
      fill={DARK.text}
    >
      {text}
    </Text>
  );
}

const styles = StyleSheet.create({
  overlay: { ...StyleSheet.absoluteFill, pointerEvents: "none" },
});
