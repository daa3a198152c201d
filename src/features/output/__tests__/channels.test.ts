import fc from "fast-check";
import { readPacket } from "osc";
import { homographyOf, project } from "@/core/geometry/homography";
import { SAMPLE_RESULTS } from "@test-support/sample-results";
import {
  code,
  messagesOf,
  openFormat,
  skeleton,
  VIEWPOINT,
} from "@test-support/formats";

const SEEDED = { seed: 14, numRuns: 40 };
const near = (value) => expect.closeTo(value, 4);

function valuesOf(packets) {
  return Object.fromEntries(
    messagesOf(packets).map(({ address, args }) => [address, args[0]]),
  );
}

function open() {
  const { format, encode } = openFormat("channels");
  return { format, encode, show: (...frame) => valuesOf(encode(...frame)) };
}

function under(prefix, values) {
  return Object.fromEntries(
    Object.entries(values)
      .filter(([address]) => address.startsWith(`${prefix}/`))
      .map(([address, value]) => [address.slice(prefix.length + 1), value]),
  );
}

test("a numbered code is a code and a marker, unmirrored", () => {
  const place = {
    x: near(0.2),
    y: near(0.2),
    angle: near(330),
    size: near(0.1),
    present: 1,
  };
  const values = open().show({ barcode: [code("7", 200, 100, -30)] });
  expect(under("/frame", values)).toEqual({ width: 1000, height: 500 });
  expect(under("/code/1", values)).toEqual({
    ...place,
    id: 1,
    c: 1,
    payload: "7",
  });
  expect(under("/marker/7", values)).toEqual(place);
  expect(Object.keys(values)).toHaveLength(17);
});

test("in perspective, the centre and the axis are the code's own", () => {
  const corners = [
    [100, 100],
    [400, 180],
    [380, 300],
    [120, 420],
  ];
  const [[x, y], [nextX, nextY]] = [0.5, 0.500001].map((u) =>
    project(homographyOf(corners), u, 0.5),
  );
  expect(
    under("/marker/1", open().show({ barcode: [{ ...code("1"), corners }] })),
  ).toMatchObject({
    x: near(x / 1000),
    y: near(y / 500),
    angle: expect.closeTo(
      ((Math.atan2(nextY - y, nextX - x) * 180) / Math.PI + 360) % 360,
      3,
    ),
  });
});

test("an angle never reaches 360", () => {
  expect(
    open().show({ barcode: [code("1", 200, 100, -1e-6)] })["/marker/1/angle"],
  ).toBe(0);
});

test("only whole numbers to 9999 are markers, and the oldest code wins", () => {
  const { show } = open();
  show({ barcode: [code("007", 800)] });
  const others = ["10000", "-1", "1.5", " 3", "3\n", "", "/a/*"];
  const values = show({
    barcode: [
      code("7", 100),
      code("007", 800),
      code("0"),
      ...others.map((text) => code(text)),
    ],
  });
  expect(
    Object.keys(values).filter((address) => /^\/marker.*present/.test(address)),
  ).toEqual(["/marker/7/present", "/marker/0/present"]);
  expect(values).toMatchObject({
    "/marker/7/x": near(0.8),
    "/marker/count": 2,
    "/code/count": 10,
  });
});

test("what has left is absent in every frame, and no other slot moves", () => {
  const { show } = open();
  show({ body2d: [skeleton(17, 100), skeleton(17, 700)] });
  for (let i = 0; i < 30; i++) {
    const values = show({ body2d: [skeleton(17, 700)] });
    expect(under("/body/1", values)).toEqual({ present: 0 });
    expect(values).toMatchObject({
      "/body/2/wrist_l/x": near(0.709),
      "/body/2/wrist_l/y": near(0.18),
      "/body/count": 1,
    });
  }
  expect(
    show({ body2d: [skeleton(17, 700), skeleton(17, 300)] }),
  ).toMatchObject({ "/body/1/id": 3, "/body/2/id": 2 });
});

test("a joint that was not found sends only its confidence", () => {
  const body = skeleton(17, 100);
  body.joints[0] = { x: 5, y: 5, conf: 0 };
  expect(under("/body/1/nose", open().show({ body2d: [body] }))).toEqual({
    c: 0,
  });
});

