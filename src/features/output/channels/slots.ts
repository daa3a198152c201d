import {
  type BundleWriter,
  type FloatMessage,
  floatMessage,
} from "@/core/osc/bundle-writer";
import { OscWriter } from "@/core/osc/osc-writer";

const osc = new OscWriter();

/** The channels under one prefix, such as /body/1. */
export class Slot {
  private readonly messages = new Map<string, FloatMessage>();

  constructor(
    private readonly prefix: string,
    private readonly bundles: BundleWriter,
  ) {}

  value(name: string, value: number): void {
    let message = this.messages.get(name);
    if (!message) {
      message = floatMessage(`${this.prefix}/${name}`);
      this.messages.set(name, message);
    }
    this.bundles.float(message, value);
  }

  /** A string is never cut: one that no datagram holds goes empty. */
  text(name: string, text: string): void {
    osc.begin(`${this.prefix}/${name}`);
    osc.string(text);
    if (osc.fits()) this.bundles.add(osc.finish());
    else this.text(name, "");
  }
}

// Markers have 10,000 names, and each costs 32 bytes a frame once it was seen.
const MOST_SLOTS = 256;

/** The slots of one group that have been in use, such as all under /body. */
export class Slots {
  private readonly common: Slot;
  private readonly used = new Map<
    number | string,
    { slot: Slot; frame: number }
  >();
  private frame = 0;
  private count = 0;

  constructor(
    private readonly prefix: string,
    private readonly bundles: BundleWriter,
  ) {
    this.common = new Slot(prefix, bundles);
  }

  beginFrame(): void {
    this.frame++;
    this.count = 0;
  }

  /** Marks a slot as present in this frame. */
  take(name: number | string): Slot {
    let use = this.used.get(name);
    if (!use) {
      use = {
        slot: new Slot(`${this.prefix}/${name}`, this.bundles),
        frame: 0,
      };
      this.forgetLongestAbsent();
      this.used.set(name, use);
    }
    if (use.frame !== this.frame) this.count++;
    use.frame = this.frame;
    return use.slot;
  }

  /** After the values, so that what `present` sets off finds them in place. */
  writePresence(): void {
    this.used.forEach(({ slot, frame }) =>
      slot.value("present", frame === this.frame ? 1 : 0),
    );
    this.common.value("count", this.count);
  }

  writeAbsence(): void {
    this.used.forEach(({ slot }) => slot.value("present", 0));
    this.common.value("count", 0);
  }

  private forgetLongestAbsent(): void {
    if (this.used.size < MOST_SLOTS) return;
    const [name, { frame }] = [...this.used].reduce((a, b) =>
      b[1].frame < a[1].frame ? b : a,
    );
    // One of the last frame has yet to be told absent.
    if (frame < this.frame - 1) this.used.delete(name);
  }
}
