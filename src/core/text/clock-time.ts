/** Local time, to the millisecond: 19:30:05.042. */
export function clockTime(atMs: number): string {
  const offsetMs = new Date(atMs).getTimezoneOffset() * 60_000;
  return new Date(atMs - offsetMs).toISOString().slice(11, 23);
}
