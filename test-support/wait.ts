import { setTimeout as sleep } from "node:timers/promises";

export { sleep };

/** Polls until `probe` gives something truthy, and returns that. */
export async function waitUntil<T>(
  what: string,
  probe: () => T | Promise<T>,
  timeoutMs = 30_000,
): Promise<NonNullable<T>> {
  const deadlineMs = Date.now() + timeoutMs;
  do {
    const value = await probe();
    if (value) return value;
    await sleep(10);
  } while (Date.now() < deadlineMs);
  throw new Error(`Gave up waiting for ${what}`);
}
