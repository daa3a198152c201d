import { Pacer } from "../pacer";

let mockNowMs = 0;
jest.mock("node:timers/promises", () => ({
  setTimeout: async (delayMs) => void (mockNowMs += delayMs),
}));

/** When each frame is let through, if working on it takes `workMs`. */
async function timesOf(timestampsMs, workMs = []) {
  mockNowMs = 0;
  jest.spyOn(performance, "now").mockImplementation(() => mockNowMs);
  const pacer = new Pacer();
  const timesMs = [];
  for (const [at, timestampMs] of timestampsMs.entries()) {
    await pacer.waitFor(timestampMs);
    timesMs.push(Math.round(mockNowMs));
    mockNowMs += workMs[at] ?? 5;
  }
  return timesMs;
}

afterEach(() => jest.restoreAllMocks());

test("keeps uneven times, and gives a clip's last frame its turn", async () => {
  expect(await timesOf([0, 40, 500, 600, 0, 20])).toEqual([
    0, 40, 500, 600, 700, 720,
  ]);
});

test("makes up for a short delay, and sends no burst after a long one", async () => {
  expect(await timesOf([0, 40, 80], [50])).toEqual([0, 50, 80]);
  expect(await timesOf([0, 40, 80, 120, 160], [1000])).toEqual([
    0, 1000, 1007, 1047, 1087,
  ]);
});
