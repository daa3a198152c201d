import { mapQuad, sidesOf } from "@/core/geometry/quad";
import { pointInRegion } from "@/core/geometry/region";
import { stepped, type Point, type Quad } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type {
  CodeFormat,
  CodeReader,
  CodeRequest,
} from "../backends/code-reader";
import { MATRIX_FORMATS, STACKED_FORMATS } from "./formats";
import type { Outline } from "./learn/bar-outline";
import { woundAs } from "./learn/corner-order";
import { type WireIdentity, wireIdentity } from "./wire-identity";

/** A code that the reader has read in this frame. */
export interface DecodedCode extends WireIdentity {
  readonly format: CodeFormat;
  /** Light on a dark ground. */
  readonly inverted: boolean;
  /** Rough, in pixels of the frame. */
  readonly quad: Quad;
  /** The quad is only the part of a barred code that was scanned. */
  readonly isBand: boolean;
  /** A barred code was read on no more than two rows of pixels. */
  readonly isGlimpse: boolean;
  /** How sure the top and bottom of a barred code's outline are. */
  readonly ends?: Outline["ends"];
  /** What the reader was asked. */
  readonly request: CodeRequest;
}

export function isSameCode(a: WireIdentity, b: WireIdentity): boolean {
  return a.symbology === b.symbology && a.payload === b.payload;
}

/** A reader can read a part of a stacked code, and guess the rest, so its corners count only once they are borne out. */
export function isPlaced({ format, isBand }: DecodedCode): boolean {
  return !isBand || !STACKED_FORMATS.includes(format);
}

export async function decode(
  reader: CodeReader,
  frame: Frame,
  request: CodeRequest,
): Promise<DecodedCode[]> {
  const { region, size, inverted } = request;
  const readings = await reader.read(frame, request);
  const codes = readings.map((reading): DecodedCode => {
    const { format, corners, mirrored } = reading;
    const quad = mapQuad(withArea(corners), ([x, y]) =>
      pointInRegion(region, x / size.width, y / size.height),
    );
    return {
      ...wireIdentity(reading),
      format,
      inverted,
      request,
      isBand: !MATRIX_FORMATS.includes(format),
      isGlimpse: sidesOf(corners).height < 2,
      quad: mirrored === undefined ? quad : woundAs(format, quad, !mirrored),
    };
  });
  return codes.filter((code) => !mayBeHalfAnEan13(code));
}

/**
 * A UPC-E that starts with 1 has the very bars of an EAN-13 whose right half
 * is covered. Those in trade start with 0.
 */
function mayBeHalfAnEan13({ symbology, payload }: WireIdentity): boolean {
  return symbology === "UPCE" && payload.startsWith("1");
}

/** A band may be a single line, which has no inside and no homography. */
function withArea(corners: Quad): Quad {
  const { width, height } = sidesOf(corners);
  if (height >= 1) return corners;
  const [first, last] = corners;
  const down: Point = [
    (first[1] - last[1]) / width,
    (last[0] - first[0]) / width,
  ];
  return mapQuad(corners, (corner, i) => stepped(corner, down, i < 2 ? -1 : 1));
}
