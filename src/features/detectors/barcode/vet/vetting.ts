import { quadCentre, quadContains } from "@/core/geometry/quad";
import type { Frame } from "@/core/image/frame";
import type { CodeReader } from "../../backends/code-reader";
import { type DecodedCode, isSameCode } from "../decoded-code";
import { LINEAR_FORMATS } from "../formats";
import type { TrackedCode } from "../tracked-code";
import { vetLinear } from "./vet-linear";
import { vetPdf417 } from "./vet-pdf417";

/** Decides which of one frame's readings are believed. */
export class Vetting {
  private readonly refused: DecodedCode[] = [];

  constructor(
    private readonly reader: CodeReader,
    private readonly frame: Frame,
  ) {}

  /** `read` has the reader's corners, and `traced` the code's outline. */
  async vet(
    read: DecodedCode,
    traced: DecodedCode,
    tracks: readonly TrackedCode[],
  ): Promise<DecodedCode | undefined> {
    const { reader, frame, refused } = this;
    if (traced.format === "PDF417")
      return vetPdf417(reader, frame, read, traced);
    if (!LINEAR_FORMATS.includes(traced.format)) return traced;

    const here = tracks.filter((track) => track.isAt(frame, traced));
    const isDisputed = refused.some(
      (other) =>
        !isSameCode(other, traced) &&
        quadContains(other.quad, quadCentre(traced.quad)),
    );
    const code = await vetLinear(reader, frame, read, traced, {
      known: here.map((track) => track.code),
      isTaken: isDisputed || here.some((track) => track.isSeen),
    });
    if (!code) refused.push(traced);
    return code;
  }
}
