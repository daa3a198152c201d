import type { Size } from "@/core/geometry/shapes";
import type { Orientation, Viewpoint } from "@/core/image/frame";
import { OscWriter } from "@/core/osc/osc-writer";
import type { OscMessage } from "@/core/osc/packet";
import type { Field } from "./fields";

/** A message of width, height, count, and then the fields of each detection. */
export interface ListMessage<Payload> {
  readonly address: string;
  readonly fields: readonly Field<never>[];
  /** As many whole detections as one datagram holds. Without a payload, count 0. */
  encode(frame: Size, payload: Payload | undefined): OscMessage;
}

interface Limits<Item> {
  readonly most?: number;
  /** The item as it goes when its text alone would overflow a datagram. */
  readonly withoutText?: (item: Item) => Item;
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

export function listMessage<Item>(
  address: string,
  fields: readonly Field<NoInfer<Item>>[],
  { most = 32, withoutText }: Limits<NoInfer<Item>> = {},
): ListMessage<readonly Item[]> {
  function begin(osc: OscWriter, frame: Size): void {
    beginWithSize(osc, address, frame);
    osc.int(0);
  }

  function append(osc: OscWriter, item: Item, frame: Size): boolean {
    osc.keep();
    for (let i = 0; i < fields.length; i++) fields[i].write(osc, item, frame);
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

  function encode(frame: Size, items: readonly Item[] = []): OscMessage {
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
  }

  return { address, fields, encode };
}
