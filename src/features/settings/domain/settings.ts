import * as z from "zod/mini";
import type { CameraConfig, CameraFacing } from "@/core/image/frame";
import type { Fields } from "@/core/storage/stored-document";
import type { DetectorKind } from "@/features/detectors/payloads";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { type Smoothing, SMOOTHINGS } from "@/features/pipeline/smoothing";
import {
  type CameraControls,
  cameraControlsSchema,
  DEFAULT_CONTROLS,
} from "./camera-controls";

export const SETTINGS_KEY = "motion-tracking-camera/settings";
export const SETTINGS_VERSION = 1;

export const RATE_CAPS_HZ = [null, 15, 30, 60] as const;

export interface Settings extends CameraConfig {
  readonly activeDestinationId: string | null;
  /** The destinations that get the stream beside the active one. */
  readonly alongsideIds: readonly string[];
  readonly cameraControls: Readonly<Record<CameraFacing, CameraControls>>;
  readonly hideVideo: boolean;
  /** Percent. */
  readonly overlayOpacity: number;
  readonly showLabels: boolean;
  readonly keepAwake: boolean;
  readonly rateCapHz: (typeof RATE_CAPS_HZ)[number];
  readonly smoothing: Smoothing;
  readonly enabledKinds: readonly DetectorKind[];
}

/** Each field falls back to its default alone, whatever the others hold. */
const schema = z.object({
  activeDestinationId: z.catch(z.nullable(z.string()), null),
  alongsideIds: z.catch(z.array(z.string()), []),
  camera: z.catch(z.enum(["back", "front"]), "back"),
  orientationLock: z.catch(
    z.enum(["off", "portrait", "landscapeLeft", "landscapeRight"]),
    "off",
  ),
  cameraControls: z.catch(
    z.object({ back: cameraControlsSchema, front: cameraControlsSchema }),
    { back: DEFAULT_CONTROLS, front: DEFAULT_CONTROLS },
  ),
  overlayOpacity: z.catch(z.int().check(z.gte(0), z.lte(100)), 100),
  showLabels: z.catch(z.boolean(), false),
  // On, since a phone that locks itself stops the show.
  keepAwake: z.catch(z.boolean(), true),
  rateCapHz: z.catch(z.literal(RATE_CAPS_HZ), null),
  smoothing: z.catch(z.enum(SMOOTHINGS), "off"),
  enabledKinds: z.catch(z.array(z.unknown()), ["body2d"]),
});

export function readSettings(fields: Fields): Settings {
  const settings = schema.parse(fields);
  return {
    ...settings,
    hideVideo: !mayShowVideo(fields),
    enabledKinds: inChipOrder(settings.enabledKinds),
  };
}

/**
 * An audience may be watching, so video shows only if that is known to be
 * wanted: the user chose it, or has surely never chosen otherwise.
 */
function mayShowVideo(fields: Fields): boolean {
  if ("hideVideo" in fields) return fields.hideVideo === false;
  return !("unreadable" in fields || Number(fields.version) > SETTINGS_VERSION);
}

export const DEFAULT_SETTINGS = readSettings({});

export function withKind(
  kinds: readonly DetectorKind[],
  kind: DetectorKind,
  on: boolean,
): DetectorKind[] {
  return inChipOrder(on ? [...kinds, kind] : kinds.filter((k) => k !== kind));
}

function inChipOrder(names: readonly unknown[]): DetectorKind[] {
  return DETECTOR_KINDS.filter((kind) => names.includes(kind));
}
