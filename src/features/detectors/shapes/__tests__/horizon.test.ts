import fc from "fast-check";
import { estimateNoise } from "@/core/image/noise";
import { findHorizon } from "../horizon-detector";
import { grain, paint } from "./paint";

const [WIDTH, HEIGHT] = [320, 240];

test("gives the angle, positive when the right-hand end is raised, and the true height", () => {
  fc.assert(
    fc.property(
      fc.integer({ min: -42, max: 42 }),
      fc.integer({ min: 80, max: 160 }),
      fc.boolean(),
      (turnDeg, middleY, isNight) => {
        const slope = -Math.tan((turnDeg * Math.PI) / 180);
        const heightAt = (x: number) => middleY + slope * (x - WIDTH / 2);
        const found = findHorizon(
          paint(WIDTH, HEIGHT, (x, y) =>
            y < heightAt(x) === isNight ? 90 : 130,
          ),
        );
        expect(found).toHaveLength(1);
        const [{ angle, x1, y1, x2, y2 }] = found;
        expect(Math.abs((angle * 180) / Math.PI - turnDeg)).toBeLessThan(0.2);
        expect([x1, x2]).toEqual([0, WIDTH]);
        expect(Math.abs(y1 - heightAt(0))).toBeLessThan(1);
        expect(Math.abs(y2 - heightAt(WIDTH))).toBeLessThan(1);
      },
    ),
    { seed: 3, numRuns: 25 },
  );
});

test("prefers the faint sea line to the bright shore below it, and sees past a person", () => {
  const beach = (x: number, y: number) =>
    Math.abs(x - 150) < 30 && y > 50 ? 20 : y < 100 ? 150 : y < 170 ? 130 : 250;
  expect(
    Math.abs(findHorizon(paint(WIDTH, HEIGHT, beach))[0].y1 - 100),
  ).toBeLessThan(1);
});

test.each<[string, (x: number, y: number) => number]>([
  ["a blank wall", () => 128],
  ["an even gradient", (_, y) => y],
  ["a wire", (_, y) => (Math.abs(y - 120) < 2 ? 0 : 200)],
  ["a door frame", (x) => (x < 160 ? 50 : 200)],
  ["a table that ends midway", (x, y) => (x < 190 && y > 120 ? 50 : 200)],
  ["hills", (x, y) => (y > 120 + 15 * Math.sin(x / 25) ? 50 : 200)],
  ["a camera's black margin", (_, y) => (y < 8 ? 0 : 200)],
])("finds none in %s", (_, level) => {
  expect(findHorizon(paint(WIDTH, HEIGHT, level))).toEqual([]);
});

test.each([2, 8, 25])(
  "finds none in grain of %d levels, which it measures",
  (deviation) => {
    const luma = grain(WIDTH, HEIGHT, deviation);
    expect(findHorizon(luma)).toEqual([]);
    expect(Math.abs(estimateNoise(luma) / deviation - 1)).toBeLessThan(0.25);
  },
);

test.each([1, 2, 7])("finds none in a frame %d pixels across", (side) => {
  expect(findHorizon(grain(side, side, 25))).toEqual([]);
});
