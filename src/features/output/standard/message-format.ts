import type { Point, Quad, Size } from "@/core/geometry/shapes";
import type { Orientation, Viewpoint } from "@/core/image/frame";
import { type OscMessage, OscWriter } from "@/core/osc/osc-writer";
import type { Box, Skeleton } from "@/features/detectors/payloads";

/** Encodes one message. Without a payload, its count is 0. */
export type MessageFormat<Payload> = (
  frame: Size,
  payload: Payload | undefined,
) => OscMessage;

interface ListLayout<Item> {
  readonly address: string;
  readonly most: number;
  write(osc: OscWriter, item: Item, frame: Size): void;
  /** The item as it goes when its text alone would overflow a datagram. */
  withoutText?(item: Item): Item;
}

const COUNT_INDEX = 2;

const ORIENTATION_CODES: Readonly<Record<Orientation, number>> = {
  portrait: 90,
  portraitUpsideDown: 270,
  landscapeLeft: 0,
  landscapeRight: 180,
};

const writer = new OscWriter();
const probe = new OscWriter();

function beginWithSize(osc: OscWriter, address: string, frame: Size): void {
  osc.begin(address);
  osc.int(frame.width);
  osc.int(frame.height);
}

export function encodeCameraInfo(viewpoint: Viewpoint): OscMessage {
  beginWithSize(writer, "/camerainfo", viewpoint);
  writer.int(ORIENTATION_CODES[viewpoint.orientation]);
  writer.int(viewpoint.camera === "front" ? 1 : 0);
  return writer.finish();
}

/** Width, height, count, then as many whole items as one datagram holds. */
export function listMessage<Item>({
  address,
  most,
  write,
  withoutText,
}: ListLayout<Item>): MessageFormat<readonly Item[]> {
  function begin(osc: OscWriter, frame: Size): void {
    beginWithSize(osc, address, frame);
    osc.int(0);
  }

  function append(osc: OscWriter, item: Item, frame: Size): boolean {
    osc.keep();
    write(osc, item, frame);
    if (osc.fits()) return true;
    osc.undo();
    return false;
  }

  function appendWithoutText(item: Item, frame: Size): boolean {
    if (!withoutText) return false;
    begin(probe, frame);
    const fitsAlone = append(probe, item, frame);
    return !fitsAlone && append(writer, withoutText(item), frame);
  }

  return (frame, items = []) => {
    begin(writer, frame);
    const limit = Math.min(items.length, most);
    let count = 0;
    while (
      count < limit &&
      (append(writer, items[count], frame) ||
        appendWithoutText(items[count], frame))
    ) {
      count++;
    }
    writer.replaceInt(COUNT_INDEX, count);
    return writer.finish();
  };
}

/** Confidence, left, top, width, height. */
export function writeBox(osc: OscWriter, box: Box): void {
  osc.float(box.conf);
  osc.float(box.x);
  osc.float(box.y);
  osc.float(box.w);
  osc.float(box.h);
}

export function writePoints(
  osc: OscWriter,
  points: readonly Point[] | Quad,
): void {
  for (let i = 0; i < points.length; i++) {
    osc.float(points[i][0]);
    osc.float(points[i][1]);
  }
}

/** Confidence, the number of points, then the points. */
export function writePath(
  osc: OscWriter,
  conf: number,
  points: readonly Point[],
): void {
  osc.float(conf);
  osc.int(points.length);
  writePoints(osc, points);
}

export function writeSkeleton(
  osc: OscWriter,
  { conf, joints }: Skeleton,
  frame: Size,
): void {
  osc.float(conf);
  for (let i = 0; i < joints.length; i++) {
    const joint = joints[i];
    const isFound = joint.conf > 0;
    osc.float(isFound ? joint.x : 0);
    osc.float(isFound ? joint.y : frame.height);
    osc.float(isFound ? joint.conf : 0);
  }
}
