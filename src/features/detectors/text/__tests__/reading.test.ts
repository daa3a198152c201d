import type { Frame } from "@/core/image/frame";
import type { LineRequest, TextReader } from "../../backends/text-reader";
import { paint } from "../../shapes/__tests__/paint";
import type { LineCandidate } from "../line-candidates";
import { lineRequestFor } from "../line-request";
import { readLines } from "../text-detector";

const SIZE = { width: 400, height: 200 };
const isStroke = (x: number, y: number) =>
  x > 100 && x < 300 && Math.abs(y - 100) < 10 && x % 7 < 3;
const FRAME: Frame = {
  ...SIZE,
  id: 1,
  timestampMs: 0,
  camera: "back",
  orientation: "landscapeLeft",
  luma: paint(400, 200, (x, y) => (isStroke(x, y) ? 30 : 220)),
};

function row(letterCount: number, centreY = 100, angleRad = 0): LineCandidate {
  return {
    region: { centreX: 200, centreY, width: 200, height: 20, angleRad },
    letterCount,
    light: false,
  };
}

/** Answers with words such as "Cue:95", spread evenly over the crop. */
function reader(
  answer: (request: LineRequest) => string,
): TextReader & { read: jest.Mock } {
  return {
    read: jest.fn(async (_: Frame, request: LineRequest) =>
      answer(request)
        .split(" ")
        .filter(Boolean)
        .map((word, at, { length }) => {
          const [text, confidence] = word.split(":");
          const w = request.size.width / length;
          return {
            text,
            confidence: Number(confidence),
            bounds: { x: request.margin + at * w, y: 0, w, h: 40 },
          };
        }),
    ),
  };
}

test("joins words into a line with a confidence of 0 to 1, weighted by their length", async () => {
  const [line] = await readLines(
    reader(() => "Blackout:90 12:80"),
    FRAME,
    [row(10)],
  );
  expect(line.text).toBe("Blackout 12");
  expect(line.box.conf).toBeCloseTo(0.88);
  expect([line.box.y, line.box.h]).toEqual([90, 20]);
});

test("leaves stray marks at the ends out of the text and the box", async () => {
  const [line] = await readLines(
    reader(() => "|:90 EXIT:95 i:20"),
    FRAME,
    [row(6)],
  );
  expect(line.text).toBe("EXIT");
  expect(line.box.x + line.box.w / 2).toBeCloseTo(200);
  expect(line.box.w).toBeLessThan(80);
});

test.each([
  ["nothing", "", 4],
  ["a doubtful word", "SONS:45", 4],
  ["a short word that is only likely", "an:80", 2],
  ["one letter", "A:96", 2],
  ["punctuation", "--:95", 2],
  ["railings", "IlI1:95", 4],
  ["windows", "EE:95", 2],
  ["far fewer characters than there are blobs", "the:95", 12],
])("sends no line for %s", async (_, words, letterCount) => {
  expect(
    await readLines(
      reader(() => words),
      FRAME,
      [row(letterCount)],
    ),
  ).toEqual([]);
});

test("reads word by word where the line is doubtful, and leaves out the rim", async () => {
  const alone = ["A:95", "5:96", "B:93", "7:60"];
  const words = alone.map((_, at) => ({
    region: { ...row(1).region, centreX: 110 + 60 * at, width: 20 },
    letterCount: 1,
  }));
  const fickle = reader(({ region }) =>
    region.width > 100
      ? "AS58B:43"
      : alone[Math.round((region.centreX - 110) / 60)],
  );
  const [{ text, box }] = await readLines(fickle, FRAME, [
    { ...row(4), words },
  ]);
  expect(text).toBe("A 5 B");
  expect(box.x + box.w).toBeLessThan(250);
});

test("reads upside down only when upright fails", async () => {
  const turned = reader(({ region }) =>
    region.angleRad > 3 ? "Applause:95" : "asnelddy:30",
  );
  expect(await readLines(turned, FRAME, [row(8)])).toMatchObject([
    { text: "Applause" },
  ]);
  const upright = reader(() => "Applause:95");
  await readLines(upright, FRAME, [row(8)]);
  expect(upright.read).toHaveBeenCalledTimes(1);
});

test("gives lines from top to bottom, each once, with boxes inside the frame", async () => {
  const byHeight = reader(
    ({ region }) => `row${Math.round(region.centreY)}:95`,
  );
  const lines = await readLines(byHeight, FRAME, [
    row(5, 100),
    row(5, 2),
    row(4, 104),
  ]);
  expect(lines.map(({ text }) => text)).toEqual(["row2", "row100"]);
  expect(lines[0].box.y).toBe(0);
});

test("gives up on a scene whose rows say nothing", async () => {
  const mute = reader(() => "");
  await readLines(mute, FRAME, Array(200).fill(row(3)));
  expect(mute.read).toHaveBeenCalledTimes(10);
});

test.each([false, true])(
  "asks for black on white under uneven light (light ink: %s)",
  (light) => {
    const lit = (x: number, isInk: boolean) =>
      (x / 400) * (isInk === light ? 240 : 40);
    const luma = paint(400, 200, (x, y) => lit(x, isStroke(x, y)));
    const { inkLevels, groundLevels } = lineRequestFor(
      luma,
      row(20).region,
      light,
    );
    inkLevels.forEach((ink, strip) => {
      const x = 100 + (200 * (strip + 0.5)) / inkLevels.length;
      const whiteness = (level: number) =>
        (level - ink) / (groundLevels[strip] - ink);
      expect(whiteness(lit(x, false))).toBeGreaterThan(1);
      expect(whiteness(lit(x, true))).toBeLessThan(0.4);
    });
  },
);
