import type { Viewpoint } from "@/core/image/frame";
import { formatAddress } from "@/core/network/address";
import type { OscTransport } from "@/core/network/osc-transport";
import type { Target } from "@/core/network/target";
import type { OscPacket } from "@/core/osc/packet";
import type { DetectorKind } from "@/features/detectors/payloads";
import type { FrameResult, Sink } from "@/features/pipeline/sink";
import type { Format } from "./format";
import type { MessageLog } from "./message-log";
import { RateCap } from "./rate-cap";
import { SendHealth, type SendStatus } from "./send-health";

/** One receiver: its format, its rate cap, its socket, and how sending goes. */
export class OscSink implements Sink {
  rateCapHz: number | null = null;
  private readonly caps = { main: new RateCap(), body3d: new RateCap() };
  /** Detectors whose results have gone out, and the frame that they were in. */
  private readonly announced = new Set<DetectorKind>();
  private viewpoint: Viewpoint | null = null;
  private health = new SendHealth();
  private lastSend: Promise<unknown> = Promise.resolve();

  constructor(
    readonly destination: Target,
    private readonly format: Format,
    private readonly transport: OscTransport,
    private readonly log: MessageLog,
  ) {}

  async send(result: FrameResult): Promise<Error | null> {
    if (!this.caps[result.lane].passes(result.arrivedAtMs, this.rateCapHz))
      return null;
    this.viewpoint = result;
    for (const kind of result.kinds) this.announced.add(kind);
    return this.transmit(this.format.encode(result));
  }

  /** Goes past the rate cap, or the receiver would hold its last detections for ever. */
  keepOnly(kinds: readonly DetectorKind[]): void {
    const ended = [...this.announced].filter((kind) => !kinds.includes(kind));
    if (this.viewpoint && ended.length > 0) {
      void this.transmit(this.format.encodeEnd(ended, this.viewpoint));
    }
    for (const kind of ended) this.announced.delete(kind);
    // The outcomes of earlier sends no longer count.
    if (kinds.length === 0) this.health = new SendHealth();
  }

  status(): SendStatus {
    return this.health.status();
  }

  /** Lets what is under way leave first. */
  close(): void {
    void this.lastSend.then(() => this.transport.close());
  }

  private transmit(messages: readonly OscPacket[]): Promise<Error | null> {
    const { destination, health } = this;
    const name = formatAddress(destination);
    const sends = messages.map(async (message) => {
      await this.transport.send(
        destination.host,
        destination.port,
        message.bytes,
      );
      this.log.record(name, message);
    });
    const outcome = Promise.all(sends).then(
      () => (health.succeeded(), null),
      (error: Error) => (health.failed(error), error),
    );
    return (this.lastSend = outcome);
  }
}
