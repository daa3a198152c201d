import { getSystemErrorMap } from "node:util";
import { type Command, InvalidArgumentError, Option } from "commander";
import { formatAddress, isSameAddress } from "@/core/network/address";
import { parseAddress, parsePort } from "@/core/network/parse-address";
import {
  defaultPort,
  FORMAT_NAMES,
  MOST_DESTINATIONS,
  type Target,
} from "@/core/network/target";

/** [FORMAT=]HOST[:PORT], with the address read as the app's form does. */
function targetArgument(text: string): Target {
  const [, typed = "standard", rest] = /^(?:([^=]*)=)?([^]*)$/.exec(text)!;
  const format = FORMAT_NAMES.find(
    (name) => name === typed.trim().toLowerCase(),
  );
  if (!format) {
    throw new InvalidArgumentError(
      `There is no format “${typed}”. Choose from ${FORMAT_NAMES.join(", ")}.`,
    );
  }
  const parsed = parseAddress(rest, String(defaultPort(format)));
  if (!parsed.ok) throw new InvalidArgumentError(parsed.hostError ?? "");
  return { ...parsed.address, format };
}

/** Adds to the receivers of an earlier --to. */
export function targetsArgument(
  text: string,
  earlier: readonly Target[] = [],
): readonly Target[] {
  const target = targetArgument(text);
  const twin = earlier.find((each) => isSameAddress(each, target));
  if (twin?.format === target.format) return earlier;
  if (twin) {
    throw new InvalidArgumentError(
      `${formatAddress(twin)} already gets ${twin.format}. Give each format a port of its own.`,
    );
  }
  if (earlier.length === MOST_DESTINATIONS) {
    throw new InvalidArgumentError(
      `Give at most ${MOST_DESTINATIONS} receivers.`,
    );
  }
  return [...earlier, target];
}

/** `--to`, which gives a list of targets. */
export function targetsOption(): Option {
  return new Option(
    "--to <[format=]host:port>",
    `a receiver; repeat for up to ${MOST_DESTINATIONS}. Formats: ${FORMAT_NAMES.join(", ")}`,
  ).argParser(targetsArgument);
}

export function describeTarget(target: Target): string {
  const format = target.format === "standard" ? "" : ` (${target.format})`;
  return formatAddress(target) + format;
}

/** A port to listen on, where 0 asks the system for a free one. */
export function listeningPortArgument(text: string): number {
  if (text === "0") return 0;
  const { value, error } = parsePort(text);
  if (error !== undefined) throw new InvalidArgumentError(error);
  return value;
}

/** A system error in the system's own words, without the call that met it. */
export function describeError(error: unknown): string {
  const { errno, message } = error as NodeJS.ErrnoException;
  return (errno && getSystemErrorMap().get(errno)?.[1]) || message;
}

/** Why a server could not start, and what to do about it. */
export function listeningError(error: unknown, port: number): Error {
  const cause =
    (error as NodeJS.ErrnoException).code === "EADDRINUSE"
      ? `port ${port} is in use. Close the program that has it, or choose another with --port.`
      : `cannot listen on port ${port}: ${describeError(error)}.`;
  return new Error(cause, { cause: error });
}

/** Spells out whatever a terminal would obey, hide or reorder. */
export function printable(text: string): string {
  return text.replace(
    /[\p{Cc}\p{Zl}\p{Zp}\p{Bidi_Control}]/gu,
    (char) => `\\u${char.charCodeAt(0).toString(16).padStart(4, "0")}`,
  );
}

/** Any failure ends it with one line, in the style of commander's own errors. */
export async function runCommand(command: Command): Promise<void> {
  // A show goes on when nobody reads what it prints.
  for (const output of [process.stdout, process.stderr])
    output.on("error", () => {});
  try {
    await command.parseAsync();
  } catch (error) {
    console.error(`error: ${describeError(error)}`);
    process.exit(1);
  }
}
