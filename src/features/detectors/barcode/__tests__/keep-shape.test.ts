import { largestMove } from "@/core/geometry/quad";
import { turn } from "@/core/geometry/shapes";
import { nudged } from "../keep-shape";

const tall = [
  [0, 0],
  [160, 0],
  [160, 280],
  [0, 280],
];

it("holds a shape whose tracing slips at three corners", () => {
  const slipped = [
    [12, -9],
    [155, 5],
    [160, 280],
    [4, 283],
  ];
  expect(largestMove(nudged(tall, slipped), tall)).toBeLessThan(1.5);
});

it("turns and moves with a tracing that keeps the shape", () => {
  const moved = tall.map(([x, y]) => turn([x + 20, y], 0.1));
  expect(largestMove(nudged(tall, moved), moved)).toBeLessThan(0.01);
});

it("gives way to another shape", () => {
  expect(
    nudged(tall, [
      [0, 80],
      [160, 80],
      [160, 280],
      [0, 280],
    ]),
  ).toBeUndefined();
});
