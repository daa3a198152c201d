import ipaddr from "ipaddr.js";
import { type Parsed, toPlainText } from "../text/typed-text";
import type { Address } from "./address";

export type ParsedAddress =
  | { readonly ok: true; readonly address: Address }
  | {
      readonly ok: false;
      readonly hostError?: string;
      readonly portError?: string;
    };

// The limits of DNS (RFC 1035).
const MAX_NAME_LENGTH = 253;
const MAX_LABEL_LENGTH = 63;
// Room for the longest name with a scheme, a port and stray spaces.
const MAX_TYPED_LENGTH = 1024;

const TOO_LONG = `A host has at most ${MAX_NAME_LENGTH} characters.`;
const UNSPECIFIED =
  "That address means “any” to a listener. Enter the receiver's own address.";

/**
 * Reads a host and a port as people type and paste them. Spellings of one
 * address give equal results. A port inside `hostText` wins over `portText`.
 */
export function parseAddress(
  hostText: string,
  portText: string,
): ParsedAddress {
  const typed = splitHostField(hostText);
  const host = typed.value ? parseHost(typed.value.host) : typed;
  const pastedPort = typed.value?.port;
  const port = parsePort(pastedPort ?? portText);
  if (host.error === undefined && port.error === undefined) {
    return { ok: true, address: { host: host.value, port: port.value } };
  }
  // Each message goes beside the field that holds the mistake.
  return pastedPort === undefined
    ? { ok: false, hostError: host.error, portError: port.error }
    : { ok: false, hostError: host.error ?? port.error };
}

export function parsePort(text: string): Parsed<number> {
  const digits = toPlainText(text);
  if (digits === "") return { error: "Enter a port, from 1 to 65535." };
  if (!/^-?\d+$/.test(digits)) {
    return { error: "The port must be a whole number, from 1 to 65535." };
  }
  const port = Number(digits);
  return port >= 1 && port <= 65535
    ? { value: port }
    : { error: "The port must be from 1 to 65535." };
}

/** Takes off the scheme, brackets and port that may come with a host. */
export function splitHostField(
  text: string,
): Parsed<{ host: string; port?: string }> {
  if (text.length > MAX_TYPED_LENGTH) return { error: TOO_LONG };
  // A space between two digits or letters stays, since it may be a lost dot.
  const plain = toPlainText(text)
    // The decimal keys of European, Arabic and East Asian keyboards.
    .replace(/[,\u066b\u3002]/g, ".")
    .replace(/\s*([.:/[\]])\s*/g, "$1");
  const [, scheme = "udp", rest] = /^(?:([a-z.]+):\/\/)?([^]*?)\/?$/i.exec(
    plain,
  )!;
  if (!/^(udp|osc|osc\.udp)$/i.test(scheme)) {
    return { error: `Messages go over UDP. Leave out “${scheme}://”.` };
  }
  if (rest.includes("/")) {
    return { error: "Leave out the “/” and what follows it." };
  }
  const [, host = rest, port] =
    /^\[([^\]]*)\](?::(.*))?$/.exec(rest) ??
    /^([^:]*):([^:]*)$/.exec(rest) ??
    [];
  return { value: { host, port: port || undefined } };
}

function parseHost(text: string): Parsed<string> {
  if (text.includes(":")) return parseIPv6(text);
  const host = text.toLowerCase().replace(/\.$/, "");
  if (host === "") return { error: "Enter an IP address or a host name." };
  if (/\s/.test(host)) return { error: "A host cannot contain spaces." };
  // Resolvers read a name that ends in a number as an address, often in octal
  // or hexadecimal. Three numbers and a word are an address with a slip in it.
  const meansIPv4 = /(^|\.)(\d+|0x[\da-f]*)$|^(\d+\.){3}[^.]*$/.test(host);
  return meansIPv4 ? parseIPv4(host) : parseName(host);
}

function parseIPv4(text: string): Parsed<string> {
  const parts = text.split(".");
  if (parts.length !== 4 || parts.includes("")) {
    return { error: "An IPv4 address has four numbers, like 192.168.1.20." };
  }
  const wrong = parts.find((part) => !/^\d+$/.test(part) || Number(part) > 255);
  if (wrong !== undefined) {
    return {
      error: `Each part of an IPv4 address is a number from 0 to 255, and “${wrong}” is not.`,
    };
  }
  const host = parts.map(Number).join(".");
  return host === "0.0.0.0" ? { error: UNSPECIFIED } : { value: host };
}

function parseIPv6(text: string): Parsed<string> {
  // The scope names a network interface, so it keeps its capitals.
  const [, digits = "", scope = ""] =
    /^([^%]*)(%[\w.-]{1,32})?$/.exec(text) ?? [];
  const mapped = /^::ffff:(\d+\..*)$/i.exec(digits);
  if (mapped) return parseIPv4(mapped[1]);
  if (!ipaddr.IPv6.isValid(digits)) {
    return {
      error: "That is not a valid IPv6 address. One looks like fd00::20.",
    };
  }
  const address = ipaddr.IPv6.parse(digits);
  if (address.isIPv4MappedAddress()) {
    return parseIPv4(address.toIPv4Address().toString());
  }
  return address.range() === "unspecified"
    ? { error: UNSPECIFIED }
    : { value: address.toRFC5952String() + scope };
}

function parseName(name: string): Parsed<string> {
  // Underscores are not standard, but Windows gives them to computers.
  const stray = /[^a-z\d._-]/u.exec(name);
  if (stray) return { error: `A host name cannot contain “${stray[0]}”.` };
  if (name.length > MAX_NAME_LENGTH) return { error: TOO_LONG };
  const labels = name.split(".");
  if (labels.includes("")) {
    return { error: "A host name cannot start with a dot or double one." };
  }
  if (labels.some((label) => label.length > MAX_LABEL_LENGTH)) {
    return {
      error: `Each part of a host name has at most ${MAX_LABEL_LENGTH} characters.`,
    };
  }
  if (labels.some((label) => /^-|-$/.test(label))) {
    return { error: "No part of a host name can start or end with a hyphen." };
  }
  return { value: name };
}
