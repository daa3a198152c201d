import {
  type CameraController,
  type CameraDevice,
  type DeviceType,
  getAllCameraDevices,
  getDefaultCameraDevice,
  type MeteringMode,
  VisionCamera,
} from "react-native-vision-camera";
import { clamp } from "@/core/geometry/shapes";
import type { CameraFacing } from "@/core/image/frame";
import type {
  CameraChoice,
  CameraControls,
} from "@/features/settings/domain/camera-controls";
import {
  biasFor,
  type CameraAbilities,
  findDevice,
  withDistinctNames,
} from "../../domain/camera-abilities";
import {
  type AdjustableCamera,
  FAST_SHUTTER_S,
} from "../../domain/camera-adjuster";
import { platformFacts } from "./platform-facts";

/** Single lenses only: a combined camera changes lens, and view, by itself. */
const LENS_NAMES: Partial<Record<DeviceType, string>> = {
  "ultra-wide-angle": "Ultra wide",
  "wide-angle": "Wide",
  telephoto: "Telephoto",
};

export interface Lens extends Pick<
  CameraAbilities,
  "devices" | "chosen" | "missing"
> {
  readonly device: CameraDevice;
}

/** The chosen lens, or else the side's default, if the phone has that side. */
export async function findLens(
  facing: CameraFacing,
  wanted: CameraChoice | null,
): Promise<Lens | undefined> {
  const standard = await getDefaultCameraDevice(facing);
  if (!standard) return undefined;
  const others = getAllCameraDevices().filter(
    ({ id, position }) => position === facing && id !== standard.id,
  );
  const devices = withDistinctNames(
    others.flatMap(({ id, type }) => {
      const name = LENS_NAMES[type];
      return name ? [{ id, name }] : [];
    }),
  );
  const found = findDevice(devices, wanted);
  const device = others.find(({ id }) => id === found.chosen?.id) ?? standard;
  return { device, devices, ...found };
}

interface Held {
  /** The lens and the controls that it was measured under. */
  readonly key: string;
  readonly lensPosition: number | null;
  readonly durationS: number;
  readonly iso: number;
}

/** By side. It outlives an opening, as iOS tells its values and takes them back. */
export type HeldValues = Map<string, Held>;

const keyOf = (device: CameraDevice, controls: CameraControls): string =>
  [
    device.id,
    controls.fps,
    controls.exposureLevel,
    controls.isLocked,
    controls.hasFastShutter,
  ].join();

/** VisionCamera's controller. Only iOS has manual focus and exposure. */
export class PhoneControls implements AdjustableCamera {
  readonly abilities: CameraAbilities;
  private readonly device: CameraDevice;
  private readonly meteringModes: MeteringMode[] = [];

  constructor(
    { device, ...choice }: Lens,
    private readonly controller: CameraController,
    private readonly held: HeldValues,
  ) {
    this.device = device;
    if (device.supportsExposureMetering) this.meteringModes.push("AE");
    if (device.supportsFocusMetering) this.meteringModes.push("AF");
    this.abilities = {
      ...choice,
      zoom: { min: controller.minZoom, max: controller.maxZoom },
      hasExposureBias: device.supportsExposureBias,
      canLock: device.supportsExposureLocking || this.meteringModes.length > 0,
      hasFastShutter: device.supportsExposureLocking,
      has60Fps: device.supportsFPS(60),
    };
  }

  setZoom(zoom: number): Promise<void> {
    return this.controller.setZoom(zoom);
  }

  async meter(exposureLevel: number): Promise<void> {
    const { controller, device } = this;
    this.held.delete(device.position);
    await controller.resetFocus();
    if (!device.supportsExposureBias) return;
    const most = platformFacts().mostExposureBias;
    const bias = biasFor(exposureLevel, {
      min: Math.max(device.minExposureBias, -most),
      max: Math.min(device.maxExposureBias, most),
    });
    await controller.setExposureBias(Math.round(bias));
  }

  async hold(controls: CameraControls): Promise<void> {
    const { controller, device } = this;
    if (!device.supportsExposureLocking) {
      const wholePicture = VisionCamera.createNormalizedMeteringPoint(
        0.5,
        0.5,
        1,
      );
      return controller.focusTo(wholePicture, {
        modes: this.meteringModes,
        adaptiveness: "locked",
        autoResetAfter: null,
      });
    }
    const { exposureDuration, iso, lensPosition } = controller;
    // One measured while heat had halved the rate would halve it for good.
    const longestS = controls.hasFastShutter
      ? FAST_SHUTTER_S
      : 1 / controls.fps;
    const durationS = Math.min(exposureDuration, longestS);
    const holdsFocus = controls.isLocked && device.supportsFocusLocking;
    this.held.set(device.position, {
      key: keyOf(device, controls),
      lensPosition: holdsFocus ? lensPosition : null,
      durationS,
      // As bright as before, for as far as the sensor goes.
      iso: (iso * exposureDuration) / durationS,
    });
    await this.restore(controls);
  }

  async restore(controls: CameraControls): Promise<boolean> {
    const { controller, device } = this;
    const held = this.held.get(device.position);
    if (held?.key !== keyOf(device, controls)) return false;
    await controller.setExposureLocked(
      clamp(
        held.durationS,
        // VisionCamera cuts it to whole microseconds, and iOS throws below its least.
        controller.minExposureDuration + 1e-6,
        controller.maxExposureDuration,
      ),
      clamp(held.iso, controller.minISO, controller.maxISO),
    );
    if (held.lensPosition !== null) {
      await controller.setFocusLocked(held.lensPosition);
    }
    return true;
  }
}
