import {
  BundleWriter,
  elementBytes,
  roomAfter,
} from "@/core/osc/bundle-writer";
import { OscWriter } from "@/core/osc/osc-writer";
import type { OscMessage, OscPacket } from "@/core/osc/packet";
import type { DetectorKind } from "@/features/detectors/payloads";
import type { FrameResult } from "@/features/pipeline/sink";
import type { Format } from "../format";
import { markerNumber } from "../marker-number";
import { placementOf } from "../placement";
import { type Motion, motionAfter } from "./motion";

const INT32_MAX = 2 ** 31 - 1;
// Every bundle lists them all, and must have room left for `set` messages.
const MOST_OBJECTS = 128;
/** TUIO's number for a bundle outside the sequence, which is never late. */
const UNNUMBERED = -1;

const osc = new OscWriter();
const bundles = new BundleWriter();

function begin(command: string): void {
  osc.begin("/tuio/2Dobj");
  osc.string(command);
}

function withInts(command: string, values: readonly number[]): OscMessage {
  begin(command);
  for (const value of values) osc.int(value);
  return osc.finish();
}

function sourceMessage(): OscMessage {
  begin("source");
  // The same in every run, so that a restart clears what a crash left behind.
  osc.string("MotionTrackingCamera@0.0.0.0");
  return osc.finish();
}

const SOURCE = sourceMessage();

function setMessage(
  session: number,
  marker: number,
  motion: Motion,
): OscMessage {
  begin("set");
  osc.int(session);
  osc.int(marker);
  osc.float(motion.place.x);
  osc.float(motion.place.y);
  osc.float(motion.place.turns * 2 * Math.PI);
  osc.float(motion.xSpeed);
  osc.float(motion.ySpeed);
  osc.float(motion.turnSpeed);
  osc.float(motion.acceleration);
  osc.float(motion.turnAcceleration);
  return osc.finish();
}

/** Each bundle stands alone, and those of one frame share its number. */
function pack(
  sessions: readonly number[],
  sets: readonly OscMessage[],
  frameNumber: number,
): OscPacket[] {
  const alive = withInts("alive", sessions);
  const fseq = withInts("fseq", [frameNumber]);
  const room = roomAfter([SOURCE, alive, fseq]);
  const setsEach =
    sets.length > 0 ? Math.floor(room / elementBytes(sets[0])) : 1;
  const packets = [];
  for (let at = 0; at === 0 || at < sets.length; at += setsEach) {
    for (const message of [
      SOURCE,
      alive,
      ...sets.slice(at, at + setsEach),
      fseq,
    ])
      bundles.add(message);
    packets.push(...bundles.finish());
  }
  return packets;
}

/** TUIO 1.1's 2Dobj profile, for codes whose payload is a whole number. */
export class TuioFormat implements Format {
  /** By session id, which is the track's id. */
  private motions = new Map<number, Motion>();
  // Clients drop a number just below the last that they saw, as a restart at 1
  // would give. The clock is always ahead, and this much of it fits a float32.
  private frameNumber = Date.now() % 2 ** 23;

  encode(result: FrameResult): OscPacket[] {
    if (result.lane !== "main") return [];
    const motions = new Map<number, Motion>();
    const sets = [];
    for (const { id, payload, corners, timestampMs } of result.results
      .barcode ?? []) {
      const marker = markerNumber(payload, INT32_MAX);
      if (marker === null || sets.length === MOST_OBJECTS) continue;
      const motion = motionAfter(
        this.motions.get(id),
        placementOf(corners, result),
        timestampMs,
      );
      motions.set(id, motion);
      sets.push(setMessage(id, marker, motion));
    }
    this.motions = motions;
    return pack([...motions.keys()], sets, ++this.frameNumber);
  }

  encodeEnd(ended: readonly DetectorKind[]): OscPacket[] {
    return ended.includes("barcode") ? pack([], [], UNNUMBERED) : [];
  }
}
