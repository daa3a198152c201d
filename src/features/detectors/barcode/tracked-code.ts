import {
  quadCentre,
  quadContains,
  grown,
  isClockwise,
  isQuadInFrame,
  largestMove,
  sidesOf,
} from "@/core/geometry/quad";
import { boundsOf, type Quad } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { CodeRequest } from "../backends/code-reader";
import type { Barcode } from "../payloads";
import { READABLE_MODULE_PX } from "./crops";
import { type DecodedCode, isSameCode } from "./decoded-code";
import { follow } from "./follow/follow";
import type { Match } from "./follow/match";
import { Motion } from "./follow/motion";
import { LINEAR_FORMATS } from "./formats";
import { woundAs } from "./learn/corner-order";
import { isAtEdge, modulePxOf, type Pattern } from "./learn/pattern";
import { withoutBands } from "./probe/light-bands";
import { waysToRead } from "./read-again";
import { reconcile } from "./reconcile";
import { reconcileBars } from "./reconcile-bars";

/** A code that is not seen is looked for, and keeps its place in the order, this long. */
const MEMORY_MS = 700;

/** For this many frames it is read in every way where its motion leads. After that, only if it was about still, and in the frame's own pixels. */
const NEARBY_FRAMES = 3;

/** An edge template's text or corners may be off. It is read again each time its age has doubled, and at least this often. */
const AUDIT_MS = 600;

/** A pattern learnt in blur has wrong modules, and is learnt again as the picture clears. */
const RELEARN_MS = 50;

/** Readers give up at about this much motion blur. */
const READABLE_BLUR_MODULES = 2;

/** One printed code, from frame to frame. */
export class TrackedCode {
  /** Where it is in this frame, if that is known. */
  private match: Match | undefined;
  private pattern: Pattern | undefined;
  private readonly motion: Motion;
  private learntMs = -Infinity;
  private auditMs = -Infinity;
  private missedFrames = 0;
  private latest: DecodedCode;
  /** Whether the reader has read it in this frame. */
  wasRead = false;

  constructor(
    /** No other code of this tracker has it, before or after. */
    private readonly key: number,
    readonly code: DecodedCode,
    frame: Frame,
  ) {
    this.latest = code;
    this.motion = new Motion(code.quad, frame.timestampMs);
    this.confirm(frame, code);
  }

  /** Whether the code is reported in this frame. */
  get isSeen(): boolean {
    return this.match !== undefined && this.match.certainty !== "doubtful";
  }

  get isCertain(): boolean {
    return this.match?.certainty === "certain";
  }

  /** Its corners in this frame, or the best guess at them. */
  quadAt({ timestampMs }: Frame): Quad {
    return this.match?.quad ?? this.motion.predict(timestampMs);
  }

  /** Starts a frame by looking for the pattern, without the reader. */
  follow(frame: Frame): void {
    this.wasRead = false;
    this.match = this.pattern && follow(frame, this.pattern, this.motion);
  }

  /** What the reader should look at to settle this frame, each if the last found nothing. */
  readRequests(frame: Frame): CodeRequest[] {
    if (!this.needsReading(frame)) return [];
    // One that was learnt at the frame's edge is read until it has been learnt whole.
    const isPartial = this.pattern?.bars?.isAtEdge;
    const ageMs = frame.timestampMs - this.learntMs;
    if (this.isCertain && !isPartial)
      this.auditMs =
        frame.timestampMs +
        Math.min(ageMs, this.match?.isSharper ? RELEARN_MS : AUDIT_MS);

    const { match, pattern, latest } = this;
    const quad = this.quadAt(frame);
    const { width, height } = sidesOf(quad);
    const requests = waysToRead(frame, latest, {
      quad,
      modulePx: pattern ? modulePxOf(pattern, quad) : READABLE_MODULE_PX,
      strayPx: match
        ? 0
        : 0.4 * Math.min(width, height) + largestMove(this.motion.quad, quad),
    });
    if (!match && this.missedFrames >= NEARBY_FRAMES)
      return isQuadInFrame(quad, frame) &&
        quadContains(this.motion.quad, quadCentre(quad))
        ? requests.slice(-1)
        : [];
    if (this.isSeen && !isPartial && ageMs > AUDIT_MS)
      return requests.slice(0, 1);
    // Without a pattern there is only the reader, and what last worked may again.
    if (this.missedFrames === 0 && !pattern)
      requests.push({ ...latest.request, formats: [latest.format] });
    return requests;
  }

