import {
  largestMove,
  quadCentre,
  quadContains,
  sidesOf,
} from "@/core/geometry/quad";
import { distance, type Quad } from "@/core/geometry/shapes";
import type { Frame } from "@/core/image/frame";
import type { CodeReader, CodeRequest } from "../backends/code-reader";
import type { Detector } from "../detector";
import type { Barcode } from "../payloads";
import { outlined } from "./barred-code";
import { isPlaced, isSameCode, decode, type DecodedCode } from "./decoded-code";
import { LINEAR_FORMATS } from "./formats";
import { isBelievable } from "./learn/learn";
import { CompanionSearch } from "./search/companions";
import { LightMeter } from "./search/light-meter";
import { SearchPlan } from "./search/search-plan";
import { TrackedCode } from "./tracked-code";
import { isOneLabel } from "./vet/one-label";
import { Vetting } from "./vet/vetting";

/** Twice what a message holds, which leaves room for codes that are out of sight. */
const MOST_TRACKS = 64;

/** A new code that lies within this share of its width of a lost one has taken its place. */
const SAME_PLACE_SHARE = 0.1;

/** Follows codes by their look, and asks the reader only about what is new or in doubt. */
export class BarcodeTracker implements Detector<"barcode"> {
  /** Oldest first. */
  private tracks: TrackedCode[] = [];
  private nextKey = 0;
  private readonly meter = new LightMeter();
  private readonly companions = new CompanionSearch();
  private plan: SearchPlan | undefined;

  constructor(private readonly reader: CodeReader) {}

  async process(frame: Frame): Promise<Barcode[]> {
    const plan = (this.plan ??= new SearchPlan(frame));
    const exposure = this.meter.measure(frame.luma);
    for (const track of this.tracks) track.follow(frame);
    if (exposure) {
      const vetting = new Vetting(this.reader, frame);
      for (const track of [...this.tracks])
        await this.readAgain(frame, vetting, track);
      const followed = (): Quad[] =>
        this.seen().map((track) => track.quadAt(frame));
      for (const request of plan.requests(frame, exposure, followed))
        await this.read(frame, vetting, request);
      for (const request of this.companions.requests(
        frame,
        this.tracks[0]?.code,
      ))
        await this.read(frame, vetting, request);
    }

    this.dropDoubles(frame);
    this.tracks = this.tracks.filter((track) =>
      track.settle(frame, exposure !== undefined),
    );
    return this.tracks.flatMap((track) => track.report());
  }

  private seen(): TrackedCode[] {
    return this.tracks.filter((track) => track.isSeen);
  }

  private seenAt(frame: Frame, code: DecodedCode): TrackedCode[] {
    return this.seen().filter((track) => track.isAt(frame, code));
  }

  private async readAgain(
    frame: Frame,
    vetting: Vetting,
    track: TrackedCode,
  ): Promise<void> {
    for (const request of track.readRequests(frame)) {
      if (track.wasRead || !this.tracks.includes(track)) return;
      await this.read(frame, vetting, request, track);
    }
  }

  /** `asker` is the track that wants it read. */
  private async read(
    frame: Frame,
    vetting: Vetting,
    request: CodeRequest,
    asker?: TrackedCode,
  ): Promise<void> {
    const isOldNews = (code: DecodedCode, track: TrackedCode): boolean =>
      isSameCode(track.code, code) &&
      (track.wasRead || (track.isCertain && track !== asker));
    for (const found of await decode(this.reader, frame, request)) {
      if (
        this.tracks.some(
          (track) => isOldNews(found, track) && track.holds(frame, found),
        )
      )
        continue;
      for (const traced of outlined(frame.luma, found)) {
        if (
          this.seenAt(frame, traced).some((track) => isOldNews(traced, track))
        )
          continue;
        const code = await vetting.vet(found, traced, this.tracks);
        if (code && isBelievable(frame.luma, code)) this.admit(frame, code);
      }
    }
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
    // A linear code anywhere within this one is a part of it that was misread.
    const rivals = this.seen().filter(
      (track) =>
        track !== owner &&
        (here.includes(track) || LINEAR_FORMATS.includes(track.code.format)) &&
        quadContains(code.quad, quadCentre(track.quadAt(frame))),
    );
    // A 2D code that is certainly there, or is of another kind, makes this the misreading.
    const stands = (rival: TrackedCode): boolean =>
      rival.wasRead ||
      (!LINEAR_FORMATS.includes(rival.code.format) &&
        (rival.isCertain || rival.code.format !== code.format));
    if (rivals.some(stands)) return;
    this.tracks = this.tracks.filter((track) => !rivals.includes(track));

    if (owner) {
      if (!owner.wasRead) owner.confirm(frame, code);
    } else if (
      this.tracks.length < MOST_TRACKS &&
      isPlaced(code) &&
      !this.isPieceOfSeen(frame, code)
    ) {
      const isReplaced = (track: TrackedCode): boolean =>
        !track.isSeen &&
        track.code.format === code.format &&
        largestMove(track.quadAt(frame), code.quad) <
          SAME_PLACE_SHARE * sidesOf(code.quad).width;
      this.tracks = this.tracks.filter((track) => !isReplaced(track));
      this.tracks.push(new TrackedCode(this.nextKey++, code, frame));
    }
  }

  private isPieceOfSeen(frame: Frame, code: DecodedCode): boolean {
    return (
      LINEAR_FORMATS.includes(code.format) &&
      this.seen().some(
        (track) =>
          isSameCode(track.code, code) &&
          isOneLabel(frame.luma, code, track.quadAt(frame)),
      )
    );
  }

  /**
   * A track can settle on another's code when the two look alike. The one that
   * is certain keeps it, or else the older. Of a code and a part of it, the whole stays.
   */
  private dropDoubles(frame: Frame): void {
    const seen = this.seen();
    const quads = seen.map((track) => track.quadAt(frame));
    const centres = quads.map(quadCentre);
    const doubles = new Set<TrackedCode>();
    for (let younger = 1; younger < seen.length; younger++) {
      for (let older = 0; older < younger; older++) {
        const holdsYounger = quadContains(quads[older], centres[younger]);
        const holdsOlder = quadContains(quads[younger], centres[older]);
        if (isSameCode(seen[older].code, seen[younger].code)) {
          if (holdsYounger || holdsOlder)
            doubles.add(seen[holdsYounger ? younger : older]);
        } else if (holdsYounger && holdsOlder) {
          const isUpstaged = seen[younger].isCertain && !seen[older].isCertain;
          doubles.add(seen[isUpstaged ? older : younger]);
        }
      }
    }
    this.tracks = this.tracks.filter((track) => !doubles.has(track));
  }
}
