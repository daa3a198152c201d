import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { after, pass, setUp } from "./stream-harness";

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

describe("a frame's messages", () => {
  test("go in the wire's order, 3D Body last, when stepped", async () => {
    const rig = setUp([...DETECTOR_KINDS].reverse());
    await rig.pipeline.step(rig.frame());
    expect(rig.addresses()).toEqual([
      ...[
        "/camerainfo",
        "/poses/arr",
        "/hands/arr",
        "/faces/arr",
        "/faces/box",
        "/faces/contour",
      ],
      ...[
        "/texts/arr",
        "/animals/arr",
        "/animalposes/arr",
        "/humans/arr",
        "/barcodes/arr",
      ],
      ...["/contours/arr", "/horizon", "/rectangles/arr", "/poses3d/arr"],
    ]);
    expect(
      rig.transport.sent.slice(1).map(({ args }) => args.slice(0, 3)),
    ).toEqual(Array(14).fill([1280, 720, 1]));
  });

  test("carry count 0 when nothing is found", async () => {
    const rig = setUp(["barcode"], { process: { barcode: () => [] } });
    await rig.film(2);
    expect(rig.counts("/barcodes/arr")).toEqual([0, 0]);
  });

  test("include /camerainfo when 3D Body alone is on", async () => {
    const rig = setUp(["body3d"]);
    await rig.film(1);
    expect(rig.addresses()).toEqual(["/camerainfo", "/poses3d/arr"]);
    expect(rig.seen.analysers).toEqual(["body3d"]);
  });

  test("are sent before the overlay hears of them", async () => {
    const rig = setUp(["barcode"]);
    const sentWhenDrawn = [];
    rig.seen.scenes.push = (scene) =>
      scene?.results.barcode && sentWhenDrawn.push(rig.transport.sent.length);
    await rig.film(1);
    expect(sentWhenDrawn).toEqual([2]);
  });

  test.each([
    ["no destination", ["barcode"], { destinations: [] }],
    ["no detector", [], {}],
  ])("are not sent with %s", async (_, kinds, config) => {
    const rig = setUp(kinds, config);
    await rig.film(10);
    expect(rig.transport.attempts).toBe(0);
    expect(rig.status().send).toBe("idle");
    expect(rig.seen.held).toBe(0);
  });
});

