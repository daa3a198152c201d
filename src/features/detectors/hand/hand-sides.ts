import { isInRegion, type Region } from "@/core/geometry/region";
import type { Frame } from "@/core/image/frame";
import type { Model } from "../backends/model";
import { requestFor } from "../inference/network";
import type { Keyed } from "../inference/roi-tracker";
import type { Hand } from "../payloads";
import { type HandPose, LANDMARKS, SURE_CONF } from "./hands";

/** A fist or a blurred hand passes for the other one for a few frames. */
const GAIN = 0.1;
/** Under this, the mirror image is asked too, since the model favours one side. */
const SURE = 0.5;
/** Breaks a tie, as for a fist: the hands of someone who faces the camera lean inward. */
const LEAN = 0.25;

/** A hand that is found this soon where one was lost is likely to be that one. */
const MEMORY_MS = 500;

interface Sided {
  readonly crop: Region;
  readonly seenMs: number;
  /** From -1, surely a left hand, to 1, surely a right. */
  readonly rightness: number;
}

/** Tells each tracked hand's side from its last frames. */
export class HandSides {
  private readonly byKey = new Map<number, Sided>();

  constructor(private readonly model: Model) {}

  async tell(
    frame: Frame,
    hands: readonly Keyed<HandPose>[],
  ): Promise<Hand["side"][]> {
    const { byKey } = this;
    const seenMs = frame.timestampMs;
    const lost: Sided[] = [];
    for (const [key, old] of byKey) {
      if (hands.some((hand) => hand.key === key)) continue;
      if (seenMs - old.seenMs < MEMORY_MS) lost.push(old);
      else byKey.delete(key);
    }
    return Promise.all(
      hands.map(async (hand) => {
        const rightness = await this.weigh(frame, hand, lost);
        byKey.set(hand.key, { crop: hand.crop, seenMs, rightness });
        return rightness > 0 ? "right" : "left";
      }),
    );
  }

  private async weigh(
    frame: Frame,
    { key, conf, crop, handedness }: Keyed<HandPose>,
    lost: readonly Sided[],
  ): Promise<number> {
    // A hand that comes back edge-on or blurred tells less than the one that left.
    const former = lost.findLast(
      (old) =>
        conf < SURE_CONF && isInRegion(old.crop, [crop.centreX, crop.centreY]),
    );
    const last = (this.byKey.get(key) ?? former)?.rightness;
    let seen = 2 * handedness - 1;
    if (Math.abs(last ?? 0) < SURE) {
      const mirror = requestFor(LANDMARKS, { ...crop, width: -crop.width });
      const [, , mirrored] = await this.model.run(frame, mirror);
      seen = handedness - mirrored[0] + LEAN * Math.sin(crop.angleRad);
    }
    return last === undefined ? seen : last + GAIN * (seen - last);
  }
}
