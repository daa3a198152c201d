import { distance, type Point, type Size } from "@/core/geometry/shapes";
import { seededRandom } from "../../random";
import {
  defocus,
  dim,
  drawCard,
  makeBackground,
  makeSensor,
  panned,
  type Shutter,
} from "./camera";
import { cardMatrix, cornersOf, FOCAL_PX, pixelSpan } from "./card-geometry";
import { CORE_SCENES } from "./core-scenes";
import { makeDegrader } from "./degrade";
import { type Card, FRAMES, type MakeScene, STAGE } from "./scene";
import { STAGE_SCENES } from "./stage-scenes";

export const SCENES = { ...CORE_SCENES, ...STAGE_SCENES };
export type SceneName = keyof typeof SCENES;

export interface FilmOptions {
  readonly seed: number;
  /** 1280 × 720 unless given. A portrait frame turns the scene on its side. */
  readonly size?: Size;
  /** Stops early; the scene keeps its pace. */
  readonly frameCount?: number;
  readonly degraded?: boolean;
  readonly lightOnDark?: boolean;
  readonly mirrored?: boolean;
}

export interface TrueCode {
  /** The same for one card in all frames. */
  readonly id: number;
  readonly symbology: string;
  readonly payload: string;
  /** The symbol's own four, without its quiet zone, at mid-exposure. */
  readonly corners: readonly Point[];
  /** All corners are in the frame. Codes wholly outside it are not listed. */
  readonly fullyVisible: boolean;
  /** The module's size along the most foreshortened side. */
  readonly modulePx: number;
  /** The longest motion blur of a corner. */
  readonly blurPx: number;
}

export interface Shot {
  readonly luma: Uint8Array;
  readonly codes: readonly TrueCode[];
}

/** Films a scene with a synthetic camera. The seed fixes every pixel. */
export async function* film(
  makeScene: MakeScene,
  name: string,
  options: FilmOptions,
): AsyncGenerator<Shot> {
  const { seed, size = STAGE, frameCount = FRAMES } = options;
  const random = seededRandom(`${seed}/${name}`);
  const scene = makeScene(random);
  const { exposure = 0.06, readout = 0, panPx = 0, lightAt } = scene;
  const cards = [...scene.cards, ...(scene.covers ?? [])].map((card) =>
    fitted(card, size),
  );
  const background = makeBackground(random, size);
  const expose = makeSensor(random, scene.contrast ?? 1, scene.noise ?? 2.5);
  const degrader = options.degraded ? makeDegrader(seed, size) : undefined;

  for (let frame = 0; frame < frameCount; frame++) {
    const shutter: Shutter = {
      exposure,
      timeAt: (y) => frame + readout * (y / size.height - 0.5),
    };
    const image = panned(background, frame * panPx);
    const codes = cards.flatMap((card, id) => {
      if (frame < (card.from ?? 0) || frame >= (card.until ?? FRAMES))
        return [];
      drawCard(image, card, shutter, options.lightOnDark ?? false);
      return id < scene.cards.length ? truthOf(card, id, shutter, size) : [];
    });
    defocus(image, scene.defocusPx?.(frame));
    if (lightAt) dim(image, (y) => lightAt(frame, y));
    let shot: Shot = { luma: expose(image), codes };
    if (degrader) {
      shot = {
        luma: await degrader.apply(shot.luma),
        codes: moved(codes, degrader.move),
      };
    }
    yield options.mirrored ? mirrored(shot, size) : shot;
  }
}

function fitted(card: Card, { width, height }: Size): Card {
  const isPortrait = height > width;
  const [long, short] = isPortrait ? [height, width] : [width, height];
  const zoom = Math.min(long / STAGE.width, short / STAGE.height);
  return {
    ...card,
    pose(time) {
      const pose = card.pose(time);
      const along = pose.x * (long / STAGE.width);
      const across = pose.y * (short / STAGE.height);
      return {
        ...pose,
        x: isPortrait ? across : along,
        y: isPortrait ? along : across,
        scale: pose.scale * zoom,
        focalPx: FOCAL_PX * zoom,
      };
    },
  };
}

function truthOf(
  card: Card,
  id: number,
  shutter: Shutter,
  size: Size,
): TrueCode[] {
  const { symbol } = card;
  const at = (time: number): Point[] =>
    cornersOf(symbol, cardMatrix(symbol, card.pose(time)));
  const time = shutter.timeAt(size.height / 2);
  // Under a rolling shutter, each corner is seen when its own row is.
  const corners = at(time).map((corner, i) => {
    for (let step = 0; step < 4; step++)
      corner = at(shutter.timeAt(corner[1]))[i];
    return corner;
  });
  const [left, top, right, bottom] = pixelSpan(corners, size);
  if (left >= right || top >= bottom) return [];

  const round = (value: number): number => Number(value.toFixed(4));
  const opened = at(time - shutter.exposure / 2);
  const closed = at(time + shutter.exposure / 2);
  const pitches = corners.map(
    (corner, i) =>
      distance(corner, corners[(i + 1) % 4]) /
      (i % 2 ? symbol.rows : symbol.columns),
  );
  return [
    {
      id,
      symbology: symbol.symbology,
      payload: symbol.payload,
      corners: corners.map(([x, y]) => [round(x), round(y)]),
      fullyVisible: corners.every(
        ([x, y]) => x >= 0 && y >= 0 && x <= size.width && y <= size.height,
      ),
      modulePx: round(Math.min(...pitches)),
      blurPx: round(Math.max(...opened.map((p, i) => distance(p, closed[i])))),
    },
  ];
}

function moved(
  codes: readonly TrueCode[],
  move: (point: Point) => Point,
): TrueCode[] {
  return codes.map((code) => ({ ...code, corners: code.corners.map(move) }));
}

function mirrored({ luma, codes }: Shot, { width }: Size): Shot {
  for (let start = 0; start < luma.length; start += width) {
    luma.subarray(start, start + width).reverse();
  }
  return { luma, codes: moved(codes, ([x, y]) => [width - x, y]) };
}
