import { type Bounds, boundsOf, type Size } from "@/core/geometry/shapes";
import {
  BODY_3D_JOINTS,
  BODY_JOINTS,
  HAND_JOINTS,
} from "@/features/detectors/joint-names";
import type {
  DetectorKind,
  Joint,
  Results,
} from "@/features/detectors/payloads";
import { markerNumber } from "../marker-number";
import { type Placement, placementOf } from "../placement";
import { eyeOpening, EYES, mouthOpening, pinchOf } from "./gestures";
import type { Slot, Slots } from "./slots";

/** The slots under one prefix, and the detectors that fill them. */
export interface Group {
  readonly prefix: string;
  readonly kinds: readonly DetectorKind[];
  write(slots: Slots, results: Results, frame: Size): void;
}

function channelsOf(joints: readonly string[], axes: string): string[][] {
  return joints.map((joint) => [...axes].map((axis) => `${joint}/${axis}`));
}

const BODY = channelsOf(BODY_JOINTS, "xyc");
const BODY_3D = channelsOf(BODY_3D_JOINTS, "xyz");
const HAND = channelsOf(HAND_JOINTS, "xyc");

function writeJoints(
  slot: Slot,
  names: readonly string[][],
  joints: readonly Joint[],
  frame: Size,
): void {
  for (let i = 0; i < joints.length; i++) {
    const { x, y, conf } = joints[i];
    if (conf > 0) {
      slot.value(names[i][0], x / frame.width);
      slot.value(names[i][1], y / frame.height);
    }
    slot.value(names[i][2], conf > 0 ? conf : 0);
  }
}

function writeBox(slot: Slot, { x, y, w, h }: Bounds, frame: Size): Slot {
  slot.value("x", (x + w / 2) / frame.width);
  slot.value("y", (y + h / 2) / frame.height);
  slot.value("w", w / frame.width);
  slot.value("h", h / frame.height);
  return slot;
}

function writePlacement(slot: Slot, { x, y, turns, size }: Placement): void {
  slot.value("x", x);
  slot.value("y", y);
  slot.value("angle", 360 * turns);
  slot.value("size", size);
}

function slotOf(slots: Slots, track: { slot: number; id: number }): Slot {
  const slot = slots.take(track.slot);
  slot.value("id", track.id);
  return slot;
}

function writeBodies(
  slots: Slots,
  { body2d = [] }: Results,
  frame: Size,
): void {
  for (const body of body2d)
    writeJoints(slotOf(slots, body), BODY, body.joints, frame);
}

function writeBodies3d(slots: Slots, { body3d = [] }: Results): void {
  for (const body of body3d) {
    const slot = slotOf(slots, body);
    slot.value("height", body.heightM);
    body.joints.forEach(({ x, y, z }, i) => {
      slot.value(BODY_3D[i][0], x);
      slot.value(BODY_3D[i][1], y);
      slot.value(BODY_3D[i][2], z);
    });
  }
}

function writeHands(slots: Slots, { hand = [] }: Results, frame: Size): void {
  for (const { name, joints } of hand) {
    const slot = slots.take(name);
    writeJoints(slot, HAND, joints, frame);
    const pinch = pinchOf(joints);
    if (!Number.isNaN(pinch)) slot.value("pinch", pinch);
  }
}

/** Both face detectors give a face the same slot. */
function writeFaces(
  slots: Slots,
  { face = [], faceLandmarks = [] }: Results,
  frame: Size,
): void {
  for (const each of face) {
    const slot = writeBox(slotOf(slots, each), each.box, frame);
    slot.value("roll", each.rollDeg);
    slot.value("yaw", each.yawDeg);
    slot.value("pitch", each.pitchDeg);
  }
  for (const each of faceLandmarks) {
    const { points } = each;
    const slot = face.some((other) => other.slot === each.slot)
      ? slots.take(each.slot)
      : writeBox(slotOf(slots, each), boundsOf(points), frame);
    slot.value("mouth", mouthOpening(points));
    slot.value("eye_l", eyeOpening(points, EYES.left));
    slot.value("eye_r", eyeOpening(points, EYES.right));
  }
}

function writeTexts(slots: Slots, { text = [] }: Results, frame: Size): void {
  for (const line of text)
    writeBox(slots.take(line.slot), line.box, frame).text("text", line.text);
}

function writeAnimals(slots: Slots, { animal }: Results, frame: Size): void {
  for (const { slot, box, species } of animal?.boxes ?? [])
    writeBox(slots.take(slot), box, frame).text("kind", species);
}

function writeHumans(slots: Slots, { human = [] }: Results, frame: Size): void {
  for (const box of human) writeBox(slots.take(box.slot), box, frame);
}

function writeCodes(
  slots: Slots,
  { barcode = [] }: Results,
  frame: Size,
): void {
  for (const code of barcode) {
    const slot = slotOf(slots, code);
    writePlacement(slot, placementOf(code.corners, frame));
    slot.value("c", code.box.conf);
    slot.text("payload", code.payload);
  }
}

/** Of codes with one number, the oldest is the marker. */
function writeMarkers(
  slots: Slots,
  { barcode = [] }: Results,
  frame: Size,
): void {
  const written = new Set<number>();
  for (const { payload, corners } of [...barcode].sort((a, b) => a.id - b.id)) {
    const number = markerNumber(payload);
    if (number === null || written.has(number)) continue;
    written.add(number);
    writePlacement(slots.take(number), placementOf(corners, frame));
  }
}

function writeRectangles(
  slots: Slots,
  { rectangles = [] }: Results,
  frame: Size,
): void {
  for (const { slot, box, corners } of rectangles) {
    writeBox(slots.take(slot), box, frame).value(
      "angle",
      360 * placementOf(corners, frame).turns,
    );
  }
}

/** In the order of a frame. */
export const GROUPS: readonly Group[] = [
  { prefix: "/body", kinds: ["body2d"], write: writeBodies },
  { prefix: "/body3d", kinds: ["body3d"], write: writeBodies3d },
  { prefix: "/hand", kinds: ["hand"], write: writeHands },
  { prefix: "/face", kinds: ["face", "faceLandmarks"], write: writeFaces },
  { prefix: "/text", kinds: ["text"], write: writeTexts },
  { prefix: "/animal", kinds: ["animal"], write: writeAnimals },
  { prefix: "/human", kinds: ["human"], write: writeHumans },
  { prefix: "/code", kinds: ["barcode"], write: writeCodes },
  { prefix: "/marker", kinds: ["barcode"], write: writeMarkers },
  { prefix: "/rectangle", kinds: ["rectangles"], write: writeRectangles },
];
