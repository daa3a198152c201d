import * as z from "zod/mini";

/** Darker than automatic is negative. On iOS a level is one stop. */
export const MOST_EXPOSURE_LEVEL = 3;

export interface CameraChoice {
  readonly id: string;
  readonly name: string;
}

/** What the user wants of one side's camera. It does as much of it as it can. */
export interface CameraControls {
  /** Null is the system's default for that side. */
  readonly device: CameraChoice | null;
  /** Magnification, where 1 is none. */
  readonly zoom: number;
  readonly exposureLevel: number;
  /** Focus and exposure are measured once, and then held. */
  readonly isLocked: boolean;
  /** Holds the exposure too. */
  readonly hasFastShutter: boolean;
  readonly fps: 30 | 60;
}

const fields = z.object({
  device: z.catch(
    z.nullable(z.object({ id: z.string(), name: z.string() })),
    null,
  ),
  zoom: z.catch(z.number().check(z.gt(0), z.lte(100)), 1),
  exposureLevel: z.catch(
    z.int().check(z.gte(-MOST_EXPOSURE_LEVEL), z.lte(MOST_EXPOSURE_LEVEL)),
    0,
  ),
  isLocked: z.catch(z.boolean(), false),
  hasFastShutter: z.catch(z.boolean(), false),
  fps: z.catch(z.literal([30, 60]), 60),
});

export const DEFAULT_CONTROLS: CameraControls = fields.parse({});

export const cameraControlsSchema = z.catch(fields, DEFAULT_CONTROLS);