test("every detector has its channels, each one float or one string", () => {
  const packets = open().encode(SAMPLE_RESULTS);
  const box = {
    present: 1,
    x: near(0.22),
    y: near(0.36),
    w: near(0.2),
    h: near(0.4),
  };
  const values = valuesOf(packets);
  expect(under("/human/1", values)).toEqual(box);
  expect(under("/animal/1", values)).toEqual({ ...box, kind: "Cat" });
  expect(under("/text/1", values)).toEqual({ ...box, text: "Exit" });
  expect(under("/rectangle/1", values)).toEqual({ ...box, angle: 0 });
  expect(under("/face/1", values)).toMatchObject({
    ...box,
    id: 1,
    roll: 10,
    yaw: -20,
    pitch: 5,
  });
  expect(under("/horizon", values)).toEqual({
    present: 1,
    angle: 45,
    y: near(0.72),
  });
  expect(values).toMatchObject({
    "/body3d/1/height": 1.5,
    "/body3d/1/ankle_r/z": 3,
    "/hand/right/index_tip/x": near(0.008),
    "/hand/right/little_tip/c": 0.5,
  });
  const bundles = packets.map(({ bytes }) =>
    readPacket(bytes.slice(), { metadata: true }),
  );
  for (const { timeTag, packets: messages } of bundles) {
    expect(timeTag.raw).toEqual([0, 1]);
    for (const { address, args } of messages) {
      expect(address).toMatch(/^(\/[a-z\d_]+)+$/);
      expect(args.map(({ type }) => type)).toEqual([
        /(kind|text|payload)$/.test(address) ? "s" : "f",
      ]);
    }
  }
  expect(messagesOf(packets)).toHaveLength(Object.keys(values).length);
});

test("a long string goes alone, and one too long for any datagram goes empty", () => {
  const packets = open().encode({
    barcode: [code("a".repeat(3000)), code("b".repeat(9000))],
  });
  expect(valuesOf(packets)).toMatchObject({
    "/code/1/payload": "a".repeat(3000),
    "/code/2/payload": "",
  });
  expect(packets.filter(({ bytes }) => bytes.length > 1400)).toMatchObject([
    { address: "/code/1/payload" },
  ]);
});

describe("hands", () => {
  const hand = (side, x) => skeleton(21, x, { side });
  const wrists = (values) =>
    Object.entries(values)
      .flatMap(([address, x]) =>
        /wrist\/x/.test(address)
          ? `${address.split("/")[2]} ${Math.round(1000 * x)}`
          : [],
      )
      .sort();

  test("a second hand of one side keeps its name, and a newcomer takes the free one", () => {
    const { show } = open();
    expect(
      wrists(show({ hand: [hand("left", 0), hand("left", 900)] })),
    ).toEqual(["left 0", "left2 900"]);
    expect(wrists(show({ hand: [hand("left", 900)] }))).toEqual(["left2 900"]);
    expect(
      wrists(show({ hand: [hand("left", 900), hand("left", 450)] })),
    ).toEqual(["left 450", "left2 900"]);
  });

  test("a misjudged side leaves no hand under a second name", () => {
    const { show } = open();
    show({ hand: [hand("left", 0), hand("left", 900)] });
    expect(
      wrists(show({ hand: [hand("right", 0), hand("left", 900)] })),
    ).toEqual(["left 900", "right 0"]);
  });

  test.each([
    [100, 0],
    [55, 0.5],
    [10, 1],
    [null, undefined],
  ])("a gap of %s px in a palm of 100 is a pinch of %s", (gap, pinch) => {
    const joints = Array(21).fill({ x: 0, y: 0, conf: 1 });
    joints[9] = { x: 0, y: 100, conf: 1 };
    joints[8] = { x: gap, y: 0, conf: gap ? 1 : 0 };
    const values = open().show({ hand: [{ conf: 1, side: "left", joints }] });
    expect(values["/hand/left/pinch"]).toBe(pinch);
  });
});

