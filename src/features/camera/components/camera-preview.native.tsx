import type { ReactElement } from "react";
import { StyleSheet } from "react-native";
import { NativePreviewView } from "react-native-vision-camera";
import { platformFacts } from "../data/phone/platform-facts";
import { previewLayer } from "../data/phone/preview";
import { PaintedFrames } from "./painted-frames";

export function CameraPreview(): ReactElement {
  if (!platformFacts().hasPreviewLayer) return <PaintedFrames />;
  return (
    <NativePreviewView
      style={StyleSheet.absoluteFill}
      previewOutput={previewLayer()}
      resizeMode="cover"
    />
  );
}
