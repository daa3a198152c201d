import type { Plane } from "@/core/image/frame";
import type { DetectorKind } from "@/features/detectors/payloads";
import { DETECTORS } from "@/features/detectors/registry";
import type { Analyser } from "@/features/pipeline/analyser";
import type { Device } from "./device";

const FRAME_INTERVAL_MS = 1000 / 30;
/** Far longer than the slowest model takes to load. */
const PATIENCE_MS = 30_000;

/** Only ever rises, as iOS tells frames apart by their time. */
let frameCount = 0;

/** One detector on an analyser of its own. Whatever goes wrong is thrown. */
export class DetectorTrial {
  private analyser: Analyser | undefined;
  private fault: string | undefined;
  private epoch = 0;

  constructor(
    private readonly device: Device,
    private readonly kind: DetectorKind,
  ) {}

  async load(): Promise<void> {
    this.analyser = this.device.createAnalyser(
      DETECTORS[this.kind].family,
      (_health, fault) => (this.fault ??= fault),
    );
    await this.answerOf(this.analyser.setKinds([this.kind]));
  }

  /** Shows a picture as new footage, for as long as `onFrame` asks for more. */
  async film(
    picture: Plane,
    onFrame: (found: unknown, count: number, durationMs: number) => boolean,
  ): Promise<void> {
    const { analyser } = this;
    if (!analyser) throw new Error("The detector is not loaded");
    const { release, ...planes } = await this.device.store(picture, 0);
    const { width, height } = planes.luma;
    const view = { camera: "back", orientation: "landscapeLeft" } as const;
    const epoch = ++this.epoch;
    try {
      for (let count = 1, wantsMore = true; wantsMore; count++) {
        const id = ++frameCount;
        const timestampMs = id * FRAME_INTERVAL_MS;
        const frame = { ...view, ...planes, width, height, id, timestampMs };
        const startMs = performance.now();
        const found = await this.answerOf(analyser.analyse(frame, epoch));
        wantsMore = onFrame(
          found[this.kind],
          count,
          performance.now() - startMs,
        );
      }
    } finally {
      release();
    }
  }

  close(): void {
    this.analyser?.close();
  }

  private async answerOf<T>(call: Promise<T>): Promise<T> {
    let timer: ReturnType<typeof setTimeout> | undefined;
    const silence = new Promise<never>((_, reject) => {
      timer = setTimeout(() => reject(new Error("it hangs")), PATIENCE_MS);
    });
    const answer = await Promise.race([call, silence]).finally(() =>
      clearTimeout(timer),
    );
    // The report names the detector already.
    if (this.fault) throw new Error(this.fault.replace(/^.*? failed: /, ""));
    return answer;
  }
}
