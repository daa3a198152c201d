import type { Point } from "@/core/geometry/shapes";
import { MOST_CONTOURS, type Polyline } from "@/features/detectors/payloads";
const FEWEST_POINTS = 3;
const MOST_POINTS = 256;
/** Two four-byte arguments and their type tags: confidence and count, or x and y. */
const BYTES_PER_CONTOUR = 10;
const BYTES_PER_POINT = 10;
/** Errors within about 6 % of each other count as equal. */
const BUCKETS_PER_LOG = 8;
/** The error of a side whose ends are neighbours. */
const NOTHING_BETWEEN = -1;

/**
 * Makes contours, most important first, fit the wire's limits and `maxBytes`.
 * All lose their least telling points first, to one common tolerance; the last
 * are dropped only when even triangles would not fit.
 */
export function fitContours(
  contours: readonly Polyline[],
  maxBytes: number,
): readonly Polyline[] {
  const triangleBytes = BYTES_PER_CONTOUR + FEWEST_POINTS * BYTES_PER_POINT;
  const room = Math.max(0, Math.floor(maxBytes / triangleBytes));
  const kept = contours
    .filter(({ points }) => points.length >= FEWEST_POINTS)
    .slice(0, Math.min(MOST_CONTOURS, room));
  const pointBudget = Math.floor(
    (maxBytes - kept.length * BYTES_PER_CONTOUR) / BYTES_PER_POINT,
  );
  const counts = kept.map(({ points }) => points.length);
  const fits =
    counts.every((count) => count <= MOST_POINTS) &&
    counts.reduce((sum, count) => sum + count, 0) <= pointBudget;
  return fits ? kept : simplify(kept, pointBudget);
}

/** A polygon that is being rebuilt from some of a contour's points. */
interface Polygon {
  readonly points: readonly Point[];
  readonly isChosen: boolean[];
  count: number;
}

/** One side of a polygon, and the point between its ends that lies farthest off it. */
interface Side {
  readonly polygon: Polygon;
  readonly from: number;
  /** May be the number of points, which stands for point 0. */
  readonly to: number;
  readonly farthest: number;
  readonly errorSquared: number;
}

/** Sides, in buckets by the logarithm of their error, which is cheaper than keeping them sorted. */
class BucketQueue {
  private readonly buckets: Side[][] = [];
  private worst = 0;

  add(side: Side): void {
    if (side.errorSquared === NOTHING_BETWEEN) return;
    const bucket = (Math.log(1 + side.errorSquared) * BUCKETS_PER_LOG) | 0;
    while (this.buckets.length <= bucket) this.buckets.push([]);
    this.buckets[bucket].push(side);
    if (bucket > this.worst) this.worst = bucket;
  }

  take(): Side | undefined {
    while (this.worst > 0 && this.buckets[this.worst].length === 0)
      this.worst--;
    return this.buckets[this.worst]?.pop();
  }
}

/** Douglas–Peucker over all contours at once, always splitting the worst side. */
function simplify(
  contours: readonly Polyline[],
  pointBudget: number,
): Polyline[] {
  const queue = new BucketQueue();
  const polygons = contours.map(({ points }) => startPolygon(points, queue));
  let spare = pointBudget - polygons.length * FEWEST_POINTS;
  while (spare > 0) {
    const side = queue.take();
    if (!side) break;
    if (side.polygon.count === MOST_POINTS) continue;
    const { polygon, from, to, farthest } = side;
    polygon.isChosen[farthest] = true;
    polygon.count++;
    spare--;
    queue.add(measure(polygon, from, farthest));
    queue.add(measure(polygon, farthest, to));
  }
  return polygons.map(({ points, isChosen }, index) => ({
    conf: contours[index].conf,
    points: points.filter((_, at) => isChosen[at]),
  }));
}

/** A triangle of the first point, the one farthest from it, and the worst of the rest. */
function startPolygon(points: readonly Point[], queue: BucketQueue): Polygon {
  const polygon = {
    points,
    isChosen: points.map(() => false),
    count: FEWEST_POINTS,
  };
  const opposite = measure(polygon, 0, points.length).farthest;
  const out = measure(polygon, 0, opposite);
  const back = measure(polygon, opposite, points.length);
  const worse = out.errorSquared > back.errorSquared ? out : back;
  polygon.isChosen[0] =
    polygon.isChosen[opposite] =
    polygon.isChosen[worse.farthest] =
      true;
  queue.add(worse === out ? back : out);
  queue.add(measure(polygon, worse.from, worse.farthest));
  queue.add(measure(polygon, worse.farthest, worse.to));
  return polygon;
}

function measure(polygon: Polygon, from: number, to: number): Side {
  const { points } = polygon;
  const startX = points[from][0];
  const startY = points[from][1];
  const dx = points[to % points.length][0] - startX;
  const dy = points[to % points.length][1] - startY;
  const lengthSquared = dx * dx + dy * dy || 1;
  let farthest = from + 1;
  let errorSquared = to - from < 2 ? NOTHING_BETWEEN : 0;
  for (let at = from + 1; at < to; at++) {
    const point = points[at];
    const x = point[0] - startX;
    const y = point[1] - startY;
    // Measured to the segment, not its line, or spurs along it would vanish.
    const along = (x * dx + y * dy) / lengthSquared;
    const t = along < 0 ? 0 : along > 1 ? 1 : along;
    const offX = x - t * dx;
    const offY = y - t * dy;
    const offSquared = offX * offX + offY * offY;
    if (offSquared > errorSquared) {
      errorSquared = offSquared;
      farthest = at;
    }
  }
  return { polygon, from, to, farthest, errorSquared };
}