  /** Whether the decoded code lies where this one is in this frame. */
  isAt(frame: Frame, code: DecodedCode): boolean {
    const quad = this.quadAt(frame);
    // Two scans of one code can give bands, or rows of a stack, that do not overlap.
    const isPartial = code.isBand || this.latest.isBand;
    const marginPx =
      isPartial && isSameCode(this.code, code) ? 0.6 * sidesOf(quad).width : 0;
    return quadContains(grown(quad, marginPx), quadCentre(code.quad));
  }

  /** Whether the reader's corners, before any tracing, lie wholly on this code. */
  holds(frame: Frame, { quad }: DecodedCode): boolean {
    const own = this.quadAt(frame);
    const card = grown(own, 0.1 * sidesOf(own).width);
    return quad.every((corner) => quadContains(card, corner));
  }

  /** The reader has read this code in this frame. */
  confirm(frame: Frame, code: DecodedCode): void {
    const rough = woundAs(
      code.format,
      code.quad,
      isClockwise(this.motion.quad),
    );
    const found = { ...code, quad: rough };
    const luma = withoutBands(
      frame.luma,
      rough,
      this.pattern ? modulePxOf(this.pattern, rough) : READABLE_MODULE_PX,
    );
    const reconciled = LINEAR_FORMATS.includes(code.format)
      ? reconcileBars(luma, found, this.pattern, this.match, this.motion.quad)
      : reconcile(luma, found, this.pattern, this.match);
    if (!reconciled) return;
    const { pattern, quad } = reconciled;
    if (pattern?.kind === "edges" && pattern.edges !== this.pattern?.edges)
      this.auditMs = this.learntMs = frame.timestampMs;
    this.pattern = pattern;
    const corners = quad === this.match?.quad ? this.match.corners : undefined;
    this.match = {
      quad,
      corners,
      certainty: "certain",
      confidence: 1,
      blurModules: 0,
    };
    this.wasRead = true;
    this.latest = code;
    // A code at the frame's rim may have been learnt in part.
    if (pattern && isAtEdge(quad, pattern.moduleU, frame))
      this.auditMs = -Infinity;
  }

  /** Ends a frame. False once the code has been gone too long. */
  settle({ timestampMs }: Frame, isLit: boolean): boolean {
    if (this.match && this.isSeen)
      this.motion.moveTo(this.match.quad, timestampMs);
    this.missedFrames = this.isSeen ? 0 : this.missedFrames + Number(isLit);
    return Math.abs(timestampMs - this.motion.seenMs) <= MEMORY_MS;
  }

  report(): Barcode[] {
    if (!this.match || !this.isSeen) return [];
    const { quad, corners = quad, confidence } = this.match;
    const { symbology, payload } = this.code;
    return [
      {
        key: this.key,
        symbology,
        payload,
        corners,
        box: { ...boundsOf(corners), conf: confidence },
      },
    ];
  }

  private needsReading({ timestampMs }: Frame): boolean {
    const { match } = this;
    if (this.wasRead) return false;
    if (!match) return true;
    if (match.certainty === "certain")
      return (
        (match.isSharper || this.pattern?.kind !== "grid") &&
        timestampMs >= this.auditMs
      );
    return (
      match.certainty === "doubtful" ||
      match.blurModules < READABLE_BLUR_MODULES
    );
  }
}
