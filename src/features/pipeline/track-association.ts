import { type Bounds, boundsOf } from "@/core/geometry/shapes";
import { Associator } from "@/core/tracking/associator";
import { skeletonBounds } from "@/features/detectors/inference/joints";
import {
  type Box,
  type Detected,
  type Detections,
  type DetectorKind,
  FIRST_JAW_POINT,
  type Payloads,
  type Results,
  type Track,
} from "@/features/detectors/payloads";
import { HandNames } from "./hand-names";

/** How one of a result's lists is tracked. */
interface Rule<T> {
  readonly bounds: (item: T) => Bounds;
  readonly label?: (item: T) => string;
  /** Lists subjects as they arrived, in place of the detector's own order. */
  readonly steady?: boolean;
  /** Another list, which describes the same subjects. */
  readonly sameAs?: ListName;
  readonly memoryMs?: number;
}

type Lists = Omit<Payloads, "animal"> & Payloads["animal"];
type ListName = keyof Lists;
type Item<N extends ListName> = Lists[N][number] & Detected;

/** How long a subject that is out of sight keeps its id and slot. */
const MEMORY_MS = 1000;

const boxOf = ({ box }: { box: Box }): Bounds => box;

const RULES: { readonly [N in ListName]: Rule<Item<N>> } = {
  body2d: { bounds: skeletonBounds, steady: true },
  body3d: {
    bounds: ({ joints }) => boundsOf(joints.map(({ px, py }) => [px, py])),
    steady: true,
  },
  // A quick hand is lost in a blur, and found again far away.
  hand: { bounds: skeletonBounds, label: ({ side }) => side, steady: true },
  // The jaw is what both face detectors give, so either finds the same track.
  face: { bounds: ({ jaw }) => boundsOf(jaw), steady: true },
  faceLandmarks: {
    bounds: ({ points }) => boundsOf(points.slice(FIRST_JAW_POINT)),
    steady: true,
    sameAs: "face",
  },
  text: { bounds: boxOf },
  boxes: { bounds: boxOf, steady: true },
  poses: { bounds: skeletonBounds, steady: true },
  human: { bounds: (box) => box, steady: true },
  barcode: { bounds: boxOf, label: ({ payload }) => payload },
  // Outlines come and go by the dozen, and remembering them all would be slow.
  contours: { bounds: ({ points }) => boundsOf(points), memoryMs: 0 },
  horizon: {
    bounds: ({ x1, y1, x2, y2 }) =>
      boundsOf([
        [x1, y1],
        [x2, y2],
      ]),
  },
  rectangles: { bounds: boxOf },
};

/** Gives every detection an id, a slot and its capture time. */
export class TrackAssociation {
  private readonly associators: { [N in ListName]?: Associator } = {};
  private readonly handNames = new HandNames();

  /** Kinds that are absent from `detections` are left as they were. */
  associate(
    { animal, hand, ...lists }: Detections,
    timestampMs: number,
  ): Results {
    const results: Partial<Record<DetectorKind, unknown>> = {};
    for (const kind of Object.keys(lists) as (keyof typeof lists)[]) {
      const items = lists[kind];
      if (items) results[kind] = this.track(kind, items, timestampMs);
    }
    if (hand) {
      results.hand = this.handNames.assign(
        this.track("hand", hand, timestampMs),
      );
    }
    if (animal) {
      results.animal = {
        boxes: this.track("boxes", animal.boxes, timestampMs),
        poses: this.track("poses", animal.poses, timestampMs),
      };
    }
    return results as Results;
  }

  /** Starts a new epoch: slots are free again, and ids go on counting. */
  reset(): void {
    for (const each of Object.values(this.associators)) each.reset();
  }

  private track<N extends ListName>(
    name: N,
    items: readonly Item<N>[],
    timestampMs: number,
  ): Track<Item<N>>[] {
    const rule: Rule<Item<N>> = RULES[name];
    const associator = (this.associators[rule.sameAs ?? name] ??=
      new Associator(rule.memoryMs ?? MEMORY_MS));
    const identities = associator.update(
      items.map((item) => ({
        bounds: rule.bounds(item),
        key: item.key,
        label: rule.label?.(item),
      })),
      timestampMs,
    );
    const order = items.map((_, index) => index);
    if (rule.steady) {
      order.sort((a, b) => identities[a].arrival - identities[b].arrival);
    }
    return order.map((index) => {
      const { id, slot } = identities[index];
      return { ...items[index], id, slot, timestampMs };
    });
  }
}
