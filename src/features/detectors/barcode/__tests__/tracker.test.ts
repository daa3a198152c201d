import { pointInRegion } from "@/core/geometry/region";
import { frameOf } from "@test-support/barcode/frames";
import { loadReader } from "@test-support/barcode/peers";
import { BarcodeTracker } from "../tracker";
import { card, makeSymbol, track } from "./placement";

/** One mask for all, so that payloads differ in as few modules as they can. */
const qr = (text) => makeSymbol("QR", text, { mask: 3, eclevel: "L" });

/** From rest to motion blur of over three modules. */
const speedingUp = (time) => ({ x: 250 + 3.2 * time * time });

it("holds a still code steady, and then leaves the reader alone", async () => {
  let lastRead = 0;
  const reader = (real) => ({
    read(frame, request) {
      lastRead = frame.id;
      return real.read(frame, request);
    },
  });
  const { score } = await track(
    { cards: [card(qr("still"))] },
    { frameCount: 16, reader },
  );
  expect(score.recall).toBe(1);
  expect(score.errorPx).toBeLessThan(0.15);
  expect(score.jitterPx).toBeLessThan(0.05);
  expect(lastRead).toBeLessThan(10);
});

it("follows a code through blur, with less than full confidence", async () => {
  const { score, reports } = await track(
    { exposure: 0.5, cards: [card(qr("fast"), speedingUp)] },
    { frameCount: 15 },
  );
  expect(score.recall).toBe(1);
  expect(score.errorPx).toBeLessThan(0.6);
  expect(reports[0][0].box.conf).toBe(1);
  expect(reports[14][0].box.conf).toBeLessThan(1);
});

it("keeps up when frames are lost without a gap in the timestamps", async () => {
  const skipping = (time) => speedingUp(time > 10.5 ? time + 2 : time);
  const { score } = await track(
    { exposure: 0.5, cards: [card(qr("fast"), skipping)] },
    { frameCount: 14 },
  );
  expect(score.recall).toBe(1);
  expect(score.errorPx).toBeLessThan(0.6);
});

it("drops a code in the very frame in which its twin takes its place in blur", async () => {
  const cards = [
    card(qr("cue-1"), speedingUp, { until: 12 }),
    card(qr("cue-2"), speedingUp, { from: 12 }),
  ];
  const { score, reports } = await track(
    { exposure: 0.5, cards },
    { frameCount: 15 },
  );
  expect(reports[11]).toMatchObject([{ payload: "cue-1" }]);
  expect(score.lies).toEqual([]);
});

it.each([
  ["QR", qr],
  ["Code39", (text) => makeSymbol("Code39", text)],
])(
  "reports a %s's new payload at once when it changes in place",
  async (_, make) => {
    const cards = [
      card(make("17"), undefined, { until: 3 }),
      card(make("18"), undefined, { from: 3 }),
    ];
    const { reports } = await track(
      { cards },
      { frameCount: 5, size: { width: 640, height: 360 } },
    );
    expect(
      reports.map((codes) => codes.map(({ payload }) => payload).join()),
    ).toEqual(["17", "17", "17", "18", "18"]);
  },
);

it("lists codes oldest first, also two with one payload, and finds a newcomer in five frames", async () => {
  const cards = [
    card(qr("same"), () => ({ x: 1050, scale: 10 })),
    card(qr("same"), (time) => ({ x: 220 + 2 * time, scale: 10 }), { from: 3 }),
  ];
  const { score, reports } = await track({ cards }, { frameCount: 10 });
  expect(score).toMatchObject({ recall: 1, lies: [], reorderings: 0 });
  expect(reports[9].map(({ box }) => box.x > 213)).toEqual([true, false]);
  expect(reports[0].map(({ key }) => key)).toEqual([0]);
  expect(reports[9].map(({ key }) => key)).toEqual([0, 1]);
});

it("forgets a code as it leaves the frame", async () => {
  const leaving = (time) => ({ x: 900 + 5 * time * time });
  const { score, reports } = await track(
    { cards: [card(qr("bye"), leaving)] },
    { frameCount: 13 },
  );
  expect(reports[0]).toHaveLength(1);
  expect(reports[12]).toEqual([]);
  expect(score.lies).toEqual([]);
});

describe("a code whose finder pattern is covered", () => {
  const patch = {
    ...qr("x"),
    quiet: 0,
    columns: 8,
    rows: 8,
    modules: new Uint8Array(64),
  };
  const scene = {
    cards: [card(qr("under"), () => ({ roll: 0 }))],
    covers: [card(patch, () => ({ x: 560, y: 280, roll: 0 }), { from: 2 })],
  };

  it("is kept", async () => {
    const { score, reports } = await track(scene, { frameCount: 8 });
    expect(score.recall).toBe(1);
    expect(score.errorPx).toBeLessThan(0.3);
    expect(reports[7][0].box.conf).toBeLessThan(1);
  });

  it("is not replaced by a misreading in another symbology", async () => {
    let misreadings = 0;
    const reader = (real) => ({
      async read(frame, request) {
        const [x, y] = pointInRegion(request.region, 0.5, 0.5);
        const isOfTheCode =
          Math.hypot(x - 213, y - 120) < 10 && request.region.width < 240;
        if (frame.id < 2 || !isOfTheCode) return real.read(frame, request);
        misreadings++;
        const { width, height } = request.size;
        const corners = [
          [0.2, 0.2],
          [0.8, 0.2],
          [0.8, 0.8],
          [0.2, 0.8],
        ].map(([u, v]) => [u * width, v * height]);
        return [{ format: "DataMatrix", text: "094", corners }];
      },
    });
    const { reports } = await track(scene, { frameCount: 8, reader });
    expect(misreadings).toBeGreaterThan(0);
    expect(reports).toMatchObject(Array(8).fill([{ payload: "under" }]));
  });
});

it("is as accurate as it should be under shadows, ripples and JPEG", async () => {
  const turning = (time) => ({ roll: 0.05 * time, tilt: 0.15 });
  const { score } = await track(
    { cards: [card(qr("rough"), turning)] },
    { frameCount: 9, degraded: true },
  );
  expect(score.recall).toBe(1);
  expect(score.errorPx).toBeLessThan(0.7);
});

it("does not believe a Micro QR code read in a QR code's corner", async () => {
  const corners = [
    [171, 78],
    [215, 78],
    [215, 122],
    [171, 122],
  ];
  const reader = (real) => ({
    read: async (frame, request) =>
      frame.id === 0 && !request.inverted && request.region.angleRad === 0
        ? [
            { format: "MicroQR", text: "094", corners },
            ...(await real.read(frame, request)),
          ]
        : real.read(frame, request),
  });
  const { reports } = await track(
    { cards: [card(qr("real"), () => ({ roll: 0 }))] },
    { frameCount: 2, reader },
  );
  expect(reports).toMatchObject([[{ payload: "real" }], [{ payload: "real" }]]);
});

it("finds nothing among stripes and blocks", async () => {
  const { reports } = await track({ cards: [], panPx: 3 }, { frameCount: 11 });
  expect(reports.flat()).toEqual([]);
});

it.each([
  [1, 1],
  [2, 300],
  [300, 2],
])("takes a frame of %i × %i", async (width, height) => {
  const tracker = new BarcodeTracker(await loadReader());
  for (let id = 0; id < 11; id++) {
    const data = Uint8Array.from(
      { length: width * height },
      (_, i) => (i + id) * 97,
    );
    expect(
      await tracker.process(
        frameOf({ data, width, height, stride: width }, id),
      ),
    ).toEqual([]);
  }
});