test("a face's mouth and eyes follow its landmarks, by the subject's own sides", () => {
  const points = Array(76).fill([500, 300]);
  const eye = (x, height) => [
    [x - 20, 200],
    [x + 20, 200],
    [x - 5, 200],
    [x + 5, 200],
    [x - 5, 200 - height],
    [x + 5, 200 - height],
    [x, 200],
  ];
  points.splice(0, 14, ...eye(450, 1), ...eye(550, 16));
  points[41] = [500, 370];
  expect(
    under("/face/1", open().show({ faceLandmarks: [{ conf: 1, points }] })),
  ).toMatchObject({
    present: 1,
    x: 0.5,
    eye_r: 0,
    eye_l: 1,
    mouth: 1,
  });
});

test("the end clears each slot in use, but a face stays while either detector does", () => {
  const { format, show } = open();
  const { face, faceLandmarks, horizon } = SAMPLE_RESULTS;
  show({ barcode: [code("7")], face, faceLandmarks, horizon });
  expect(
    valuesOf(
      format.encodeEnd(["barcode", "face", "horizon"], VIEWPOINT, [
        "faceLandmarks",
      ]),
    ),
  ).toEqual({
    "/code/1/present": 0,
    "/code/count": 0,
    "/marker/7/present": 0,
    "/marker/count": 0,
    "/horizon/present": 0,
  });
});

test("thousands of markers in turn leave a bounded frame, and none stuck", () => {
  const { show } = open();
  for (let n = 0; n < 600; n += 30) {
    const values = show({
      barcode: Array.from({ length: 30 }, (_, i) => code(String(n + i))),
    });
    if (n > 0) expect(values[`/marker/${n - 30}/present`]).toBe(0);
    expect(
      Object.keys(values).filter((address) =>
        /^\/marker.*present/.test(address),
      ).length,
    ).toBeLessThanOrEqual(256);
  }
});

test("a slot is never shared, never moves while held, and a newcomer takes the lowest", () => {
  const subjects = fc.shuffledSubarray([0, 1, 2, 3, 4, 5]);
  const film = fc.array(fc.tuple(subjects, fc.integer({ min: 1, max: 12 })), {
    maxLength: 8,
  });
  fc.assert(
    fc.property(film, (shots) => {
      const { show } = open();
      const held = new Map();
      shots
        .flatMap(([inView, frames]) => Array(frames).fill(inView))
        .forEach((inView, frame) => {
          const values = show({
            barcode: inView.map((n) => code(`code ${n}`, 100 + 150 * n)),
          });
          for (const [n, { seen }] of held)
            if (frame - seen > 10) held.delete(n);
          for (const n of inView) {
            const taken = [...held.values()].map(({ slot }) => slot);
            const slot =
              held.get(n)?.slot ??
              [1, 2, 3, 4, 5, 6].find((each) => !taken.includes(each));
            held.set(n, { slot, seen: frame });
            expect(under(`/code/${slot}`, values)).toMatchObject({
              present: 1,
              payload: `code ${n}`,
            });
          }
          const present = Object.entries(values).filter(
            ([address, value]) => /present/.test(address) && value,
          );
          expect([present.length, values["/code/count"]]).toEqual([
            inView.length,
            inView.length,
          ]);
        });
    }),
    SEEDED,
  );
});

test("32 codes and 8 bodies arrive whole, in bundles of at most 1,400 bytes", () => {
  const payload = fc.oneof(
    fc.nat(9999).map(String),
    fc.string({ unit: "grapheme", maxLength: 80 }),
  );
  fc.assert(
    fc.property(
      fc.array(payload, { minLength: 32, maxLength: 32 }),
      (payloads) => {
        const packets = open().encode({
          barcode: payloads.map((text) => code(text)),
          body2d: Array.from({ length: 8 }, (_, n) => skeleton(17, 100 * n)),
        });
        expect(
          Math.max(...packets.map(({ bytes }) => bytes.length)),
        ).toBeLessThanOrEqual(1400);
        const values = valuesOf(packets);
        expect(
          payloads.map((_, n) => values[`/code/${n + 1}/payload`]),
        ).toEqual(payloads);
        expect(Object.keys(under("/body", values))).toHaveLength(8 * 53 + 1);
      },
    ),
    SEEDED,
  );
});
