import { boundsOf, stepped, turn } from "@/core/geometry/shapes";
import { TrackAssociation } from "@/features/pipeline/track-association";
import { decodeMessages } from "./receiver";
import { CREATE_FORMAT } from "@/features/output/formats";

export const VIEWPOINT = {
  width: 1000,
  height: 500,
  camera: "front",
  orientation: "landscapeLeft",
};

export const messagesOf = (packets) =>
  packets.flatMap(({ bytes }) => decodeMessages(bytes));

/** A square code of 100 px, turned clockwise. */
export function code(payload, x = 200, y = 100, degrees = 0) {
  const corners = [
    [-50, -50],
    [50, -50],
    [50, 50],
    [-50, 50],
  ].map((corner) => stepped([x, y], turn(corner, (degrees * Math.PI) / 180)));
  return {
    payload,
    corners,
    symbology: "DataMatrix",
    box: { ...boundsOf(corners), conf: 1 },
  };
}

export function skeleton(count, x, more = {}) {
  const joints = Array.from({ length: count }, (_, i) => ({
    x: x + i,
    y: 10 * i,
    conf: 0.5,
  }));
  return { conf: 1, joints, ...more };
}

/** A format behind the real track association, with a frame every 100 ms. */
export function openFormat(name) {
  const format = CREATE_FORMAT[name]();
  const association = new TrackAssociation();
  let timestampMs = 0;
  function encode(detections, lane = "main") {
    timestampMs += 100;
    const results = association.associate(detections, timestampMs);
    return format.encode({
      ...VIEWPOINT,
      lane,
      kinds: Object.keys(detections),
      results,
      timestampMs,
    });
  }
  return { format, encode };
}
