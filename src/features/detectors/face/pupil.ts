import { distance, type Point, between } from "@/core/geometry/shapes";
import type { Plane } from "@/core/image/frame";
import { pixelAt } from "@/core/image/sampling";

interface Probe {
  readonly point: Point;
  readonly level: number;
  /** The part of the eye's area that this probe stands for. */
  readonly area: number;
}

/** From lid to lid, clear of the lashes and their shadow. */
const HEIGHTS = [0.25, 0.42, 0.58, 0.75];
/** With nine points a lid, this puts about seven probes across the iris. */
const STEPS = [0.25, 0.75];
/** Of 255. Below this the eye is shut or too dark, and the rest is noise. */
const MIN_CONTRAST = 8;

/**
 * The dark centre of the opening between two lids, whose points face each other
 * in pairs; the opening's middle when nothing in it is darker than the rest.
 */
export function findPupil(
  luma: Plane,
  upperLid: readonly Point[],
  lowerLid: readonly Point[],
): Point {
  const probes = probeOpening(luma, upperLid, lowerLid);
  const levels = probes.map(({ level }) => level);
  const darkest = Math.min(...levels);
  const mean = levels.reduce((sum, level) => sum + level) / levels.length;
  if (mean - darkest < MIN_CONTRAST) return centroid(probes, () => 1);
  // Squared, so that the pupil outweighs the shade in the eye's corners.
  return centroid(probes, (level) => Math.max(0, mean - level) ** 2);
}

function probeOpening(
  luma: Plane,
  upperLid: readonly Point[],
  lowerLid: readonly Point[],
): Probe[] {
  const probes: Probe[] = [];
  for (let index = 1; index < upperLid.length; index++) {
    const width = distance(upperLid[index - 1], upperLid[index]);
    for (const step of STEPS) {
      const top = between(upperLid[index - 1], upperLid[index], step);
      const bottom = between(lowerLid[index - 1], lowerLid[index], step);
      // Never 0, so that a shut eye still has a middle.
      const area = width * distance(top, bottom) + Number.EPSILON;
      for (const height of HEIGHTS) {
        const point = between(top, bottom, height);
        probes.push({ point, level: pixelAt(luma, ...point), area });
      }
    }
  }
  return probes;
}

function centroid(
  probes: readonly Probe[],
  weightOf: (level: number) => number,
): Point {
  let x = 0;
  let y = 0;
  let total = 0;
  for (const { point, level, area } of probes) {
    const weight = area * weightOf(level);
    x += weight * point[0];
    y += weight * point[1];
    total += weight;
  }
  return [x / total, y / total];
}
