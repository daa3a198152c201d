import fc from "fast-check";
import { readPacket } from "osc";
import { openTuioClient } from "@test-support/tuio-client";
import { code, messagesOf, openFormat } from "@test-support/formats";

const near = (value) => expect.closeTo(value, 3);
const argsOf = (packets) => messagesOf(packets).map(({ args }) => args);

test("a bundle is source, alive, sets and fseq, with TUIO's types", () => {
  const [{ bytes }] = openFormat("tuio").encode({
    barcode: [code("text"), code("70000", 200, 100, 90)],
  });
  const { packets } = readPacket(bytes.slice(), { metadata: true });
  expect(
    packets.map(({ address, args }) => [
      address,
      args[0].value,
      args.map(({ type }) => type).join(""),
    ]),
  ).toEqual([
    ["/tuio/2Dobj", "source", "ss"],
    ["/tuio/2Dobj", "alive", "si"],
    ["/tuio/2Dobj", "set", "siiffffffff"],
    ["/tuio/2Dobj", "fseq", "si"],
  ]);
  expect(packets[2].args.map(({ value }) => value)).toEqual([
    "set",
    2,
    70000,
    ...[0.2, 0.2, Math.PI / 2, 0, 0, 0, 0, 0].map(near),
  ]);
});

test("speeds come from capture times, also across a whole turn", () => {
  const { encode } = openFormat("tuio");
  const rates = [
    [200, 100, 350],
    [230, 80, 8],
    [290, 40, 44],
  ].map((place) =>
    argsOf(encode({ barcode: [code("1", ...place)] }))[2].slice(6),
  );
  expect(rates[1]).toEqual([0.3, -0.4, 0.5, 0, 0].map(near));
  expect(rates[2]).toEqual([0.6, -0.8, 1, 5, 5].map(near));
});

test("with nothing in view an empty alive goes, and nothing from the 3D lane", () => {
  const { encode } = openFormat("tuio");
  expect(argsOf(encode({ barcode: [code("4006381333931")] }))[1]).toEqual([
    "alive",
  ]);
  expect(encode({ body3d: [] }, "body3d")).toEqual([]);
});

test("another maker's client adds, updates and removes the right markers", () => {
  const { encode, format } = openFormat("tuio");
  const client = openTuioClient();
  for (const packets of [
    encode({ barcode: [code("3"), code("7", 600)] }),
    encode({ barcode: [code("3", 210), code("7", 620)] }),
    encode({ barcode: [code("7", 640)] }),
    format.encodeEnd(["barcode"]),
  ])
    client.hear(messagesOf(packets));
  expect(
    client.events.map(({ event, marker }) => `${event} ${marker}`),
  ).toEqual([
    "add 3",
    "add 7",
    "update 3",
    "update 7",
    "remove 3",
    "update 7",
    "remove 7",
  ]);
});

test("a client that stays open follows a second short run", () => {
  jest.useFakeTimers();
  const client = openTuioClient();
  for (const [marker, frames] of [
    ["1", 50],
    ["2", 1],
  ]) {
    const { encode, format } = openFormat("tuio");
    for (let i = 0; i < frames; i++)
      client.hear(messagesOf(encode({ barcode: [code(marker)] })));
    client.hear(messagesOf(format.encodeEnd(["barcode"])));
    jest.advanceTimersByTime(1000);
  }
  jest.useRealTimers();
  expect(client.events.filter(({ event }) => event === "add")).toMatchObject([
    { marker: 1 },
    { marker: 2 },
  ]);
});

test("any number of markers fit bundles of 1,400 bytes that each list them all", () => {
  fc.assert(
    fc.property(fc.nat(128), (count) => {
      const barcode = Array.from({ length: count }, (_, n) => code(String(n)));
      const packets = openFormat("tuio").encode({ barcode });
      for (const packet of packets) {
        expect(packet.bytes.length).toBeLessThanOrEqual(1400);
        expect(argsOf([packet])[1]).toHaveLength(1 + count);
      }
      const client = openTuioClient();
      client.hear(messagesOf(packets));
      expect(client.events.map(({ marker }) => marker)).toEqual([
        ...barcode.keys(),
      ]);
    }),
    { seed: 3333, numRuns: 30, examples: [[0], [32], [128]] },
  );
});
