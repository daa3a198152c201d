import { existsSync } from "node:fs";
import { findChromium, findFirefox, findProgram } from "./programs";

/** Names what is missing on this machine, or gives null. */
export type Need = () => string | null;

export function program(name: string): Need {
  return () => (findProgram(name) ? null : `${name} is not installed`);
}

/** A folder that an environment variable names. */
export function folder(variable: string): Need {
  return () =>
    existsSync(process.env[variable] ?? "")
      ? null
      : `${variable} names no folder`;
}

export const chromium: Need = () =>
  findChromium() ? null : "Chromium was not found (set MTC_CHROMIUM)";
export const firefox: Need = () =>
  findFirefox() ? null : "Firefox was not found (set MTC_FIREFOX)";
export const pictures = folder("MTC_PICTURES");
export const peopleFootage = folder("MTC_PEOPLE");
export const opencvDoc = folder("MTC_OPENCV_DOC");

/**
 * `describe`, skipped with the reason where something is missing. With
 * MTC_REQUIRE_ALL set, as in CI, it fails instead.
 */
export function describeWith(
  needs: readonly Need[],
  name: string,
  body: () => void,
): void {
  const reason = needs.map((need) => need()).find(Boolean);
  if (!reason) return describe(name, body);
  if (process.env.MTC_REQUIRE_ALL) throw new Error(`${name}: ${reason}`);
  process.stderr.write(`Skipped "${name}": ${reason}.\n`);
  // The body is not evaluated, since it may read what is missing.
  test.skip(`${name} (${reason})`, () => undefined);
}
