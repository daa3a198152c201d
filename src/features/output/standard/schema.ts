import type { Quad } from "@/core/geometry/shapes";
import { MAX_DATAGRAM_BYTES } from "@/core/osc/osc-writer";
import {
  MOST_HANDS,
  MOST_RECTANGLES,
  type Animal,
  type Box,
  type DetectorKind,
  MOST_CONTOURS,
  type Payloads,
  type Polyline,
  type Skeleton,
} from "@/features/detectors/payloads";
import { fitContours } from "./contour-budget";
import {
  bounds,
  float,
  joints,
  joints3d,
  landmarks,
  path,
  text,
} from "./fields";
import { type ListMessage, listMessage } from "./message-format";

// The address (16), ",iii" with its padding (8), and the three ints (12).
const CONTOURS_BYTES = MAX_DATAGRAM_BYTES - 36;

const CONFIDENCE = float("confidence", (item: { conf: number }) => item.conf);
const BOX_CONFIDENCE = float("confidence", (it: { box: Box }) => it.box.conf);
const BOX = [BOX_CONFIDENCE, bounds((item: { box: Box }) => item.box)];
const CORNERS = path("corners", 4, (item: { corners: Quad }) => item.corners);

/** For a payload that is not itself the message's list. */
function listing<Payload, Item>(
  itemsOf: (payload: Payload) => readonly Item[],
  list: ListMessage<readonly Item[]>,
): ListMessage<Payload> {
  return {
    ...list,
    encode: (frame, payload) =>
      list.encode(frame, payload ? itemsOf(payload) : []),
  };
}

/** Each detector's messages, in the order of a frame. */
export const MESSAGES: {
  readonly [K in DetectorKind]: readonly ListMessage<Payloads[K]>[];
} = {
  body2d: [listMessage("/poses/arr", [CONFIDENCE, joints(17)])],
  body3d: [
    listMessage("/poses3d/arr", [
      CONFIDENCE,
      float("height", (body) => body.heightM),
      joints3d(17),
    ]),
  ],
  hand: [
    listMessage("/hands/arr", [CONFIDENCE, joints(21)], { most: MOST_HANDS }),
  ],
  faceLandmarks: [listMessage("/faces/arr", [CONFIDENCE, landmarks(76)])],
  // As many as the limit fit both messages, so they always list the same faces.
  face: [
    listMessage("/faces/box", [
      ...BOX,
      float("roll", (face) => face.rollDeg),
      float("yaw", (face) => face.yawDeg),
      float("pitch", (face) => face.pitchDeg),
    ]),
    listMessage("/faces/contour", [
      BOX_CONFIDENCE,
      path("points", "counted", (face) => face.jaw),
    ]),
  ],
  text: [
    listMessage("/texts/arr", [...BOX, text("text", (it) => it.text)], {
      withoutText: (line) => ({ ...line, text: "" }),
    }),
  ],
  animal: [
    listing(
      (animals) => animals.boxes,
      listMessage<Animal>("/animals/arr", [
        ...BOX,
        text("kind", (it) => it.species),
      ]),
    ),
    listing(
      (animals) => animals.poses,
      listMessage<Skeleton>("/animalposes/arr", [CONFIDENCE, joints(25)]),
    ),
  ],
  human: [listMessage("/humans/arr", [CONFIDENCE, bounds((box) => box)])],
  barcode: [
    listMessage(
      "/barcodes/arr",
      [
        ...BOX,
        CORNERS,
        text("symbology", (code) => code.symbology),
        text("payload", (code) => code.payload),
      ],
      { withoutText: (code) => ({ ...code, payload: "" }) },
    ),
  ],
  contours: [
    listing(
      (found) => fitContours(found.slice(0, MOST_CONTOURS), CONTOURS_BYTES),
      listMessage<Polyline>(
        "/contours/arr",
        [CONFIDENCE, path("points", "counted", (contour) => contour.points)],
        { most: MOST_CONTOURS },
      ),
    ),
  ],
  horizon: [
    listMessage(
      "/horizon",
      [
        CONFIDENCE,
        float("angle", (horizon) => (horizon.angle * 180) / Math.PI),
        path("line", 2, ({ x1, y1, x2, y2 }) => [
          [x1, y1],
          [x2, y2],
        ]),
      ],
      { most: 1 },
    ),
  ],
  rectangles: [
    listMessage("/rectangles/arr", [...BOX, CORNERS], {
      most: MOST_RECTANGLES,
    }),
  ],
};
