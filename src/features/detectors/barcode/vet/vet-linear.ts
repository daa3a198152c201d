import type { Frame } from "@/core/image/frame";
import type { CodeReader } from "../../backends/code-reader";
import { isPlain } from "../crops";
import { type DecodedCode, isSameCode } from "../decoded-code";
import { UNCHECKED_FORMATS } from "../formats";
import { isCrossed, lacksQuietZone } from "./clear-view";
import { doubleCheck } from "./double-check";

/** What is known of the place where a linear code was read. */
export interface Surroundings {
  /** Codes that are, or lately were, there. */
  readonly known: readonly DecodedCode[];
  /** In this frame, one of them is seen, or another text was read there. */
  readonly isTaken: boolean;
}

/**
 * A linear code that is not already known in its place must be whole, in clear
 * view, and read twice. `read` is the reader's band, and `first` its outline.
 */
export async function vetLinear(
  reader: CodeReader,
  frame: Frame,
  read: DecodedCode,
  first: DecodedCode,
  { known, isTaken }: Surroundings,
): Promise<DecodedCode | undefined> {
  if (known.some((code) => isSameCode(code, first))) return first;
  const { luma } = frame;
  const mayBePart = (code: DecodedCode): boolean =>
    UNCHECKED_FORMATS.includes(code.format) &&
    (lacksQuietZone(luma, code) ||
      known.some((whole) => isPartOf(code, whole)));
  // The rows of a stack have fine patterns between them, which blur to a cover's grey.
  const mayBeStack =
    first.isBand ||
    first.format === "GS1DataBarExpanded" ||
    (first.format === "GS1DataBar" && first.ends?.includes("vague"));
  if (mayBePart(first)) return undefined;
  // Glare greys the middle of a glossy label, and leaves clear the rows that were read.
  if (!mayBeStack && isCrossed(luma, first) && isCrossed(luma, read))
    return undefined;

  // A soft code may be read only in the frame's own pixels, which resampling blurs further.
  const trustAlone =
    isPlain(first.request) &&
    !isTaken &&
    !(first.isGlimpse && mayBeStack) &&
    (known.some(({ format }) => format === first.format) ||
      [first, read].some((code) => !lacksQuietZone(luma, code)));
  const code = await doubleCheck(reader, frame, first, trustAlone);
  return code && (code === first || !mayBePart(code)) ? code : undefined;
}

/** A cover can turn any of a Codabar's digits into an end mark. */
function isPartOf(
  { format, payload }: DecodedCode,
  whole: DecodedCode,
): boolean {
  return (
    payload.length < whole.payload.length &&
    whole.payload.includes(
      format === "Codabar" ? payload.slice(1, -1) : payload,
    )
  );
}
