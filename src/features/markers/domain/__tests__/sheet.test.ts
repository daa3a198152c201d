import fc from "fast-check";
import { parseNumbers, parseSize } from "../sheet-form";
import { cardSize, layOutPages, PAPERS } from "../sheet-layout";

test.each([
  ["3-5", [3, 4, 5]],
  [" 3 – 5 ", [3, 4, 5]],
  ["3—5", [3, 4, 5]],
  ["5..3", [3, 4, 5]],
  ["3 to 5", [3, 4, 5]],
  ["３－５", [3, 4, 5]],
  ["٣، ٤", [3, 4]],
  ["20, 007;7\n0,", [0, 7, 20]],
  ["9999", [9999]],
])("the numbers %j", (text, value) => {
  expect(parseNumbers(text)).toEqual({ value });
});

test.each([
  ["", /Enter/],
  ["10000", /0 to 9999/],
  ["-3", /0 to 9999/],
  ["1.5", /whole/],
  ["1-2-3", /like 1-12/],
  ["0-200", /at most 200/],
  [`1-${"9".repeat(400)}`, /0 to 9999/],
])("the numbers %j are refused", (text, error) => {
  expect(parseNumbers(text).error).toMatch(error);
});

test.each([
  ["40", 40],
  ["40 mm", 40],
  ["42,5", 42.5],
  ["4CM", 40],
  ["2 in", 50.8],
  ["１４６", 146],
])("the size %j", (text, value) => {
  expect(parseSize(text, "a4")).toEqual({ value });
});

test.each([
  ["", /Enter/],
  ["big", /Enter/],
  ["9", /10 to 146/],
  ["147", /A4.*10 to 146/],
])("the size %j is refused", (text, error) => {
  expect(parseSize(text, "a4").error).toMatch(error);
});

test("any text gives a value or a message", () => {
  fc.assert(
    fc.property(
      fc.string({ unit: fc.constantFrom(..."0189-., ;tomcin–") }),
      (text) => {
        for (const { value, error } of [
          parseNumbers(text),
          parseSize(text, "letter"),
        ]) {
          expect(
            error ? [] : [value].flat().filter((each) => !(each >= 0)),
          ).toEqual([]);
        }
      },
    ),
    { seed: 14 },
  );
});

test("at any allowed size, each marker lies once within the margins, over no other", () => {
  fc.assert(
    fc.property(
      fc.constantFrom("a4", "letter"),
      fc.integer({ min: 10, max: 150 }),
      fc.integer({ min: 1, max: 60 }),
      (paper, sizeMm, count) => {
        fc.pre(!parseSize(String(sizeMm), paper).error);
        const numbers = [...Array(count).keys()];
        const pages = layOutPages({ numbers, sizeMm, paper });
        expect(pages.flat().map(({ number }) => number)).toEqual(numbers);
        const { width, height } = cardSize(sizeMm);
        for (const cards of pages) {
          for (const {
            centre: [x, y],
          } of cards) {
            const margins = [
              x - width / 2,
              y - height / 2,
              PAPERS[paper].width - x - width / 2,
              PAPERS[paper].height - y - height / 2,
            ];
            expect(Math.min(...margins)).toBeGreaterThan(9.99);
            const touching = cards.filter(
              ({ centre }) =>
                Math.abs(centre[0] - x) < width - 0.01 &&
                Math.abs(centre[1] - y) < height - 0.01,
            );
            expect(touching).toHaveLength(1);
          }
        }
      },
    ),
    {
      seed: 14,
      examples: [
        ["a4", 146, 2],
        ["letter", 150, 2],
      ],
    },
  );
});
