import type { Frame } from "@/core/image/frame";
import type { Engines } from "@/features/detectors/backends/engines";
import type {
  Detector,
  DetectorContext,
  DetectorOverrides,
} from "@/features/detectors/detector";
import type { DetectorKind, Detections } from "@/features/detectors/payloads";
import { DETECTORS } from "@/features/detectors/registry";
import { type Analyser, describeFault, type HealthListener } from "./analyser";

// One failure restarts at once. Repeated ones wait, to spare the other detectors.
const RETRY_DELAY_MS = 1000;
// Long enough to be noticed on the chip, even if the restart works at once.
const MARK_FAILURE_MS = 2000;

interface Slot {
  readonly kind: DetectorKind;
  detector: Detector<DetectorKind> | null;
  /** The take for which `detector` was made. */
  take: number | null;
  loading: Promise<void> | null;
  /** Set from a failure until the detector has proved well again. */
  failedAtMs: number | null;
  retryAtMs: number;
}

function createContext(engines: Engines): DetectorContext {
  const instances = new Map<unknown, Promise<unknown>>();
  const context: DetectorContext = {
    engines,
    shared<T>(create: (context: DetectorContext) => Promise<T>): Promise<T> {
      if (!instances.has(create)) instances.set(create, create(context));
      return instances.get(create) as Promise<T>;
    },
  };
  return context;
}

/** A lane's detectors: loads them, runs them, and restarts one that throws. */
export class DetectorSet implements Analyser {
  private slots: readonly Slot[] = [];
  private context: DetectorContext;
  private take: number | null = null;

  constructor(
    private readonly engines: Engines,
    private readonly onHealth: HealthListener,
    private readonly overrides: DetectorOverrides = {},
  ) {
    this.context = createContext(engines);
  }

  async setKinds(kinds: readonly DetectorKind[]): Promise<void> {
    this.slots = kinds.map(
      (kind) =>
        this.slots.find((slot) => slot.kind === kind) ?? this.open(kind),
    );
    this.report();
    await Promise.all(this.slots.map((slot) => slot.loading));
  }

  async analyse(frame: Frame, take: number): Promise<Detections> {
    if (take !== this.take) {
      this.take = take;
      this.context = createContext(this.engines);
    }
    const results: Partial<Record<DetectorKind, unknown>> = {};
    for (const slot of this.slots) {
      if (slot.detector) results[slot.kind] = await this.run(slot, frame);
    }
    // After all have run, so that those that failed together share again.
    for (const slot of this.slots) {
      const isDown = !slot.detector && !slot.loading;
      if (isDown && performance.now() >= slot.retryAtMs) this.load(slot);
    }
    return results as Detections;
  }

  close(): void {
    this.slots = [];
  }

  private open(kind: DetectorKind): Slot {
    const slot: Slot = {
      kind,
      detector: null,
      take: null,
      loading: null,
      failedAtMs: null,
      retryAtMs: 0,
    };
    this.load(slot);
    return slot;
  }

  private async create(slot: Slot): Promise<Detector<DetectorKind>> {
    const create = this.overrides[slot.kind] ?? DETECTORS[slot.kind].create;
    slot.take = this.take;
    return create(this.context);
  }

  private load(slot: Slot): void {
    slot.loading = this.create(slot).then(
      (detector) => {
        slot.loading = null;
        slot.detector = detector;
        this.report();
      },
      (error) => {
        slot.loading = null;
        this.fail(slot, error);
      },
    );
  }

  private async run(slot: Slot, frame: Frame): Promise<unknown> {
    try {
      if (slot.take !== this.take) slot.detector = await this.create(slot);
      const payload = await slot.detector?.process(frame);
      const { failedAtMs } = slot;
      if (
        failedAtMs !== null &&
        performance.now() - failedAtMs >= MARK_FAILURE_MS
      ) {
        slot.failedAtMs = null;
        this.report();
      }
      return payload;
    } catch (error) {
      this.fail(slot, error);
      return undefined;
    }
  }

  private fail(slot: Slot, error: unknown): void {
    const isRepeat = slot.failedAtMs !== null;
    slot.detector = null;
    slot.failedAtMs = performance.now();
    slot.retryAtMs = slot.failedAtMs + (isRepeat ? RETRY_DELAY_MS : 0);
    // What it shared with others may be what broke.
    this.context = createContext(this.engines);
    const { label } = DETECTORS[slot.kind];
    this.report(isRepeat ? undefined : describeFault(label, error));
  }

  private report(fault?: string): void {
    const health: Partial<Record<DetectorKind, "loading" | "failed">> = {};
    for (const { kind, failedAtMs, loading } of this.slots) {
      if (failedAtMs !== null) health[kind] = "failed";
      else if (loading) health[kind] = "loading";
    }
    this.onHealth(health, fault);
  }
}
