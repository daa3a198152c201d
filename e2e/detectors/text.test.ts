import { containment, iou } from "@/core/geometry/boxes";
import { boundsOf, type Point } from "@/core/geometry/shapes";
import {
  PORTRAIT,
  placePicture,
  type Placement,
} from "@test-support/detectors/placement";
import { replayStills, textsIn } from "@test-support/detectors/shapes-replay";
import {
  BEACH,
  draw,
  film,
  type Sign,
  signElements,
} from "@test-support/detectors/shapes-scenes";
import { describeWith, pictures } from "@test-support/needs";
import { seededRandom } from "@test-support/random";

const HEADING = "Region-based segmentation";
/** Around the heading's ink in page.png. */
const HEADING_CORNERS: Point[] = [
  [6, 12],
  [292, 12],
  [292, 34],
  [6, 34],
];

test("signs are read, light or dark, small or large, at any angle", async () => {
  const signs: Sign[] = [
    { text: "Stage Left", sizePx: 60, turnDeg: 0, light: false },
    { text: "Blackout in 10", sizePx: 24, turnDeg: 12, light: true },
    {
      text: "EXIT",
      sizePx: 240,
      turnDeg: -10,
      light: true,
      font: "bold sans-serif",
    },
    {
      text: "Second act",
      sizePx: 50,
      turnDeg: -90,
      light: false,
      font: "serif",
    },
    { text: "Upside down", sizePx: 50, turnDeg: 175, light: false },
  ];
  const stills = [];
  for (const sign of signs)
    stills.push(
      await film(
        await draw(signElements(sign).elements),
        seededRandom(sign.text),
      ),
    );
  const frames = await replayStills(stills, ["text"]);
  signs.forEach((sign, at) => {
    const lines = textsIn(frames[at]);
    expect(lines.map(({ text }) => text)).toEqual([sign.text]);
    expect(containment(lines[0].box, signElements(sign).board)).toBeCloseTo(1);
  });
});

test("short signs keep their repeats, single letters and punctuation", async () => {
  const texts = [
    "55",
    "999",
    "111",
    "Cue 7",
    "Go!",
    "I AM HERE",
    "Am I on?",
    "Row A",
    "No. 4",
    "9.2",
    "Act 0",
    "A 5 B",
  ];
  const stills = [];
  for (const [at, text] of texts.entries()) {
    const font = ["sans-serif", "bold serif", "monospace"][at % 3];
    const sign = {
      text,
      font,
      sizePx: 40 + 10 * at,
      turnDeg: 12 - 3 * at,
      light: at % 2 === 1,
    };
    stills.push(
      await film(await draw(signElements(sign).elements), seededRandom(text)),
    );
  }
  const frames = await replayStills(stills, ["text"]);
  expect(frames.map((frame) => textsIn(frame).map(({ text }) => text))).toEqual(
    texts.map((text) => [text]),
  );
});

describeWith([pictures], "on photographs", () => {
  test("the page's heading is read with its box, however the page lies", async () => {
    const placements: Placement[] = [
      { frame: { width: 384, height: 190 } },
      { scale: 1.5, shift: [-300, 150] },
      { scale: 2.4, turnDeg: 15 },
      { frame: PORTRAIT, scale: 1.8, turnDeg: -35 },
      { frame: { width: 1920, height: 1080 }, scale: 2.5, turnDeg: 90 },
    ];
    const placed = await Promise.all(
      placements.map((placement) => placePicture("page.png", placement)),
    );
    const frames = await replayStills(
      placed.map(({ still }) => still),
      ["text"],
    );
    placed.forEach(({ place }, at) => {
      const lines = textsIn(frames[at]);
      const headings = lines.filter(({ text }) => text === HEADING);
      expect(headings).toHaveLength(1);
      expect(
        iou(headings[0].box, boundsOf(HEADING_CORNERS.map(place))),
      ).toBeGreaterThan(0.8);
      expect(lines.every(({ conf }) => conf > 0.5 && conf <= 1)).toBe(true);
      expect(lines.map(({ text }) => text).join("\n")).toContain(
        "markers of the coins",
      );
    });
  });

  test("pictures without text, and mirror writing, give none", async () => {
    const placements: [string, Placement][] = [
      [BEACH, { frame: { width: 1000, height: 666 } }],
      [BEACH, { scale: 1.6, turnDeg: 12, mirrored: true }],
      ["face_turned.jpg", { scale: 1.4 }],
      ["couple_and_dog.jpg", { scale: 2 }],
      ["cat.png", { scale: 2 }],
      ["page.png", { scale: 2, mirrored: true }],
    ];
    const stills = await Promise.all(
      placements.map(async (each) => (await placePicture(...each)).still),
    );
    expect((await replayStills(stills, ["text"])).map(textsIn)).toEqual(
      stills.map(() => []),
    );
  });
});
