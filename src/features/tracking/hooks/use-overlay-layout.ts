import { useMemo } from "react";
import type { Picture } from "@/features/camera/domain/camera-pipeline";
import { useScene } from "@/features/camera/store/camera-store";
import type { Scene } from "@/features/pipeline/sink";
import {
  EMPTY_LAYOUT,
  layOutOverlay,
  type OverlayLayout,
  type OverlayOptions,
} from "../domain/overlay/overlay-layout";

type Selector = (state: { readonly scene: Scene | null }) => OverlayLayout;

function selectorFor(picture: Picture, options: OverlayOptions): Selector {
  let laidOut: Scene | null = null;
  let layout = EMPTY_LAYOUT;
  return ({ scene }) => {
    if (scene === laidOut) return layout;
    // A scene from before a rotation would land in the wrong place.
    const isCurrent =
      scene?.width === picture.frameWidth &&
      scene.height === picture.frameHeight;
    layout = isCurrent
      ? layOutOverlay(scene.results, options, layout)
      : EMPTY_LAYOUT;
    laidOut = scene;
    return layout;
  };
}

/** A scene that looks like the last one causes no render. */
export function useOverlayLayout(
  picture: Picture,
  options: OverlayOptions,
): OverlayLayout {
  return useScene(
    useMemo(() => selectorFor(picture, options), [picture, options]),
  );
}
