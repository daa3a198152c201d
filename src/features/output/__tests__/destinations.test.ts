import { FORMAT_NAMES } from "@/core/network/target";
import { pass, setUp } from "./stream-harness";

const TARGETS = FORMAT_NAMES.map((format, i) => ({
  host: "::1",
  port: i + 1,
  format,
}));
const [, , CHANNELS] = TARGETS;

const heardAt = (rig, port) =>
  rig.transport.sent
    .filter((each) => each.port === port)
    .map(({ address, args }) => [address, ...args].join(" "));

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test("a receiver that is dead or stuck delays no other, and is named", async () => {
  const rig = setUp(["barcode"], { destinations: TARGETS });
  Object.assign(rig.transport, { deadPort: 1, stuckPort: 2 });
  await rig.film(25);
  expect(
    heardAt(rig, 3).filter((line) => line === "/code/count 1"),
  ).toHaveLength(25);
  expect(heardAt(rig, 4).filter((line) => /fseq/.test(line))).toHaveLength(25);
  expect(rig.status()).toMatchObject({
    send: "error",
    destinations: [
      { send: "error", cause: "host-unreachable" },
      { send: "idle" },
      { send: "sending" },
      { send: "sending" },
    ],
  });
});

test("a change of format ends the old stream, and leaves the other receivers alone", async () => {
  const rig = setUp(["barcode"], { destinations: [TARGETS[0], CHANNELS] });
  await rig.film(10);
  rig.transport.sent = [];
  rig.configure({
    destinations: [TARGETS[0], { ...CHANNELS, format: "tuio" }],
  });
  await pass(0);
  expect(heardAt(rig, 1)).toEqual([]);
  expect(heardAt(rig, 3)).toEqual([
    "/code/1/present 0",
    "/code/count 0",
    "/marker/count 0",
    "/status/camera 0",
    "/status/fps 0",
  ]);
});

test("the status goes once a second, also without a camera, and does not count as sending", async () => {
  const rig = setUp(["barcode"], { destinations: [CHANNELS] });
  await rig.film(57);
  rig.pipeline.interrupt();
  await pass(2500);
  expect(
    heardAt(rig, 3)
      .filter((line) => /camera/.test(line))
      .map((line) => line.at(-1))
      .join(""),
  ).toBe("0111000");
  expect(heardAt(rig, 3)).toContain("/status/fps 25");
  expect(rig.status().send).toBe("idle");
});

test("each transport is left what would end its stream, until that has ended", async () => {
  const rig = setUp(["barcode"], { destinations: TARGETS });
  await rig.film(10);
  expect(rig.transport.lastWords).toEqual({
    1: ["/barcodes/arr 1280 720 0"],
    2: ["/barcodes/arr 1280 720 0"],
    3: expect.arrayContaining(["/code/1/present 0", "/status/camera 0"]),
    4: expect.arrayContaining(["/tuio/2Dobj alive"]),
  });
  rig.pipeline.interrupt();
  expect(Object.values(rig.transport.lastWords).flat()).toEqual([]);
});

test("the monitor lists a bundle's messages, for each receiver and for all", async () => {
  const rig = setUp(["barcode"], { destinations: [TARGETS[0], CHANNELS] });
  await rig.film(30);
  rig.submit();
  await pass(0);
  rig.configure({ monitored: true });
  const [{ recent, rates, byDestination }] = rig.seen.monitor;
  expect(byDestination["[::1]:1"].rates).toEqual({
    "/camerainfo": 25,
    "/barcodes/arr": 25,
  });
  expect(byDestination["[::1]:1"].recent).toHaveLength(50);
  expect(byDestination["[::1]:3"].recent[0]).toMatchObject({
    address: "/marker/count",
    argumentCount: 1,
  });
  expect(rates).toMatchObject({ "/camerainfo": 25, "/code/1/x": 25 });
  expect(new Set(recent.map(({ destination }) => destination)).size).toBe(2);
});
