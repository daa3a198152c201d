import { createShapeFinder } from "@modules/tracking-kit/src";
import type { Lane } from "@modules/tracking-kit/src/specs/lane.nitro";
import type { ShapeJob } from "@modules/tracking-kit/src/specs/shape-finder.nitro";
import type { EngineCache } from "../engine-cache";
import { pixelsOf, toCropSpec } from "../native-frame";
import type { ShapeFinder, ShapeRequest } from "../shape-finder";

export async function loadShapeFinder(
  lane: Lane,
  cache: EngineCache,
): Promise<ShapeFinder> {
  const finder = cache.own(createShapeFinder());
  await finder.load();
  // Nitro takes a struct's own fields from a request, and ignores the rest.
  return {
    async outlines(frame, request) {
      const pixels = pixelsOf(frame);
      const packed = await finder.outlines(
        lane,
        pixels,
        toJob(request),
        request,
      );
      return splitOutlines(new Int32Array(packed));
    },
    async blobs(frame, request) {
      const pixels = pixelsOf(frame);
      const packed = await finder.blobs(lane, pixels, toJob(request), request);
      return new Int32Array(packed);
    },
  };
}

function toJob(request: ShapeRequest): ShapeJob {
  const { blurSize, minExtent, maxCount } = request;
  return { crop: toCropSpec(request), blurSize, minExtent, maxCount };
}

/** Each outline comes as its number of points, then x and y of each. */
function splitOutlines(packed: Int32Array): Int32Array[] {
  const outlines: Int32Array[] = [];
  for (let at = 0; at < packed.length;) {
    const end = at + 1 + 2 * packed[at];
    outlines.push(packed.subarray(at + 1, end));
    at = end;
  }
  return outlines;
}
