import type { Frame } from "@/core/image/frame";
import type { Engines } from "@/features/detectors/backends/engines";
import type {
  Detector,
  DetectorContext,
  DetectorOverrides,
} from "@/features/detectors/detector";
import type { Detections, DetectorKind } from "@/features/detectors/payloads";
import { DETECTORS } from "@/features/detectors/registry";
import {
  type Analyser,
  describeFault,
  type HealthListener,
  MARK_FAILURE_MS,
  RETRY_DELAY_MS,
} from "./analyser";

interface Member {
  readonly kind: DetectorKind;
  /** What it got from `context.shared`, which lasts while any member has it. */
  readonly shared: Map<unknown, Promise<unknown>>;
  detector?: Detector<DetectorKind>;
  /** The epoch for which `detector` was made. */
  epoch?: number;
  loading?: Promise<void>;
  /** Kept from a failure until the detector has proved well again. */
  failure?: {
    readonly fault: string;
    readonly atMs: number;
    readonly retryAtMs: number;
  };
}

/** A family's detectors: loads them, runs them, and restarts one that throws. */
export class DetectorSet implements Analyser {
  private members: readonly Member[] = [];
  private epoch: number | undefined;

  constructor(
    private readonly engines: Engines,
    private readonly onHealth: HealthListener,
    private readonly overrides: DetectorOverrides = {},
  ) {}

  async setKinds(kinds: readonly DetectorKind[]): Promise<void> {
    const before = this.members;
    this.members = kinds.map(
      (kind) =>
        before.find((member) => member.kind === kind) ?? {
          kind,
          shared: new Map(),
        },
    );
    for (const member of this.members) {
      if (!before.includes(member)) this.load(member);
    }
    this.report();
    await Promise.all(this.members.map(({ loading }) => loading));
  }

  async analyse(frame: Frame, epoch: number): Promise<Detections> {
    if (epoch !== this.epoch) {
      this.epoch = epoch;
      for (const { shared } of this.members) shared.clear();
    }
    const detections: Partial<Record<DetectorKind, unknown>> = {};
    for (const member of this.members) {
      const found = member.detector && (await this.run(member, frame));
      if (found) detections[member.kind] = found;
    }
    // After all have run, so that those that failed together start afresh together.
    for (const member of this.members) {
      const { detector, loading, failure } = member;
      if (
        failure &&
        !detector &&
        !loading &&
        performance.now() >= failure.retryAtMs
      ) {
        this.load(member);
      }
    }
    return detections as Detections;
  }

  close(): void {
    this.members = [];
    this.engines.dispose();
  }

  private async create(member: Member): Promise<Detector<DetectorKind>> {
    const context: DetectorContext = {
      engines: this.engines,
      shared: <T>(create: (context: DetectorContext) => Promise<T>) => {
        const holder = this.members.find(({ shared }) => shared.has(create));
        const instance = holder?.shared.get(create) ?? create(context);
        member.shared.set(create, instance);
        return instance as Promise<T>;
      },
    };
    member.epoch = this.epoch;
    return (this.overrides[member.kind] ?? DETECTORS[member.kind].create)(
      context,
    );
  }

  private load(member: Member): void {
    member.loading = this.create(member).then(
      (detector) => {
        member.loading = undefined;
        member.detector = detector;
        this.report();
      },
      (error) => this.fail(member, error),
    );
  }

  private async run(member: Member, frame: Frame): Promise<unknown> {
    try {
      if (member.epoch !== this.epoch)
        member.detector = await this.create(member);
      const found = await member.detector?.process(frame);
      if (
        member.failure &&
        performance.now() - member.failure.atMs >= MARK_FAILURE_MS
      ) {
        member.failure = undefined;
        this.report();
      }
      return found;
    } catch (error) {
      return this.fail(member, error);
    }
  }

  /** One failure restarts at once. Repeated ones wait, to spare the others. */
  private fail(member: Member, error: unknown): void {
    const atMs = performance.now();
    const retryAtMs = atMs + (member.failure ? RETRY_DELAY_MS : 0);
    member.failure = {
      fault: describeFault([member.kind], error),
      atMs,
      retryAtMs,
    };
    member.detector = member.loading = undefined;
    member.shared.clear();
    this.report();
  }

  private report(): void {
    const health: Partial<Record<DetectorKind, "loading" | "failed">> = {};
    for (const { kind, failure, loading } of this.members) {
      if (failure || loading) health[kind] = failure ? "failed" : "loading";
    }
    this.onHealth(
      health,
      this.members.find(({ failure }) => failure)?.failure?.fault,
    );
  }
}
