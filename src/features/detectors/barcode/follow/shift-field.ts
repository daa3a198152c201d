import { homographyOf, project, UNIT_SQUARE } from "@/core/geometry/homography";
import { mapQuad } from "@/core/geometry/quad";
import { between, type Point, type Quad } from "@/core/geometry/shapes";

/** Cells along each side. Shifts vary too little within one to matter. */
const SIDE = 4;

// Each cell's sums: of weights, of weighted positions, and its normal equations.
const WEIGHT = 0;
const AT_U = 1;
const AT_V = 2;
const UU = 3;
const UV = 4;
const VV = 5;
const PULL_U = 6;
const PULL_V = 7;
const SUMS = 8;

const UNKNOWNS = 8;

/** Holds still whatever the measurements leave free, such as hidden corners. */
const DAMPING = 2e-5;

/** Cells must disagree by this many times what noise would give before a bend is believed. */
const BEND_EVIDENCE = 2;

/**
 * Gathers measurements of how far a code has shifted from a guessed pose, and
 * solves for the pose. Pooling them by cell keeps the cost of each one low.
 */
export class ShiftField {
  private readonly cells = new Float64Array(SIDE * SIDE * SUMS);
  private readonly system = new Float64Array(UNKNOWNS * (UNKNOWNS + 1));
  private readonly alongU = new Float64Array(UNKNOWNS);
  private readonly alongV = new Float64Array(UNKNOWNS);

  private solution: readonly number[] = [];

  clear(): void {
    this.cells.fill(0);
  }

  /** Says that the shift (du, dv) at (u, v) makes gu·du + gv·dv equal `value`. */
  add(u: number, v: number, gu: number, gv: number, value: number): void {
    const { cells } = this;
    const column = u <= 0 ? 0 : u >= 1 ? SIDE - 1 : (u * SIDE) | 0;
    const row = v <= 0 ? 0 : v >= 1 ? SIDE - 1 : (v * SIDE) | 0;
    const at = (row * SIDE + column) * SUMS;
    const weight = gu * gu + gv * gv;
    cells[at + WEIGHT] += weight;
    cells[at + AT_U] += weight * u;
    cells[at + AT_V] += weight * v;
    if (gu !== 0) {
      cells[at + UU] += gu * gu;
      cells[at + PULL_U] += gu * value;
    }
    if (gv !== 0) {
      cells[at + UV] += gu * gv;
      cells[at + VV] += gv * gv;
      cells[at + PULL_V] += gv * value;
    }
  }

  /** The guessed pose, moved by the homography that best explains the shifts. */
  solve(guess: Quad): Quad {
    this.system.fill(0);
    for (let at = 0; at < this.cells.length; at += SUMS) {
      if (this.cells[at + WEIGHT] > 0) this.addCell(at);
    }
    this.solution = solveSymmetric(this.system);
    const h = homographyOf(guess);
    return mapQuad(UNIT_SQUARE, (corner) => {
      const shift = this.shiftAt(corner[0], corner[1]);
      return project(h, corner[0] + shift[0], corner[1] + shift[1]);
    });
  }

