// One camera and its controller, as VisionCamera's source has them on each system.
export class LensDouble {
  minZoom = 1;
  maxZoom = 3;
  minExposureDuration = 2e-5;
  maxExposureDuration = 1;
  minISO = 50;
  maxISO = 3200;
  supportsExposureBias = true;
  supportsExposureMetering = true;
  supportsFocusMetering = true;

  zoom = 1;
  bias = 0;
  lensPosition = 0.7;
  /** What automatic exposure would choose at 1/50 s. */
  sceneIso = 200;
  locks = new Set<string>();
  private manual = null;

  constructor(
    private readonly os: string,
    readonly id: string,
    readonly position: string,
    readonly type: string,
  ) {}

  get supportsExposureLocking() {
    return this.os === "ios";
  }
  get supportsFocusLocking() {
    return this.os === "ios";
  }
  get maxExposureBias() {
    return this.os === "ios" ? 8 : 12;
  }
  get minExposureBias() {
    return -this.maxExposureBias;
  }
  get exposureDuration() {
    return this.manual?.duration ?? 1 / 50;
  }
  get iso() {
    return this.manual?.iso ?? this.sceneIso;
  }

  supportsFPS = () => true;

  /** The worst case: an opening forgets every lock. */
  open(zoom: number) {
    this.resetFocus();
    this.zoom = Math.min(zoom, this.maxZoom);
    return this;
  }

  async setZoom(zoom) {
    if (zoom > this.maxZoom) throw new Error("`zoom` is out of range");
    this.zoom = zoom;
  }

  async setExposureBias(bias) {
    this.bias = bias;
  }

  async resetFocus() {
    this.locks.clear();
    this.manual = null;
  }

  async focusTo(_point, { modes, adaptiveness, autoResetAfter }) {
    if (adaptiveness === "locked" && autoResetAfter === null) {
      this.locks = new Set(modes);
    }
  }

  async setExposureLocked(duration, iso) {
    if (this.os !== "ios" || iso > this.maxISO) throw new Error("Refused");
    this.manual = { duration, iso };
    this.locks.add("AE");
  }

  async setFocusLocked(lensPosition) {
    if (this.os !== "ios") throw new Error("Refused");
    this.lensPosition = lensPosition;
    this.locks.add("AF");
  }
}
