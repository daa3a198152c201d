import type { CameraFacing } from "@/core/image/frame";
import {
  type CameraChoice,
  type CameraControls,
  DEFAULT_CONTROLS,
} from "@/features/settings/domain/camera-controls";
import { findDevice, withDistinctNames } from "../../domain/camera-abilities";
import {
  type AdjusterListener,
  CameraAdjuster,
} from "../../domain/camera-adjuster";
import type { CameraSetup } from "../../domain/camera-pipeline";
import { WebcamControls } from "./webcam-controls";

export interface WebcamListener extends AdjusterListener {
  /** The chosen camera was missing, and has been plugged in. */
  onReturn(): void;
}

export interface Webcam {
  readonly track: MediaStreamTrack;
  /** Call it first once frames come: before that, abilities may be unknown. */
  adjust(controls: CameraControls): void;
  close(): void;
}

async function listWebcams(): Promise<CameraChoice[]> {
  const all = await navigator.mediaDevices.enumerateDevices();
  return withDistinctNames(
    all
      .filter(({ kind }) => kind === "videoinput")
      .map(({ deviceId, label }) => ({
        id: deviceId,
        // Chromium adds the USB vendor and product numbers.
        name: label.replace(/ \(\w{4}:\w{4}\)$/, "") || "Camera",
      })),
  );
}

async function openTrack(
  facing: CameraFacing,
  fps: number,
  device: CameraChoice | null,
): Promise<MediaStreamTrack> {
  const video = {
    ...(device
      ? { deviceId: { exact: device.id } }
      : { facingMode: facing === "front" ? "user" : "environment" }),
    width: 1280,
    height: 720,
    frameRate: fps,
    // One of the camera's own modes: scaling blurs codes, and cropping loses them.
    resizeMode: "none",
    // Asks for leave to zoom, where the camera can.
    zoom: true,
  };
  const stream = await navigator.mediaDevices.getUserMedia({ video });
  return stream.getVideoTracks()[0];
}

/** Opens the chosen webcam, or else the default one. */
export async function openWebcam(
  { camera: facing, controls: { device, fps } }: CameraSetup,
  listener: WebcamListener,
): Promise<Webcam> {
  const listed = findDevice(await listWebcams(), device).chosen;
  let track = await openTrack(facing, fps, listed?.id ? listed : null);
  // Until a camera has been allowed, the list has neither ids nor names.
  const devices = await listWebcams();
  const found = findDevice(devices, device);
  if (found.chosen && found.chosen.id !== listed?.id) {
    track.stop();
    track = await openTrack(facing, fps, found.chosen);
  }

  // One camera alone is no choice, but a stored choice can always be undone.
  const choicesOf = (all: CameraChoice[]): CameraChoice[] =>
    all.length > 1 || found.chosen ? all : [];
  let controls: WebcamControls | undefined;
  let adjuster: CameraAdjuster | undefined;
  const watching = new AbortController();

  async function onDeviceChange(): Promise<void> {
    const present = await listWebcams();
    if (watching.signal.aborted || !controls) return;
    if (found.missing && findDevice(present, device).chosen) {
      return listener.onReturn();
    }
    controls.abilities = { ...controls.abilities, devices: choicesOf(present) };
    listener.onControls({ abilities: controls.abilities });
  }
  navigator.mediaDevices.addEventListener("devicechange", onDeviceChange, {
    signal: watching.signal,
  });

  return {
    track,
    adjust(wanted) {
      controls ??= new WebcamControls(track, {
        ...found,
        devices: choicesOf(devices),
      });
      // What the user never changed is left as the webcam's own tools set it.
      adjuster ??= new CameraAdjuster(controls, DEFAULT_CONTROLS, listener);
      adjuster.apply(wanted);
    },
    close() {
      watching.abort();
      adjuster?.stop();
      track.stop();
    },
  };
}
