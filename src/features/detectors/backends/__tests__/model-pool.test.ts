import { withModelPool } from "../model-pool";

const POSE = "pose_landmark_lite";

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

/** Each run answers with where it ran: "-" for the family's own thread. */
async function setUp(count, changes = {}) {
  const threads = [];
  const engines = withModelPool(
    { model: async () => ({ run: async () => "-" }), dispose() {} },
    {
      count,
      startThread() {
        const name = String(threads.length + 1);
        const thread = {
          load: async () => undefined,
          run: async () => name,
          close: jest.fn(),
          ...changes,
        };
        threads.push(thread);
        return thread;
      },
    },
  );
  const model = await engines.model(POSE);
  async function play(frameCount, subjectCount) {
    let places;
    for (let frame = 0; frame < frameCount; frame++) {
      places = await Promise.all(
        Array.from({ length: subjectCount }, () => model.run()),
      );
    }
    return places.join("");
  }
  return { engines, threads, play };
}

test("one subject starts no thread, and nor do short bursts, however many", async () => {
  const { threads, play } = await setUp(3);
  for (let burst = 0; burst < 10; burst++) {
    await play(30, 1);
    await play(1, 8);
  }
  expect(threads).toEqual([]);
});

test.each([
  [3, 3, "-12"],
  [1, 4, "-1-1"],
  [0, 2, "--"],
  [15, 8, "-123-123"],
])(
  "%i spare cores share %i subjects as %s",
  async (cores, subjects, places) => {
    const { play } = await setUp(cores);
    expect(await play(40, subjects)).toBe(places);
  },
);

test("no run waits for a thread that is loading", async () => {
  const { threads, play } = await setUp(3, {
    load: () => new Promise(() => {}),
  });
  expect(await play(40, 3)).toBe("---");
  expect(threads).toHaveLength(1);
});

test.each(["load", "run"])(
  "threads that fail to %s lose no answer",
  async (call) => {
    const fail = () => Promise.reject(new Error("out of memory"));
    const { threads, play } = await setUp(3, { [call]: fail });
    expect(await play(60, 3)).toBe("---");
    expect(threads).toHaveLength(3);
    for (const { close } of threads) expect(close).toHaveBeenCalled();
  },
);

test("disposing ends the threads", async () => {
  const { engines, threads, play } = await setUp(3);
  await play(40, 2);
  engines.dispose();
  expect(threads[0].close).toHaveBeenCalled();
});

test("idle threads end, and start again when they are needed", async () => {
  const { threads, play } = await setUp(1);
  await play(40, 2);
  jest.advanceTimersByTime(9000);
  expect(await play(1, 2)).toBe("-1");
  jest.advanceTimersByTime(9000);
  expect(threads[0].close).not.toHaveBeenCalled();
  jest.advanceTimersByTime(1000);
  expect(threads[0].close).toHaveBeenCalled();
  expect(await play(40, 2)).toBe("-2");
});

test("a frame that is set aside is copied, and has a thread to itself", async () => {
  const { engines, play } = await setUp(3);
  await play(40, 2);
  const frame = { luma: { data: Buffer.from([7]) } };
  const copy = engines.setAside(frame);
  frame.luma.data[0] = 0;
  expect(copy.luma.data[0]).toBe(7);

  const model = await engines.model(POSE);
  const first = model.run(copy);
  // Until that thread is ready, the run waits for the current frame's answer.
  expect(await Promise.race([first.then(() => "late"), play(1, 2)])).toBe("-1");
  await jest.advanceTimersByTimeAsync(0);
  expect(await first).toBe("-");
  expect(await Promise.all([model.run(copy), model.run(copy)])).toEqual([
    "2",
    "2",
  ]);
});
