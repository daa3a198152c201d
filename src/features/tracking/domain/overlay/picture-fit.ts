import {
  turnedSize,
  type Bounds,
  type Point,
  type Size,
} from "@/core/geometry/shapes";
import type { Picture } from "@/features/camera/domain/camera-pipeline";

/**
 * A 16:9 picture keeps 76 % or more when it fills a phone, tablet or laptop
 * held the same way. Below this share, people would be tracked out of sight.
 */
const LEAST_VISIBLE_SHARE = 0.7;

export interface PictureFit {
  /** Where the preview goes. It fills these bounds, centred and cropped. */
  readonly preview: Bounds;
  /** From frame pixels to the screen's points. */
  readonly toScreen: (point: Point) => Point;
}

/** Cosine and sine of each number of clockwise quarter turns. */
const TURNS = [
  [1, 0],
  [0, 1],
  [-1, 0],
  [0, -1],
] as const;

export function fitPicture(picture: Picture, screen: Size): PictureFit {
  const { frameWidth, frameHeight, quarterTurns, mirrored } = picture;
  const turned = turnedSize(
    { width: frameWidth, height: frameHeight },
    quarterTurns,
  );
  const scale = scaleToFit(turned, screen);
  const scaleX = mirrored ? -scale : scale;
  const [cos, sin] = TURNS[quarterTurns];
  const w = Math.min(screen.width, turned.width * scale);
  const h = Math.min(screen.height, turned.height * scale);

  return {
    preview: { x: (screen.width - w) / 2, y: (screen.height - h) / 2, w, h },
    toScreen(point) {
      const right = point[0] - frameWidth / 2;
      const down = point[1] - frameHeight / 2;
      return [
        screen.width / 2 + (right * cos - down * sin) * scaleX,
        screen.height / 2 + (right * sin + down * cos) * scale,
      ];
    },
  };
}

function scaleToFit(picture: Size, screen: Size): number {
  const byWidth = screen.width / picture.width;
  const byHeight = screen.height / picture.height;
  const whole = Math.min(byWidth, byHeight);
  const filling = Math.max(byWidth, byHeight);
  return whole / filling >= LEAST_VISIBLE_SHARE ? filling : whole;
}