  /**
   * Bent paper, lenses and rolling shutters leave shifts that no homography
   * explains. This moves the solved corners by what is left near each, as far
   * as that stands out from noise. It suits measurements along u or v alone.
   * `squares` and `count` are the sum of their squared values and their number.
   */
  bend(solved: Quad, squares: number, count: number): Quad {
    const { cells } = this;
    const left: Point[] = [];
    let explained = 0;
    let unexplained = 0;
    for (let at = 0; at < cells.length; at += SUMS) {
      const weight = cells[at + WEIGHT] || 1;
      const fitted = this.shiftAt(
        cells[at + AT_U] / weight,
        cells[at + AT_V] / weight,
      );
      const uu = cells[at + UU];
      const vv = cells[at + VV];
      const u = uu ? cells[at + PULL_U] / uu - fitted[0] : 0;
      const v = vv ? cells[at + PULL_V] / vv - fitted[1] : 0;
      left.push([u, v]);
      explained +=
        (uu && cells[at + PULL_U] ** 2 / uu) +
        (vv && cells[at + PULL_V] ** 2 / vv);
      unexplained += uu * u * u + vv * v * v;
    }
    const means = 2 * SIDE * SIDE;
    const noise = (squares - explained) / Math.max(1, count - means);
    const trust =
      1 - (BEND_EVIDENCE * noise * (means - UNKNOWNS)) / unexplained;
    if (!(trust > 0) || count < 3 * means) return solved;

    const h = homographyOf(solved);
    return mapQuad(UNIT_SQUARE, (corner) => {
      const outer = corner[0] * (SIDE - 1) + corner[1] * (SIDE - 1) * SIDE;
      const inner = outer + (1 - 2 * corner[0]) + (1 - 2 * corner[1]) * SIDE;
      // The corner lies half a cell further out. Going all the way would add too much shake.
      const shift = between(left[inner], left[outer], 1.25);
      return project(
        h,
        corner[0] + trust * shift[0],
        corner[1] + trust * shift[1],
      );
    });
  }

  private shiftAt(u: number, v: number): Point {
    const p = this.solution;
    const x = u - 0.5;
    const y = v - 0.5;
    const keystone = p[6] * x + p[7] * y;
    return [
      p[0] + p[1] * x + p[2] * y + keystone * x,
      p[3] + p[4] * x + p[5] * y + keystone * y,
    ];
  }

  private addCell(at: number): void {
    const { cells, system, alongU, alongV } = this;
    const x = cells[at + AT_U] / cells[at + WEIGHT] - 0.5;
    const y = cells[at + AT_V] / cells[at + WEIGHT] - 0.5;
    alongU[0] = alongV[3] = 1;
    alongU[1] = alongV[4] = x;
    alongU[2] = alongV[5] = y;
    alongU[6] = x * x;
    alongU[7] = alongV[6] = x * y;
    alongV[7] = y * y;
    const uu = cells[at + UU];
    const uv = cells[at + UV];
    const vv = cells[at + VV];
    const pullU = cells[at + PULL_U];
    const pullV = cells[at + PULL_V];
    for (let i = 0; i < UNKNOWNS; i++) {
      const u = alongU[i];
      const v = alongV[i];
      const withU = u * uu + v * uv;
      const withV = u * uv + v * vv;
      const row = i * (UNKNOWNS + 1);
      // The first three unknowns shift only u, the next three only v, and the last two both.
      let j = i;
      for (; j < 3; j++) system[row + j] += withU * alongU[j];
      if (withV === 0 && j < 6) j = 6;
      for (; j < 6; j++) system[row + j] += withV * alongV[j];
      for (; j < UNKNOWNS; j++)
        system[row + j] += withU * alongU[j] + withV * alongV[j];
      system[row + UNKNOWNS] += u * pullU + v * pullV;
    }
  }
}

/** Gaussian elimination, in place, of an upper triangle with its right-hand side. */
function solveSymmetric(system: Float64Array): number[] {
  const width = UNKNOWNS + 1;
  const damping = DAMPING * Math.max(system[0], system[3 * width + 3]) + 1e-9;
  for (let i = 0; i < UNKNOWNS; i++) {
    const pivot = (system[i * width + i] += damping);
    for (let j = i + 1; j < UNKNOWNS; j++) {
      const factor = system[i * width + j] / pivot;
      for (let k = j; k < width; k++)
        system[j * width + k] -= factor * system[i * width + k];
    }
  }
  const solution = [0, 0, 0, 0, 0, 0, 0, 0];
  for (let i = UNKNOWNS - 1; i >= 0; i--) {
    let rest = system[i * width + UNKNOWNS];
    for (let j = i + 1; j < UNKNOWNS; j++)
      rest -= system[i * width + j] * solution[j];
    solution[i] = rest / system[i * width + i];
  }
  return solution;
}
