import { Platform } from "react-native";
import { PERMISSIONS, type Permission } from "react-native-permissions";
import type { CameraOrientation } from "react-native-vision-camera";
import type { Orientation } from "@/core/image/frame";

/**
 * Where the two systems' cameras differ. All of it was read from VisionCamera's
 * source, and none confirmed on a device: docs/phones.md says how to.
 */
export interface PlatformFacts {
  readonly cameraPermission: Permission;
  /** What VisionCamera's orientations mean. The landscapes are opposite. */
  readonly orientations: Readonly<Record<CameraOrientation, Orientation>>;
  /**
   * iOS turns frames in hardware. CameraX would do it in software, so the
   * pool does it instead, during the copy that it makes anyway.
   */
  readonly cameraTurnsFrames: boolean;
  /** Clockwise quarter turns that set a frame upright. Others are dropped. */
  readonly turnsToUpright: Readonly<Partial<Record<CameraOrientation, number>>>;
  readonly timestampUnitMs: number;
  /** iOS counts stops, and goes to 8. Android counts steps of a few stops in all. */
  readonly mostExposureBias: number;
  /** Whether the camera draws the preview, or we paint it from frames. */
  readonly hasPreviewLayer: boolean;
}

const IOS: PlatformFacts = {
  cameraPermission: PERMISSIONS.IOS.CAMERA,
  orientations: {
    up: "portrait",
    down: "portraitUpsideDown",
    right: "landscapeLeft",
    left: "landscapeRight",
  },
  cameraTurnsFrames: true,
  turnsToUpright: { up: 0 },
  timestampUnitMs: 1000,
  mostExposureBias: 3,
  hasPreviewLayer: true,
};

const ANDROID: PlatformFacts = {
  cameraPermission: PERMISSIONS.ANDROID.CAMERA,
  orientations: {
    up: "portrait",
    down: "portraitUpsideDown",
    left: "landscapeLeft",
    right: "landscapeRight",
  },
  cameraTurnsFrames: false,
  turnsToUpright: { up: 0, left: 1, down: 2, right: 3 },
  timestampUnitMs: 1e-6,
  mostExposureBias: Infinity,
  hasPreviewLayer: false,
};

export function platformFacts(): PlatformFacts {
  return Platform.OS === "ios" ? IOS : ANDROID;
}
