import { MAX_DATAGRAM_BYTES } from "@/core/osc/osc-writer";
import type { Horizon, Polyline, Rect } from "@/features/detectors/payloads";
import { fitContours } from "./contour-budget";
import {
  listMessage,
  type MessageFormat,
  writeBox,
  writePath,
  writePoints,
} from "./message-format";

const MOST_CONTOURS = 64;
// The address (16), ",iii" with its padding (8), and the three ints (12).
const CONTOURS_HEADER_BYTES = 36;

const encodeFittedContours = listMessage<Polyline>({
  address: "/contours/arr",
  most: MOST_CONTOURS,
  write: (osc, contour) => writePath(osc, contour.conf, contour.points),
});

export const encodeContours: MessageFormat<readonly Polyline[]> = (
  frame,
  contours = [],
) =>
  encodeFittedContours(
    frame,
    fitContours(
      contours.slice(0, MOST_CONTOURS),
      MAX_DATAGRAM_BYTES - CONTOURS_HEADER_BYTES,
    ),
  );

export const encodeHorizon = listMessage<Horizon>({
  address: "/horizon",
  most: 1,
  write(osc, horizon) {
    osc.float(horizon.conf);
    osc.float((horizon.angle * 180) / Math.PI);
    osc.float(horizon.x1);
    osc.float(horizon.y1);
    osc.float(horizon.x2);
    osc.float(horizon.y2);
  },
});

export const encodeRectangles = listMessage<Rect>({
  address: "/rectangles/arr",
  most: 16,
  write(osc, rectangle) {
    writeBox(osc, rectangle.box);
    writePoints(osc, rectangle.corners);
  },
});
