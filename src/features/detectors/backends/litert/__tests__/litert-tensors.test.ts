import { wholeFrame } from "@/core/geometry/region";
import { convertRgbx, planesByteLength, planesIn } from "@/core/image/planes";
import { InputWriter } from "../litert-input";
import { selectRows } from "../litert-rows";

const SIZE = { width: 8, height: 8 };

function frameOf(rgb) {
  const planes = planesIn(new ArrayBuffer(planesByteLength(8, 8)), 8, 8);
  convertRgbx(
    Uint8Array.from(
      Array(64)
        .fill([...rgb, 255])
        .flat(),
    ),
    planes,
  );
  return { ...SIZE, ...planes };
}

function firstPixel(frame, inputRange, region = wholeFrame(SIZE)) {
  const input = new Float32Array(8 * 8 * 3);
  new InputWriter(SIZE).write(frame, { region, size: SIZE, inputRange }, input);
  return [...input.subarray(0, 3)];
}

test.each([[[255, 0, 0]], [[0, 255, 0]], [[0, 0, 255]], [[200, 150, 120]]])(
  "a camera's %j reaches the model as that colour",
  (rgb) => {
    firstPixel(frameOf(rgb), [0, 255]).forEach((level, channel) =>
      expect(Math.abs(level - rgb[channel])).toBeLessThanOrEqual(2),
    );
  },
);

test("a grey frame's white is the top of the range, and beyond it is the bottom", () => {
  const frame = { ...frameOf([255, 255, 255]), chroma: undefined };
  const beyond = { ...wholeFrame(SIZE), centreX: -20 };
  expect(firstPixel(frame, [-1, 1])).toEqual([1, 1, 1]);
  expect(firstPixel(frame, [-1, 1], beyond)).toEqual([-1, -1, -1]);
});

test("only rows with a wanted score are returned, from every output", () => {
  const scores = Float32Array.of(9, 0, 0, 1, 0, 0.5, 0, 2);
  const boxes = Float32Array.of(10, 11, 12, 13);
  const filter = { rowCount: 4, scoreColumns: [1], minScore: 1 };
  expect(selectRows([scores, boxes], filter)).toEqual({
    indices: Int32Array.of(1, 3),
    outputs: [Float32Array.of(0, 1, 0, 2), Float32Array.of(11, 13)],
  });
});
