import type { Viewpoint } from "@/core/image/frame";
import { formatAddress } from "@/core/network/address";
import type { OscTransport } from "@/core/network/osc-transport";
import type { Target } from "@/core/network/target";
import type { OscPacket } from "@/core/osc/packet";
import type { DetectorKind } from "@/features/detectors/payloads";
import type { FrameResult, Sink } from "@/features/pipeline/sink";
import type { CameraStatus, Format } from "./format";
import { CREATE_FORMAT } from "./formats";
import type { MessageLog } from "./message-log";
import { RateCap } from "./rate-cap";
import { SendHealth, type SendStatus } from "./send-health";

// Reports come four times a second, some of them early: this takes every fourth.
const HEARTBEAT_AFTER_MS = 900;
const NO_CAMERA: CameraStatus = { hasFootage: false, fps: 0 };

/** One receiver: its format, its rate cap, its socket, and how sending goes. */
export class OscSink implements Sink {
  rateCapHz: number | null = null;
  private readonly format: Format;
  private readonly caps = { main: new RateCap(), body3d: new RateCap() };
  /** Detectors whose results have gone out, and the frame that they were in. */
  private readonly announced = new Set<DetectorKind>();
  private viewpoint: Viewpoint | null = null;
  private heartbeat = { hasFootage: false, atMs: -Infinity };
  private health = new SendHealth();
  private lastSend: Promise<unknown> = Promise.resolve();

  constructor(
    readonly destination: Target,
    private readonly transport: OscTransport,
    private readonly log: MessageLog,
  ) {
    this.format = CREATE_FORMAT[destination.format]();
  }

  async send(result: FrameResult): Promise<Error | null> {
    if (!this.caps[result.lane].passes(result.arrivedAtMs, this.rateCapHz))
      return null;
    this.viewpoint = result;
    for (const kind of result.kinds) this.announced.add(kind);
    return this.transmit(this.format.encode(result), this.health);
  }

  /** Goes past the rate cap, or the receiver would hold its last detections for ever. */
  keepOnly(kinds: readonly DetectorKind[]): void {
    const end = this.encodeEnd(kinds);
    for (const kind of [...this.announced]) {
      if (!kinds.includes(kind)) this.announced.delete(kind);
    }
    void this.transmit(end, this.health);
    // The outcomes of earlier sends no longer count.
    if (kinds.length === 0) this.health = new SendHealth();
  }

  /** Goes once a second and on a change. It is no tracking data, so no health. */
  reportCamera(status: CameraStatus): void {
    const { hasFootage, atMs } = this.heartbeat;
    const nowMs = performance.now();
    if (status.hasFootage === hasFootage && nowMs - atMs < HEARTBEAT_AFTER_MS)
      return;
    this.heartbeat = { hasFootage: status.hasFootage, atMs: nowMs };
    void this.transmit(this.format.encodeStatus?.(status) ?? []);
  }

  /** This receiver gets no more, and must not take its last values for live ones. */
  end(): void {
    this.keepOnly([]);
    if (this.heartbeat.hasFootage) this.reportCamera(NO_CAMERA);
  }

  status(): SendStatus {
    return this.health.status();
  }

  /** Lets what is under way leave first. */
  close(): void {
    void this.lastSend.then(() => this.transport.close());
  }

  private encodeEnd(kept: readonly DetectorKind[]): readonly OscPacket[] {
    const ended = [...this.announced].filter((kind) => !kept.includes(kind));
    return this.viewpoint && ended.length > 0
      ? this.format.encodeEnd(ended, this.viewpoint, kept)
      : [];
  }

  /** What `end` would send now. */
  private lastWords(): Uint8Array[] {
    const status =
      this.heartbeat.hasFootage && this.format.encodeStatus?.(NO_CAMERA);
    return [...this.encodeEnd([]), ...(status || [])].map(({ bytes }) => bytes);
  }

  private transmit(
    packets: readonly OscPacket[],
    health?: SendHealth,
  ): Promise<Error | null> | null {
    if (packets.length === 0) return null;
    const { host, port } = this.destination;
    const name = formatAddress(this.destination);
    const sends = packets.map(async (packet) => {
      await this.transport.send(host, port, packet.bytes);
      this.log.record(name, packet);
    });
    this.transport.leaveLastWords?.(host, port, this.lastWords());
    const outcome = Promise.all(sends).then(
      () => (health?.succeeded(), null),
      (error: Error) => (health?.failed(error), error),
    );
    return (this.lastSend = outcome);
  }
}
