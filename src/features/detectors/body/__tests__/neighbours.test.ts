import { paintMask } from "../../backends/litert/litert-mask";
import { square } from "../../inference/regions";
import { BODY, otherSide } from "../body-points";
import { continueFrom } from "../continuity";
import { maskNeighbours } from "../neighbour-mask";

/** Upright, 400 px tall. `facing` is 1 toward the camera, and -1 away. */
function person(x, facing = 1) {
  const heightOf = (index) =>
    index < 11
      ? 100
      : index < 23
        ? 160
        : index < 25
          ? 300
          : index < 27
            ? 400
            : 500;
  const points = Array.from({ length: 33 }, (_, index) => [
    x + 30 * facing * Math.sign(otherSide(index) - index),
    heightOf(index),
  ]);
  return {
    points,
    bounds: { x: x - 30, y: 100, w: 60, h: 400 },
    bestCrop: square([x, 300], 512),
    visibility: points.map(() => 1),
    found: points.map(() => true),
    metres: Float32Array.from(points.flatMap(([px]) => [px - x, 0, 1])),
  };
}

test("a neighbour is painted out up to halfway, and one far off not at all", () => {
  const own = person(500);
  const rgb = new Float32Array(256 * 256 * 3);
  const mask = maskNeighbours(own.bestCrop, own, [person(600)]);
  paintMask(rgb, { width: 256, height: 256 }, mask, 1);
  const paintAt = (x) => rgb[3 * (100 * 256 + 128 + (x - 500) / 2)];
  expect([500, 540, 560, 600, 660, 690].map(paintAt)).toEqual([
    0, 0, 1, 1, 1, 0,
  ]);
  expect(maskNeighbours(own.bestCrop, own, [person(1200)])).toBeUndefined();
});

test("a flip is undone, in metres too, until it has lasted", () => {
  let body = person(500, -1);
  const lefts = [100, 200, 300, 400, 500].map((timestampMs) => {
    body = continueFrom(body, person(500), timestampMs);
    const index = BODY.leftShoulder;
    return [
      body.points[index][0],
      body.metres[3 * index],
      body.metres[3 * index + 2],
    ];
  });
  expect(lefts).toEqual([...Array(4).fill([470, -30, -1]), [530, 30, 1]]);
});

test("someone who turns round through side-on is left alone", () => {
  let body = person(500);
  for (const facing of [0.6, 0.2, -0.2, -0.6, -1]) {
    body = continueFrom(body, person(500, facing), 0);
    expect(body.points).toEqual(person(500, facing).points);
  }
});
