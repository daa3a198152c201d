import type { FormatName } from "@/core/network/target";
import { ChannelsFormat } from "./channels/channels-format";
import type { Format } from "./format";
import { STANDARD_FORMAT } from "./standard/standard-format";
import { TRACKOSC_FORMAT } from "./trackosc/trackosc-format";
import { TuioFormat } from "./tuio/tuio-format";

/** Each receiver gets its own, since some remember what they have sent. */
export const CREATE_FORMAT: Readonly<Record<FormatName, () => Format>> = {
  standard: () => STANDARD_FORMAT,
  trackosc: () => TRACKOSC_FORMAT,
  channels: () => new ChannelsFormat(),
  tuio: () => new TuioFormat(),
};
