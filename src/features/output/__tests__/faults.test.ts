import { after, DESTINATION, pass, setUp } from "./stream-harness";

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
    expect(rig.status().destinations).toEqual([
      { ...DESTINATION, send: "error", cause: "no-network" },
    ]);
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
    rig.configure({
      destinations: [{ host: "::1", port: 1, format: "standard" }],
    });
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

  test.each([
    ["one family", "face", "faceLandmarks", "Face Landmarks"],
    ["two families", "hand", "barcode", "Barcode"],
  ])(
    "is not blamed once it is off, with failures in %s",
    async (_, off, left, label) => {
      const rig = setUp([off, left], {
        process: { [off]: boom, [left]: boom },
      });
      await rig.film(10);
      rig.configure({ kinds: [left] });
      expect(rig.status().fault).toBe(`${label} failed: boom`);
      rig.configure({ kinds: [] });
      expect(rig.status().fault).toBeUndefined();
    },
  );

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

describe("a family", () => {
  const rates = ({ seen }) => new Set(seen.statuses.map(({ fps }) => fps.main));

  test("that hangs is restarted alone, is reported, and its late answer is ignored", async () => {
    const rig = setUp(["barcode", "hand", "body3d"], {
      process: { barcode: ({ id }) => (id === 5 ? after(14_000, []) : null) },
    });
    await rig.film(250);
    expect(rig.seen.analysers).toEqual(["barcode", "hand", "body3d"]);
    expect(rig.counts("/poses3d/arr")).toHaveLength(250);
    expect(rig.status().fps.main).toBeGreaterThanOrEqual(24);
    await rig.film(25);
    expect(rig.seen.analysers.slice(3)).toEqual(["barcode"]);
    expect(rig.status()).toMatchObject({
      health: { barcode: "failed" },
      fault: "Barcode failed: it stopped answering",
    });
    expect(rig.counts("/hands/arr")).not.toContain(0);
    rig.transport.sent.length = 0;
    await rig.film(100);
    expect(rig.counts("/barcodes/arr")).toEqual(Array(100).fill(1));
    expect(rig.status().fault).toBeUndefined();
    expect(rig.seen.held).toBe(0);
  });

  test.each([
    ["once", ({ id }) => (id === 5 ? after(6000) : null)],
    ["on every frame", () => after(4000)],
    ["beyond the usual limit", () => after(12_000)],
  ])(
    "that is slow %s gives a low rate, and no restart or count 0",
    async (_, barcode) => {
      const rig = setUp(["barcode"], { process: { barcode } });
      await rig.film(1600);
      expect(rig.seen.analysers).toEqual(["barcode"]);
      expect(new Set(rig.counts("/barcodes/arr"))).toEqual(new Set([1]));
      expect(rig.counts("/barcodes/arr").length).toBeLessThan(1500);
      expect(rig.seen.statuses.filter(({ fault }) => fault)).toEqual([]);
    },
  );

  test("whose analyser cannot start sends count 0 and keeps trying, slowly", async () => {
    const rig = setUp(["barcode"], {
      createAnalyser: () => ({ setKinds: boom, analyse: boom, close() {} }),
    });
    await rig.film(100);
    expect(rig.counts("/barcodes/arr")).toEqual(Array(100).fill(0));
    expect(rig.seen.analysers.length).toBeGreaterThan(2);
    expect(rig.seen.analysers.length).toBeLessThan(7);
    expect(rates(rig)).toEqual(new Set([0]));
    expect(rig.status().fault).toBe("Barcode failed: boom");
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