describe("lanes", () => {
  test("a busy lane skips to the newest frame", async () => {
    const ids = [];
    const rig = setUp(["barcode"], {
      process: { barcode: ({ id }) => after(130, void ids.push(id)) },
    });
    await rig.film(11);
    expect(ids).toEqual([0, 3, 6, 9]);
  });

  test("slow 3D Body and Text leave the main lane its rate", async () => {
    const rig = setUp(["face", "body3d", "text"], {
      process: { body3d: () => after(200), text: () => after(900) },
    });
    // Keeps frames off the instants at which the status is taken.
    await pass(5);
    await rig.film(75);
    expect(rig.status().fps).toEqual({ main: 25, body3d: 5 });
    expect(rig.counts("/texts/arr")).toEqual([
      ...Array(23).fill(0),
      ...Array(52).fill(1),
    ]);
  });

  test("a frame takes as long as its slowest family, not their sum", async () => {
    const slow = () => after(35);
    const rig = setUp(["body2d", "hand", "face"], {
      process: { body2d: slow, hand: slow, face: slow },
    });
    await rig.film(50);
    for (const address of ["/poses/arr", "/hands/arr", "/faces/box"]) {
      expect(rig.counts(address)).toEqual(Array(50).fill(1));
    }
  });

  test("a step runs its families side by side too, and keeps the wire's order", async () => {
    const rig = setUp(["body2d", "barcode", "text", "body3d"], {
      process: {
        body2d: () => after(90),
        barcode: () => after(60),
        text: () => after(100),
        body3d: () => after(10),
      },
    });
    void rig.pipeline.step(rig.frame());
    await pass(100);
    expect(rig.addresses()).toEqual([
      "/camerainfo",
      "/poses/arr",
      "/texts/arr",
      "/barcodes/arr",
      "/poses3d/arr",
    ]);
    expect(rig.counts("/texts/arr")).toEqual([1]);
  });

  test.each([20, 60, 130])(
    "Face at %i ms a frame keeps its rate with 3D Body on",
    async (faceMs) => {
      async function faceCount(kinds) {
        const rig = setUp(kinds, {
          process: { face: () => after(faceMs), body3d: () => after(170) },
        });
        await rig.film(100);
        return rig.counts("/faces/box").length;
      }
      const alone = await faceCount(["face"]);
      expect(alone).toBeGreaterThan(25);
      expect(await faceCount(["face", "body3d"])).toBe(alone);
    },
  );

  test.each([
    ["barcode", "/barcodes/arr"],
    ["text", "/texts/arr"],
  ])(
    "a chip's slow first frames count as loading, and do not pause %s",
    async (kind, address) => {
      let frames = 0;
      const rig = setUp([kind], {
        process: { hand: () => (frames++ < 3 ? after(900) : null) },
      });
      await rig.film(5);
      rig.configure({ kinds: [kind, "hand"] });
      let longestPause = 0;
      for (let i = 0, pause = 0; i < 60; i++) {
        const before = rig.counts(address).length;
        await rig.film(1);
        pause = rig.counts(address).length > before ? 0 : pause + 1;
        longestPause = Math.max(longestPause, pause);
      }
      expect(longestPause).toBe(1);
      expect(rig.status().health).toEqual({ hand: "loading" });
      await rig.film(20);
      expect(rig.status().health).toEqual({});
    },
  );

  test("hold at most four frames, and give all back", async () => {
    const rig = setUp(["face", "body3d", "text"], {
      process: {
        face: () => after(90),
        body3d: () => after(210),
        text: () => after(930),
      },
    });
    await rig.film(100);
    await pass(2000);
    expect(rig.seen).toMatchObject({ mostHeld: 4, held: 0 });
    await pass(1000);
    expect(rig.status()).toMatchObject({
      send: "idle",
      fps: { main: 0, body3d: 0 },
    });
  });

  test("a loading detector is marked, and holds up no other", async () => {
    const model = after(500);
    const rig = setUp(["barcode", "hand"], { load: { hand: () => model } });
    await rig.film(10);
    expect(rig.status().health).toEqual({ hand: "loading" });
    expect(rig.counts("/barcodes/arr")).toEqual(Array(10).fill(1));
    expect(rig.counts("/hands/arr")).toEqual(Array(10).fill(0));
    await rig.film(10);
    expect(rig.status().health).toEqual({});
    expect(rig.counts("/hands/arr").at(-1)).toBe(1);
  });
});

