export const LAST_MARKER = 9999;

/** The whole number that a payload is, or null. "007" is 7, as printed labels often have it. */
export function markerNumber(
  payload: string,
  last = LAST_MARKER,
): number | null {
  return /^\d+$/.test(payload) && Number(payload) <= last
    ? Number(payload)
    : null;
}
