import { quadCentre, quadContains } from "@/core/geometry/quad";
import { distance, type Quad } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { CodeReader, CodeRequest } from "../backends/code-reader";
import type { Detector } from "../detector";
import type { Barcode } from "../payloads";
import { doubleCheck, withOutline } from "./barred-code";
import { isSameCode, decode, type DecodedCode } from "./decoded-code";
import { LINEAR_FORMATS } from "./formats";
import { isBelievable } from "./learn/learn";
import { SearchPlan } from "./search/search-plan";
import { TrackedCode } from "./tracked-code";

/** Twice what a message holds, which leaves room for codes that are out of sight. */
const MOST_TRACKS = 64;

/** Follows codes by their look, and asks the reader only about what is new or in doubt. */
export class BarcodeTracker implements Detector<"barcode"> {
  /** Oldest first. */
  private tracks: TrackedCode[] = [];
  private nextKey = 0;
  private plan: SearchPlan | undefined;

  constructor(private readonly reader: CodeReader) {}

  async process(frame: Frame): Promise<Barcode[]> {
    for (const track of this.tracks) track.follow(frame);
    for (const track of [...this.tracks]) {
      const request = track.readRequest(frame);
      if (request) await this.read(frame, request, track);
      const retry = track.lastResort();
      if (retry) await this.read(frame, retry, track);
    }
    await this.search(frame);

    this.dropDoubles(frame);
    this.tracks = this.tracks.filter((track) => track.settle(frame));
    return this.tracks.flatMap((track) => track.report());
  }

  private async search(frame: Frame): Promise<void> {
    const plan = (this.plan ??= new SearchPlan(frame));
    const followed = (): Quad[] =>
      this.seen().map((track) => track.quadAt(frame));
    const lost = this.tracks
      .filter((track) => !track.isSeen)
      .map((track) => track.code);
    for (const request of plan.sweeps(frame, followed(), lost))
      await this.read(frame, request);
    for (const request of plan.patches(frame, followed)) {
      const count = await this.read(frame, request);
      if (count === 0)
        await this.read(frame, { ...request, inverted: !request.inverted });
    }
  }

  private seen(): TrackedCode[] {
    return this.tracks.filter((track) => track.isSeen);
  }

  private seenAt(frame: Frame, code: DecodedCode): TrackedCode[] {
    return this.seen().filter((track) => track.isAt(frame, code));
  }

  /** Gives how many codes the reader found. `asker` is the track that wants it read. */
  private async read(
    frame: Frame,
    request: CodeRequest,
    asker?: TrackedCode,
  ): Promise<number> {
    const codes = await decode(this.reader, frame, request);
    for (const found of codes) {
      const here = this.seenAt(frame, found);
      const isOldNews = (track: TrackedCode): boolean =>
        isSameCode(track.code, found) &&
        (track.wasRead || (track.isCertain && track !== asker));
      if (here.some(isOldNews)) continue;

      let code: DecodedCode | undefined = withOutline(frame.luma, found);
      if (
        LINEAR_FORMATS.includes(found.format) &&
        !this.tracks.some((track) => isSameCode(track.code, found))
      ) {
        const isPlainRead = request.region.angleRad === 0 && here.length === 0;
        code = await doubleCheck(this.reader, frame, code, isPlainRead);
      }
      if (code && isBelievable(frame.luma, code)) this.admit(frame, code);
    }
    return codes.length;
  }

  private admit(frame: Frame, code: DecodedCode): void {
    const centre = quadCentre(code.quad);
    const here = this.seenAt(frame, code);
    const apart = (track: TrackedCode): number =>
      distance(quadCentre(track.quadAt(frame)), centre);
    const [owner] = this.tracks
      .filter(
        (track) =>
          isSameCode(track.code, code) &&
          (!track.isSeen || here.includes(track)),
      )
      .sort((a, b) => apart(a) - apart(b));

    // What is read outranks what is only followed, but a frame's first reading stands.
    const rivals = here.filter(
      (track) =>
        track !== owner &&
        quadContains(code.quad, quadCentre(track.quadAt(frame))),
    );
    // A 2D code that is certainly there, or is of another kind, makes this the misreading.
    const stands = ({ wasRead, isCertain, code }: TrackedCode): boolean =>
      wasRead ||
      (!LINEAR_FORMATS.includes(code.format) &&
        (isCertain || code.format !== code.format));
    if (rivals.some(stands)) return;
    this.tracks = this.tracks.filter((track) => !rivals.includes(track));

    if (owner) {
      if (!owner.wasRead) owner.confirm(frame, code);
    } else if (this.tracks.length < MOST_TRACKS) {
      this.tracks.push(new TrackedCode(this.nextKey++, code, frame));
    }
  }

  /**
   * A track can settle on another's code when the two look alike. The one that
   * is certain keeps it, or else the older.
   */
  private dropDoubles(frame: Frame): void {
    const seen = this.seen();
    const quads = seen.map((track) => track.quadAt(frame));
    const centres = quads.map(quadCentre);
    const doubles = new Set<TrackedCode>();
    for (let younger = 1; younger < seen.length; younger++) {
      for (let older = 0; older < younger; older++) {
        if (
          !quadContains(quads[older], centres[younger]) ||
          !quadContains(quads[younger], centres[older])
        )
          continue;
        const isUpstaged =
          seen[younger].isCertain &&
          !seen[older].isCertain &&
          !isSameCode(seen[older].code, seen[younger].code);
        doubles.add(seen[isUpstaged ? older : younger]);
      }
    }
    this.tracks = this.tracks.filter((track) => !doubles.has(track));
  }
}
