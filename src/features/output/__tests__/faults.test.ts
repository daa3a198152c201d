import { after, pass, setUp } from "./stream-harness";

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

const sendStates = ({ seen }) =>
  seen.statuses
    .map(({ send }) => send)
    .filter((state, i, all) => state !== all[i - 1]);
const boom = () => Promise.reject(new Error("boom"));

describe("the network", () => {
  test("a failure turns red, every frame retries, and nothing is queued", async () => {
    const rig = setUp(["barcode"]);
    await rig.film(10);
    rig.transport.failing = true;
    await rig.film(25);
    expect(rig.status().send).toBe("error");
    rig.transport.failing = false;
    await rig.film(25);
    expect(sendStates(rig)).toEqual(["idle", "sending", "error", "sending"]);
    expect(rig.transport.attempts).toBe(2 * 60);
    expect(rig.counts("/barcodes/arr")).toHaveLength(35);
  });

  test("a fault that is reported only now and then stays red", async () => {
    const rig = setUp(["barcode"]);
    for (let i = 0; i < 100; i++) {
      rig.transport.failing = i % 12 === 0;
      await rig.film(1);
    }
    expect(sendStates(rig)).toEqual(["idle", "error"]);
  });

  test("an old destination's failure is not held against the new one", async () => {
    const rig = setUp(["barcode"]);
    rig.transport.failing = true;
    await rig.film(10);
    rig.transport.failing = false;
    rig.configure({ destination: { host: "::1", port: 1 } });
    await rig.film(7);
    expect(rig.status().send).toBe("sending");
  });
});

describe("a detector that throws", () => {
  test("sends count 0, is marked and restarted, and stops no other", async () => {
    const rig = setUp(["hand", "barcode"], {
      process: { hand: ({ id }) => (id === 2 ? boom() : null) },
    });
    await rig.film(10);
    expect(rig.counts("/hands/arr")).toEqual([1, 1, 0, 1, 1, 1, 1, 1, 1, 1]);
    expect(rig.counts("/barcodes/arr")).toEqual(Array(10).fill(1));
    expect(rig.status().health).toEqual({ hand: "failed" });
    expect(rig.status().fault).toBe("Hand failed: boom");
    await rig.film(60);
    expect(rig.status().health).toEqual({});
    expect(rig.status().fault).toBeUndefined();
  });

  test("is retried about once a second while it cannot load", async () => {
    let isBroken = true;
    const rig = setUp(["hand"], { load: { hand: () => isBroken && boom() } });
    await rig.film(100);
    expect(rig.seen.created.length).toBeLessThanOrEqual(6);
    expect(rig.status().health).toEqual({ hand: "failed" });
    isBroken = false;
    await rig.film(30);
    expect(rig.counts("/hands/arr").at(-1)).toBe(1);
  });
});

describe("a lane", () => {
  test("that hangs for three seconds is restarted, and its late answer ignored", async () => {
    const rig = setUp(["barcode", "body3d"], {
      process: { barcode: ({ id }) => (id === 1 ? after(5000, []) : null) },
    });
    await rig.film(74);
    expect(rig.counts("/barcodes/arr")).toEqual([1]);
    expect(rig.counts("/poses3d/arr")).toHaveLength(74);
    await rig.film(15);
    expect(rig.seen.analysers).toEqual(["main", "body3d", "main"]);
    rig.transport.sent.length = 0;
    await rig.film(60);
    expect(rig.counts("/barcodes/arr")).toEqual(Array(60).fill(1));
    expect(rig.seen.held).toBe(0);
  });

  test("whose analyser cannot start sends count 0 and keeps trying, slowly", async () => {
    const rig = setUp(["barcode"], {
      createAnalyser: () => ({ setKinds: boom, analyse: boom, close() {} }),
    });
    await rig.film(100);
    expect(rig.counts("/barcodes/arr")).toEqual(Array(100).fill(0));
    expect(rig.seen.analysers.length).toBeGreaterThan(2);
    expect(rig.seen.analysers.length).toBeLessThan(7);
  });
});

describe("stepping", () => {
  test("waits for loading and for a slow detector", async () => {
    const rig = setUp(["barcode"], {
      load: { barcode: () => after(500) },
      process: { barcode: () => after(9000) },
    });
    const step = rig.pipeline.step(rig.frame());
    await pass(10_000);
    await step;
    expect(rig.counts("/barcodes/arr")).toEqual([1]);
  });

  test.each([
    ["load", { load: { hand: boom } }],
    ["process", { process: { hand: boom } }],
  ])("rejects when a detector fails to %s", async (_, options) => {
    const rig = setUp(["hand"], options);
    await expect(rig.pipeline.step(rig.frame())).rejects.toThrow(
      "Hand failed: boom",
    );
  });

  test("rejects when a send fails", async () => {
    const rig = setUp(["hand"]);
    rig.transport.failing = true;
    await expect(rig.pipeline.step(rig.frame())).rejects.toThrow("unreachable");
  });
});
