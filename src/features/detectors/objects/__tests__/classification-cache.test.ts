import { ClassificationCache } from "../classification-cache";

/** Each class is the time at which it was given. */
function createCache() {
  const cache = new ClassificationCache();
  return (timestampMs, ...lefts) =>
    cache
      .of(
        lefts.map((x) => ({ bounds: { x, y: 0, w: 100, h: 100 } })),
        timestampMs,
        async () => ({ timestampMs }),
      )
      .then((classes) => classes.map((each) => each.timestampMs));
}

test("a class stays with its candidate, and a newcomer is classified at once", async () => {
  const see = createCache();
  await see(0, 100);
  expect(await see(100, 500, 120)).toEqual([100, 0]);
});

test("old classes are renewed, one a frame", async () => {
  const see = createCache();
  for (const timestampMs of [0, 400, 800]) await see(timestampMs, 100, 500);
  expect(await see(1100, 100, 500)).toEqual([1100, 0]);
  expect(await see(1200, 100, 500)).toEqual([1100, 1200]);
});

test("a candidate is remembered through a flicker, but not an absence", async () => {
  const see = createCache();
  await see(0, 100);
  await see(100);
  expect(await see(200, 100)).toEqual([0]);
  await see(500);
  expect(await see(800, 100)).toEqual([800]);
});

test("a refuted candidate gets another look only once it has moved", async () => {
  const cache = new ClassificationCache();
  const classify = jest.fn(async () => false);
  const see = (timestampMs, x) =>
    cache.of([{ bounds: { x, y: 0, w: 100, h: 100 } }], timestampMs, classify);
  await see(0, 100);
  await see(100, 110);
  expect(classify).toHaveBeenCalledTimes(1);
  await see(200, 130);
  expect(classify).toHaveBeenCalledTimes(2);
});

test.each([
  [
    [true, false, true],
    [true, true, true],
  ],
  [
    [true, false, false],
    [true, true, false],
  ],
])(
  "it takes two bad looks in a row to drop someone: %j",
  async (looks, expected) => {
    const cache = new ClassificationCache();
    const candidates = [{ bounds: { x: 0, y: 0, w: 100, h: 100 } }];
    const values = [];
    for (const [at, timestampMs] of [0, 1000, 1150].entries()) {
      values.push(
        ...(await cache.of(candidates, timestampMs, async () => looks[at])),
      );
    }
    expect(values).toEqual(expected);
  },
);