describe("changes while a frame is under way", () => {
  const slow = {
    process: { barcode: () => after(30), body3d: () => after(30) },
  };

  test.each([
    ["barcode", "/barcodes/arr"],
    ["body3d", "/poses3d/arr"],
  ])("turning %s off sends one last count 0", async (kind, address) => {
    const rig = setUp([kind, "horizon"], slow);
    await rig.film(2);
    rig.submit();
    rig.configure({ kinds: ["horizon"] });
    await rig.film(3);
    expect(rig.counts(address)).toEqual([1, 1, 0]);
    expect(Object.keys(rig.seen.scenes.at(-1).results)).toEqual(["horizon"]);
  });

  test("one turned off while the camera is stopped is cleared only once", async () => {
    const rig = setUp(["barcode", "horizon"]);
    await rig.film(1);
    rig.pipeline.interrupt();
    rig.configure({ kinds: ["horizon"] });
    await rig.film(2);
    expect(rig.counts("/barcodes/arr")).toEqual([1, 0]);
  });

  test.each([
    [{ width: 720, height: 1280, orientation: "portrait" }, [720, 1280, 90, 0]],
    [{ camera: "front" }, [1280, 720, 0, 1]],
  ])(
    "%j drops the older result, its text and its tracks",
    async (change, cameraInfo) => {
      const rig = setUp(["barcode", "text"], {
        process: { ...slow.process, text: () => after(100) },
      });
      await rig.film(5);
      rig.submit();
      rig.transport.sent.length = rig.seen.created.length = 0;
      await rig.film(1, change);
      await pass(25);
      expect(rig.transport.sent.map(({ args }) => args.slice(0, 4))).toEqual([
        cameraInfo,
        [...cameraInfo.slice(0, 2), 0],
        [...cameraInfo.slice(0, 2), 1, 1],
      ]);
      expect(rig.seen.created).toContain("barcode");
    },
  );

  test("a stopped camera sends one count 0, then nothing, and clears the overlay", async () => {
    const rig = setUp(["barcode"], slow);
    await rig.film(1);
    rig.submit();
    rig.submit();
    rig.pipeline.interrupt();
    await pass(100);
    expect(rig.counts("/barcodes/arr")).toEqual([1, 0]);
    expect(rig.seen.scenes.at(-1)).toBeNull();
    expect(rig.seen.held).toBe(0);
  });

  test("an old destination gets one count 0, and then its socket is closed", async () => {
    const rig = setUp(["barcode"], slow);
    await rig.film(1);
    rig.submit();
    rig.configure({
      destinations: [{ host: "::1", port: 1, format: "standard" }],
    });
    await pass(100);
    expect(rig.transport.sent.map(({ port }) => port)).toEqual([
      9000, 9000, 9000, 1, 1,
    ]);
    expect(rig.counts("/barcodes/arr")).toEqual([1, 0, 1]);
    expect(rig.transport.closed).toBe(1);
  });

  test("the last count 0 goes to every address, past the rate cap", async () => {
    const rig = setUp(DETECTOR_KINDS, { rateCapHz: 15 });
    await rig.film(1);
    rig.transport.sent.length = 0;
    rig.pipeline.interrupt();
    rig.pipeline.interrupt();
    expect(new Set(rig.addresses()).size).toBe(14);
    expect(rig.transport.sent.map(({ args }) => args)).toEqual(
      Array(14).fill([1280, 720, 0]),
    );
  });

  test("a cut between recordings sends nothing", async () => {
    const rig = setUp(["barcode"]);
    await rig.pipeline.step(rig.frame());
    rig.pipeline.cut();
    expect(rig.counts("/barcodes/arr")).toEqual([1]);
  });
});

test("the rate cap holds whole frames, per lane, and leaves analysis alone", async () => {
  const rig = setUp(["barcode", "hand", "body3d"], { rateCapHz: 15 });
  await rig.film(250);
  const passed = rig.counts("/camerainfo").length;
  expect(Math.abs(passed - 150)).toBeLessThanOrEqual(1);
  for (const address of ["/barcodes/arr", "/hands/arr", "/poses3d/arr"]) {
    expect(rig.counts(address)).toHaveLength(passed);
  }
  expect(rig.status().fps.main).toBeGreaterThanOrEqual(24);
});

test("the monitor gets the last 50 messages and each address's rate", async () => {
  const rig = setUp(["barcode"]);
  await rig.film(50);
  expect(rig.seen.monitor).toEqual([]);
  rig.submit();
  await pass(0);
  rig.configure({ monitored: true });
  const [{ recent, rates }] = rig.seen.monitor;
  expect(recent).toHaveLength(50);
  const sent = { destination: "192.168.1.20:9000", sentAtMs: Date.now() };
  expect(recent.slice(0, 2)).toEqual([
    { ...sent, serial: 101, address: "/barcodes/arr", argumentCount: 18 },
    { ...sent, serial: 100, address: "/camerainfo", argumentCount: 4 },
  ]);
  expect(rates).toEqual({ "/camerainfo": 25, "/barcodes/arr": 25 });
});

test("the monitor shows only what has left", async () => {
  const rig = setUp(["barcode"], { monitored: true });
  await rig.film(5);
  rig.transport.failing = true;
  await rig.film(50);
  const { recent, rates } = rig.seen.monitor.at(-1);
  expect(recent).toHaveLength(10);
  expect(rates).toEqual({ "/camerainfo": 0, "/barcodes/arr": 0 });
});
