import { setTimeout as sleep } from "node:timers/promises";

export { sleep };

/** Only ends a wait that has failed. No test measures anything by it. */
export const GIVE_UP_MS = 90_000;

/** Polls until `probe` gives something truthy, and returns that. */
export async function waitUntil<T>(
  what: string,
  probe: () => T | Promise<T>,
  timeoutMs = GIVE_UP_MS,
): Promise<NonNullable<T>> {
  const deadlineMs = Date.now() + timeoutMs;
  do {
    const value = await probe();
    if (value) return value;
    await sleep(10);
  } while (Date.now() < deadlineMs);
  throw new Error(`Gave up waiting for ${what}`);
}
