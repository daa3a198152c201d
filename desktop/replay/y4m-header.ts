import type { Size } from "@/core/geometry/shapes";
import { planesByteLength } from "@/core/image/planes";

export interface Y4mHeader extends Size {
  readonly fps: number;
  readonly hasChroma: boolean;
}

const MAX_SIDE_PX = 8192;

// What ffmpeg assumes of a clip that states no rate.
const DEFAULT_FPS = 25;
// The 4:2:0 tags differ only in where a chroma sample sits within its pixels.
const READABLE_COLOUR = /^(420(jpeg|mpeg2|paldv)?|mono)$/;
const CONVERT = "ffmpeg -i VIDEO -pix_fmt yuv420p CLIP.y4m";

/** Not damaged, but for ffmpeg to read. */
export class OtherFormatError extends Error {}

export function parseY4mHeader(line: string): Y4mHeader {
  const [signature, ...fields] = line.split(" ");
  if (signature !== "YUV4MPEG2") {
    throw new OtherFormatError(`not a .y4m clip. Make one with: ${CONVERT}`);
  }
  const tags = new Map(fields.map((field) => [field[0], field.slice(1)]));
  const colour = tags.get("C") ?? "420";
  // The next message repeats the tag, so it must be fit for a terminal.
  if (!/^\w{1,16}$/.test(colour)) {
    throw new Error("its header has no valid pixel format.");
  }
  if (!READABLE_COLOUR.test(colour)) {
    throw new OtherFormatError(
      `its pixel format is ${colour}, and only 8-bit 4:2:0 and grey are read. Convert it with: ${CONVERT}`,
    );
  }
  return {
    width: parseSide("width", tags.get("W")),
    height: parseSide("height", tags.get("H")),
    fps: parseRate(tags.get("F")),
    hasChroma: colour !== "mono",
  };
}

function parseSide(name: string, text = ""): number {
  const side = Number(text);
  if (!/^\d+$/.test(text) || side === 0) {
    throw new Error(`its header has no valid ${name}.`);
  }
  if (side > MAX_SIDE_PX) {
    throw new Error(
      `its ${name} of ${text} px is over the limit of ${MAX_SIDE_PX}. Shrink it with ffmpeg's -vf scale.`,
    );
  }
  return side;
}

function parseRate(text = "0:0"): number {
  const ratio = /^(\d{1,10}):(\d{1,10})$/.exec(text);
  if (!ratio) throw new Error("its header has no valid frame rate.");
  const [frames, seconds] = [Number(ratio[1]), Number(ratio[2])];
  return frames > 0 && seconds > 0 ? frames / seconds : DEFAULT_FPS;
}

export function frameByteLength({
  width,
  height,
  hasChroma,
}: Y4mHeader): number {
  return hasChroma ? planesByteLength(width, height) : width * height;
}
