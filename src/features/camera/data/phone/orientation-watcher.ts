import Locker from "react-native-orientation-locker";
import { VisionCamera } from "react-native-vision-camera";
import type { Orientation, OrientationLock } from "@/core/image/frame";
import { platformFacts } from "./platform-facts";

/** The locker names landscapes after the device, opposite to the interface. */
const LOCK_INTERFACE: Readonly<Record<OrientationLock, () => void>> = {
  off: () => Locker.unlockAllOrientations(),
  portrait: () => Locker.lockToPortrait(),
  landscapeLeft: () => Locker.lockToLandscapeRight(),
  landscapeRight: () => Locker.lockToLandscapeLeft(),
};

// The sensor flips at exactly 45°, so a phone mounted near that angle flickers.
const STEADY_MS = 500;

/** Follows how the phone is held and how its interface lies, and locks both. */
export class OrientationWatcher {
  screen: Orientation = "portrait";
  /** Unknown until the phone has stood up, and wherever it has no sensor. */
  private held: Orientation | null = null;
  private hasSensed = false;
  private steadying: ReturnType<typeof setTimeout> | undefined;
  private lock: OrientationLock = "off";
  private readonly sensor = VisionCamera.createOrientationManager("device");
  private readonly display = VisionCamera.createOrientationManager("interface");

  constructor(private readonly onChange: () => void) {}

  /** A lock decides this outright, so no late event from a sensor can undo it. */
  get frames(): Orientation {
    return this.lock === "off" ? (this.held ?? this.screen) : this.lock;
  }

  setLock(lock: OrientationLock): void {
    this.lock = lock;
    LOCK_INTERFACE[lock]();
    this.onChange();
  }

  start(): void {
    const { orientations } = platformFacts();
    this.hasSensed = false;
    // A lock asked for while the app had no window would have been lost.
    if (this.lock !== "off") LOCK_INTERFACE[this.lock]();
    this.display.startOrientationUpdates((orientation) => {
      this.screen = orientations[orientation];
      this.onChange();
    });
    try {
      this.sensor.startOrientationUpdates((orientation) =>
        this.sense(orientations[orientation]),
      );
    } catch {
      // No accelerometer: frames follow the interface.
    }
  }

  stop(): void {
    this.display.stopOrientationUpdates();
    this.sensor.stopOrientationUpdates();
    clearTimeout(this.steadying);
  }

  /** The first reading counts at once, and a change once it has lasted. */
  private sense(orientation: Orientation): void {
    clearTimeout(this.steadying);
    const accept = (): void => {
      this.held = orientation;
      this.onChange();
    };
    if (!this.hasSensed) accept();
    else if (orientation !== this.held)
      this.steadying = setTimeout(accept, STEADY_MS);
    this.hasSensed = true;
  }
}
