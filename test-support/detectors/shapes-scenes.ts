// Seeded scenes with exact truth, for Text, Horizon and Rectangles.
import sharp from "sharp";
import {
  type Bounds,
  boundsOf,
  type Point,
  type Quad,
  turn,
} from "@/core/geometry/shapes";
import { type Still, stillOf } from "../clips";
import type { Random } from "../random";
import { LANDSCAPE, picturePath, placePicture } from "./placement";

export const BEACH = "yoga_horizon.jpg";
/** Where sky meets sea at that picture's two sides, read from its columns' levels. */
export const BEACH_HORIZON: readonly Point[] = [
  [0, 425],
  [1000, 426],
];

const BACKDROPS = [
  BEACH,
  "face_turned.jpg",
  "couple_and_dog.jpg",
  "skier.jpg",
  "cats_and_dogs.jpg",
  "cat.png",
];
const PHRASES = [
  "Act Two",
  "STOP",
  "Track 17",
  "Fade to black",
  "Row 9 seat 24",
  "good evening",
  "NO ENTRY",
  "1984",
  "Doors open at eight",
  "Applause",
  "slowly",
];

function pick<T>(random: Random, items: readonly T[]): T {
  return items[Math.floor(random.next() * items.length)];
}

function radians(degrees: number): number {
  return (degrees * Math.PI) / 180;
}

/** Draws SVG elements over a picture, or over mid-grey. */
export function draw(elements: string, picture?: string): Promise<Still> {
  const { width, height } = LANDSCAPE;
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}">${elements}</svg>`;
  const ground = picture
    ? sharp(picturePath(picture)).resize(width, height)
    : sharp({ create: { width, height, channels: 3, background: "#808080" } });
  return stillOf(ground.composite([{ input: Buffer.from(svg) }]));
}

/** As a camera would see it: a little soft, darker to one side, and grainy. */
export async function film(
  still: Still,
  random: Random,
  grain = 3,
): Promise<Still> {
  const { width, height } = still;
  const data = await sharp(still.data, { raw: { width, height, channels: 4 } })
    .greyscale()
    .blur(0.7)
    .raw()
    .toBuffer();
  const shade = random.between(0, 0.5);
  // A table that repeats out of step with the rows is far quicker under Jest.
  const noise = Float32Array.from(
    { length: 65521 },
    () => grain * random.normal(),
  );
  const levels = new Uint8ClampedArray(
    data.buffer,
    data.byteOffset,
    data.length,
  );
  for (let at = 0; at < levels.length; at++) {
    const light = 1 - (shade * (at % width)) / width;
    levels[at] = levels[at] * light + noise[at % noise.length];
  }
  return { width, height, data };
}

/** The corners of a rectangle turned clockwise, its top narrowed by `taper`. */
export function cornersOf(
  centre: Point,
  width: number,
  height: number,
  turnDeg: number,
  taper = 0,
): Quad {
  const corner = (x: number, y: number): Point => {
    const [dx, dy] = turn(
      [(x * width) / 2, (y * height) / 2],
      radians(turnDeg),
    );
    return [centre[0] + dx, centre[1] + dy];
  };
  return [
    corner(taper - 1, -1),
    corner(1 - taper, -1),
    corner(1, 1),
    corner(-1, 1),
  ];
}

/** A card with round corners and a line of print. */
export function cardElements(
  corners: Quad,
  fill: string,
  roundness = 0.06,
): string {
  const toward = (from: Point, to: Point, t: number): Point => [
    from[0] + (to[0] - from[0]) * t,
    from[1] + (to[1] - from[1]) * t,
  ];
  const path = corners.map((corner, at) => {
    const enter = toward(corner, corners[(at + 3) % 4], roundness);
    const leave = toward(corner, corners[(at + 1) % 4], roundness);
    return `${at ? "L" : "M"}${enter} Q${corner} ${leave}`;
  });
  const print = [
    toward(corners[0], corners[2], 0.3),
    toward(corners[1], corners[3], 0.3),
  ];
  return `<path d="${path.join(" ")} Z" fill="${fill}"/><polyline points="${print.join(" ")}" stroke="#777" stroke-width="4"/>`;
}

