import { InvalidArgumentError, Option } from "commander";
import type { DetectorKind } from "@/features/detectors/payloads";
import { DETECTOR_KINDS, parseKind } from "@/features/detectors/registry";

/** Adds to the kinds of an earlier --detectors. */
function kindsArgument(
  text: string,
  earlier: readonly DetectorKind[] = [],
): DetectorKind[] {
  const named = text.split(/[\s,]+/).filter(Boolean);
  const kinds = named.map(
    (name) =>
      parseKind(name) ??
      DETECTOR_KINDS.find((kind) => kind.toLowerCase() === name.toLowerCase()),
  );
  if (kinds.length === 0 || kinds.includes(undefined)) {
    const unknown = named[kinds.indexOf(undefined)] ?? "";
    throw new InvalidArgumentError(
      `There is no detector “${unknown}”. Choose from ${DETECTOR_KINDS.join(", ")}.`,
    );
  }
  return DETECTOR_KINDS.filter(
    (kind) => kinds.includes(kind) || earlier.includes(kind),
  );
}

/** `--detectors`, which gives a list of kinds. */
export function detectorsOption(): Option {
  return new Option(
    "--detectors <names>",
    `with commas between: ${DETECTOR_KINDS.join(", ")}`,
  ).argParser(kindsArgument);
}
