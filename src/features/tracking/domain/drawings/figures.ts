import type { Bounds, Point } from "@/core/geometry/shapes";
import type { Joint } from "@/features/detectors/payloads";
import type { Pen } from "./pen";

/** Names in the message's order, and the runs of them that bones connect. */
export interface Figure<Name extends string = string> {
  readonly joints: readonly Name[];
  readonly limbs: readonly (readonly Name[])[];
}

export function figure<const Name extends string>(
  joints: readonly Name[],
  limbs: readonly (readonly NoInfer<Name>[])[],
): Figure<Name> {
  return { joints, limbs };
}

/** A joint that was not found has no dot, and no bone leads to it. */
export function drawFigure(
  { joints: names, limbs }: Figure,
  joints: readonly Joint[],
  pen: Pen,
): void {
  const found = new Map<string, Point>();
  joints.forEach(({ x, y, conf }, index) => {
    if (conf <= 0) return;
    found.set(names[index], [x, y]);
    pen.dot([x, y]);
    pen.label([x, y], `${index} ${names[index]}`);
  });
  for (const limb of limbs) {
    for (let index = 1; index < limb.length; index++) {
      const from = found.get(limb[index - 1]);
      const to = found.get(limb[index]);
      if (from && to) pen.line([from, to]);
    }
  }
}

export function drawBox({ x, y, w, h }: Bounds, pen: Pen): void {
  pen.outline([
    [x, y],
    [x + w, y],
    [x + w, y + h],
    [x, y + h],
  ]);
}

/** The dot marks the object's own top-left corner. */
export function drawCorners(corners: readonly Point[], pen: Pen): void {
  pen.outline(corners);
  pen.dot(corners[0]);
  corners.forEach((corner, index) => pen.label(corner, String(index)));
}
