import fc from "fast-check";
import { BoxFlow } from "../box-flow";

const [width, height] = [320, 240];
const box = { x: 130, y: 60, w: 60, h: 120 };

function blobAt(shiftX, shiftY) {
  const data = Uint8Array.from({ length: width * height }, (_, at) => {
    const x = ((at % width) - 160 - shiftX) / 20;
    const y = (Math.floor(at / width) - 120 - shiftY) / 40;
    return 220 - 180 * Math.exp(-(x * x + y * y));
  });
  return { data, stride: width, width, height };
}

test("a box moves with what is in it, to within 2 px", () => {
  const shift = fc.integer({ min: -12, max: 12 });
  fc.assert(
    fc.property(shift, shift, (right, down) => {
      const { x, y } = new BoxFlow(box, blobAt(0, 0)).advance(
        blobAt(right, down),
      );
      expect(Math.hypot(x - box.x - right, y - box.y - down)).toBeLessThan(2);
    }),
    { seed: 3, numRuns: 10 },
  );
});

test("a still picture leaves a box exactly where it is", () => {
  expect(new BoxFlow(box, blobAt(0, 0)).advance(blobAt(0, 0))).toEqual(box);
});
