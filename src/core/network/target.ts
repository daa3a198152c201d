import { type Address, DEFAULT_OSC_PORT, isSameAddress } from "./address";

/** docs/formats.md describes them. The first is the default. */
export const FORMAT_NAMES = [
  "standard",
  "trackosc",
  "channels",
  "tuio",
] as const;

export type FormatName = (typeof FORMAT_NAMES)[number];

/** Where datagrams go, and in which format. */
export interface Target extends Address {
  readonly format: FormatName;
}

export const MOST_DESTINATIONS = 4;

const DEFAULT_TUIO_PORT = 3333;

export function defaultPort(format: FormatName): number {
  return format === "tuio" ? DEFAULT_TUIO_PORT : DEFAULT_OSC_PORT;
}

export function isSameTarget(a: Target, b: Target): boolean {
  return isSameAddress(a, b) && a.format === b.format;
}
