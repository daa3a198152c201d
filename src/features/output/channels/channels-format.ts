import type { Viewpoint } from "@/core/image/frame";
import { BundleWriter } from "@/core/osc/bundle-writer";
import type { OscPacket } from "@/core/osc/packet";
import type { DetectorKind } from "@/features/detectors/payloads";
import type { FrameResult } from "@/features/pipeline/sink";
import type { CameraStatus, Format } from "../format";
import { GROUPS } from "./groups";
import { Slot, Slots } from "./slots";

function shareAny(
  a: readonly DetectorKind[],
  b: readonly DetectorKind[],
): boolean {
  return a.some((kind) => b.includes(kind));
}

/** One value to an address, for programs that map values and cannot take lists. */
export class ChannelsFormat implements Format {
  private readonly bundles = new BundleWriter();
  private readonly frame = new Slot("/frame", this.bundles);
  private readonly status = new Slot("/status", this.bundles);
  private readonly horizon = new Slot("/horizon", this.bundles);
  private readonly groups = GROUPS.map((group) => ({
    ...group,
    slots: new Slots(group.prefix, this.bundles),
  }));

  encode(result: FrameResult): OscPacket[] {
    if (result.lane === "main") {
      this.frame.value("width", result.width);
      this.frame.value("height", result.height);
    }
    for (const { kinds, slots, write } of this.groups) {
      if (!shareAny(kinds, result.kinds)) continue;
      slots.beginFrame();
      write(slots, result.results, result);
      slots.writePresence();
    }
    if (result.kinds.includes("horizon")) this.writeHorizon(result);
    return this.bundles.finish();
  }

  encodeEnd(
    ended: readonly DetectorKind[],
    _: Viewpoint,
    kept: readonly DetectorKind[],
  ): OscPacket[] {
    for (const { kinds, slots } of this.groups) {
      if (shareAny(kinds, ended) && !shareAny(kinds, kept))
        slots.writeAbsence();
    }
    if (ended.includes("horizon")) this.horizon.value("present", 0);
    return this.bundles.finish();
  }

  encodeStatus({ hasFootage, fps }: CameraStatus): OscPacket[] {
    this.status.value("camera", hasFootage ? 1 : 0);
    this.status.value("fps", fps);
    return this.bundles.finish();
  }

  private writeHorizon({ results, height }: FrameResult): void {
    const line = results.horizon?.[0];
    if (line) {
      this.horizon.value("angle", (line.angle * 180) / Math.PI);
      this.horizon.value("y", (line.y1 + line.y2) / 2 / height);
    }
    this.horizon.value("present", line ? 1 : 0);
  }
}