/** A light or dark card over a photograph, turned, in perspective, and half the time under a thumb. */
export async function cardScene(
  random: Random,
): Promise<{ still: Still; corners: Quad }> {
  const width = random.between(130, 480);
  const centre: Point = [random.between(320, 960), random.between(300, 420)];
  const corners = cornersOf(
    centre,
    width,
    width * random.between(0.5, 0.75),
    random.between(-40, 40),
    random.between(0, 0.15),
  );
  const fill = random.next() < 0.5 ? "#fafafa" : "#181818";
  const [thumbX, thumbY] = [0, 1].map(
    (axis) => (corners[2][axis] + corners[3][axis]) / 2,
  );
  const thumb = `<circle cx="${thumbX}" cy="${thumbY}" r="${width / 10}" fill="#b08468"/>`;
  const elements =
    cardElements(corners, fill) + (random.next() < 0.5 ? thumb : "");
  return {
    still: await film(await draw(elements, pick(random, BACKDROPS)), random),
    corners,
  };
}

/** The beach, enlarged until it fills the frame however it is turned. */
export async function horizonScene(
  random: Random,
  turnDeg: number,
): Promise<{ still: Still; ends: Point[] }> {
  const { still, place } = await placePicture(BEACH, {
    turnDeg,
    scale: random.between(2.2, 2.6),
    mirrored: random.next() < 0.5,
    shift: [random.between(-60, 60), random.between(-60, 0)],
  });
  return { still: await film(still, random), ends: BEACH_HORIZON.map(place) };
}

export interface Sign {
  readonly text: string;
  readonly sizePx: number;
  readonly turnDeg: number;
  readonly light: boolean;
  readonly font?: string;
}

/** A board in the middle of the frame. */
export function signElements({
  text,
  sizePx,
  turnDeg,
  light,
  font = "sans-serif",
}: Sign): { elements: string; board: Bounds } {
  const corners = cornersOf(
    [640, 360],
    sizePx * (0.72 * text.length + 1),
    2 * sizePx,
    turnDeg,
  );
  const [ink, paper] = light ? ["#eee", "#223"] : ["#222", "#ddd"];
  return {
    elements:
      `<polygon points="${corners.join(" ")}" fill="${paper}"/>` +
      `<text transform="translate(640 360) rotate(${turnDeg})" y="${0.35 * sizePx}" text-anchor="middle" style="font: ${font.replace(/\S+$/, `${sizePx}px $&`)}" fill="${ink}">${text}</text>`,
    board: boundsOf(corners),
  };
}

/** A phrase in type of 20 to 200 px, light or dark, at any angle, over a photograph. */
export async function signScene(
  random: Random,
): Promise<{ still: Still; text: string }> {
  const text = pick(random, PHRASES);
  const { elements } = signElements({
    text,
    sizePx: Math.round(Math.min(20 * 10 ** random.next(), 850 / text.length)),
    turnDeg:
      random.next() < 0.5 ? random.between(-10, 10) : random.between(-90, 90),
    light: random.next() < 0.4,
    font: `${pick(random, ["normal", "bold"])} ${pick(random, FONT_FAMILIES)}`,
  });
  return {
    still: await film(await draw(elements, pick(random, BACKDROPS)), random),
    text,
  };
}

/** # is any digit, and @ one that is repeated. */
const SHORT_SIGNS = [
  "Cue #",
  "Go!",
  "I AM HERE",
  "Act #",
  "A # B",
  "Take a bow",
  "Stop.",
  "Ready?",
  "####",
  "##",
  "###",
  "#:##",
  "No. #",
  "Am I on?",
  "Row A",
  "Yes, go",
  "#.#",
  "Plan B",
  "OK",
  "Wait!",
  "@",
  "@@",
];
const FONT_FAMILIES = ["sans-serif", "serif", "monospace"];

/** Numbers, one-letter words and punctuation, 30 to 200 px tall and held roughly level. */
export async function shortSignScene(
  random: Random,
): Promise<{ still: Still; text: string }> {
  const digit = (): string => String(Math.floor(10 * random.next()));
  const text = pick(random, SHORT_SIGNS)
    .replace(/#/g, digit)
    .replace(/@+/, ({ length }) => digit().repeat(length + 1));
  const { elements } = signElements({
    text,
    sizePx: Math.round(Math.min(30 * 6.7 ** random.next(), 850 / text.length)),
    turnDeg: random.between(-15, 15),
    light: random.next() < 0.4,
    font: `${pick(random, ["normal", "bold"])} ${pick(random, FONT_FAMILIES)}`,
  });
  return {
    still: await film(await draw(elements, pick(random, BACKDROPS)), random),
    text,
  };
}

/** One sign before the beach. */
export function oneSign(): Promise<Still> {
  const sign = { text: "Stage Left", sizePx: 60, turnDeg: 10, light: false };
  return draw(signElements(sign).elements, BEACH);
}

/** One card before the beach. */
export function oneCard(): Promise<Still> {
  return draw(cardElements(cornersOf([330, 220], 300, 190, 20), "#111"), BEACH);
}
