import { decode } from "node-osc";
import { Platform } from "react-native";
import { NitroModules } from "react-native-nitro-modules";
import { MESSAGES } from "@/features/output/standard/schema";
import { DetectorSet } from "@/features/pipeline/detector-set";
import { TrackAssociation } from "@/features/pipeline/track-association";
import { DETECTOR_KINDS } from "../../registry";
import {
  faceOf,
  near,
  normalisedBox,
  PORTRAIT,
  shapeOf,
  skeletonOf,
} from "../apple-vision/__tests__/observations";
import { createLaneEngines } from "../native-engines";

jest.mock("react-native-nitro-modules", () => ({
  NitroModules: { createHybridObject: jest.fn() },
}));

const VISION_KINDS = DETECTOR_KINDS.filter((kind) => kind !== "barcode");
const REQUESTS = `bodies hands animalPoses bodies3d faces texts animals humans
  contours horizons rectangles`.split(/\s+/);
const LANE = { yieldsToMain: false };
const NV12 = new ArrayBuffer((720 * 1280 * 3) / 2);
const LEFT = { x: 50, y: 200, w: 100, h: 120 };
const RIGHT = { x: 500, y: 200, w: 100, h: 120 };

/** Real detectors and encoders, above a double of VisionRequests that sees nothing. */
function setUp() {
  jest.replaceProperty(Platform, "OS", "ios");
  const vision = Object.fromEntries(
    REQUESTS.map((name) => [name, jest.fn(async () => [])]),
  );
  vision.load = jest.fn(async () => undefined);
  NitroModules.createHybridObject.mockImplementation(
    (name) => ({ VisionRequests: vision })[name],
  );
  const onHealth = jest.fn();
  const { engines, overrides } = createLaneEngines(LANE);
  const detectors = new DetectorSet(engines, onHealth, overrides);

  const tracks = new TrackAssociation();
  let id = 0;
  /** The arguments of each message after width and height, by address. */
  async function send(kinds, take = 0) {
    await detectors.setKinds(kinds);
    const luma = { ...PORTRAIT, data: new Uint8Array(NV12), stride: 720 };
    const frame = { ...PORTRAIT, id: ++id, timestampMs: id * 33, luma };
    const found = await detectors.analyse(frame, take);
    const results = tracks.associate(found, frame.timestampMs);
    const sent = Object.entries(results).flatMap(([kind, payload]) =>
      MESSAGES[kind].map(({ encode }) => {
        const message = decode(Buffer.from(encode(frame, payload).bytes));
        return [message.address, message.args.slice(2).map((arg) => arg.value)];
      }),
    );
    return Object.fromEntries(sent);
  }
  return { vision, send, onHealth, overrides };
}

test("Vision stands in for every detector but Barcode", () => {
  expect(Object.keys(setUp().overrides).sort()).toEqual(
    [...VISION_KINDS].sort(),
  );
});

test("an empty scene gives count 0, from one request each on the lane's frame", async () => {
  const { vision, send, onHealth } = setUp();
  const sent = await send(VISION_KINDS);
  expect(Object.values(sent)).toEqual(Array(13).fill([0]));
  expect(onHealth).toHaveBeenLastCalledWith({}, undefined);
  for (const name of REQUESTS) {
    expect(vision[name]).toHaveBeenCalledTimes(1);
    const [lane, { nv12, ...size }] = vision[name].mock.calls[0];
    expect(lane).toBe(LANE);
    expect(nv12 === NV12).toBe(true);
    expect(size).toEqual({ ...PORTRAIT, timestampMs: 33 });
  }
});

test("a body's joints reach their places on the wire, and the rest are missing", async () => {
  const { vision, send } = setUp();
  vision.bodies.mockImplementation(async (_lane, _frame, names) => [
    skeletonOf(names, { nose: [360, 100], rightWrist: [90, 700] }),
  ]);
  const joints = Array(17).fill([0, 1280, 0]);
  joints[0] = [360, 100, 0.75];
  joints[10] = [90, 700, 0.75];
  expect(await send(["body2d"])).toEqual({
    "/poses/arr": near([1, 0.9, ...joints.flat()]),
  });
});

test("no more than two hands are sent", async () => {
  const { vision, send } = setUp();
  vision.hands.mockImplementation(async (_lane, _frame, names) =>
    [0.5, 0.9, 0.7].map((confidence) =>
      skeletonOf(names, { wrist: [confidence * 700, 300] }, confidence),
    ),
  );
  const [count, ...hands] = (await send(["hand"]))["/hands/arr"];
  expect([count, hands[0], hands[64]]).toEqual(near([2, 0.9, 0.7]));
  expect(vision.hands.mock.calls[0][3]).toBe(2);
});

test("Face and Face Landmarks share one request, and faces keep their order", async () => {
  const { vision, send } = setUp();
  const kinds = ["face", "faceLandmarks"];
  vision.faces.mockResolvedValueOnce([faceOf(LEFT, 0.9), faceOf(RIGHT, 0.8)]);
  vision.faces.mockResolvedValueOnce([faceOf(RIGHT, 1), faceOf(LEFT, 0.6)]);
  await send(kinds);
  const sent = await send(kinds);

  expect(vision.faces).toHaveBeenCalledTimes(2);
  expect(sent["/faces/box"].slice(0, 4)).toEqual(near([2, 0.6, 50, 200]));
  expect(sent["/faces/arr"].slice(0, 4)).toEqual(near([2, 0.6, 50, 230]));
  expect(sent["/faces/contour"].slice(0, 4)).toEqual(near([2, 0.6, 17, 109]));
});

test("the Animal chip sends boxes and skeletons", async () => {
  const { vision, send } = setUp();
  vision.animals.mockResolvedValue([
    { confidence: 0.8, box: normalisedBox(LEFT), label: "Dog" },
  ]);
  vision.animalPoses.mockImplementation(async (_lane, _frame, names) => [
    skeletonOf(names, { tailBottom: [60, 250] }),
  ]);
  const sent = await send(["animal"]);
  expect(sent["/animals/arr"]).toEqual(
    near([1, 0.8, 50, 200, 100, 120, "Dog"]),
  );
  expect(sent["/animalposes/arr"]).toHaveLength(2 + 25 * 3);
  expect(sent["/animalposes/arr"].slice(-3)).toEqual(near([60, 250, 0.75]));
});

test("all the contours that Vision is asked for fit one datagram", async () => {
  const { vision, send } = setUp();
  vision.contours.mockImplementation(async (_lane, _frame, limits) => {
    const length = Math.floor(limits.pointBudget / limits.maxCount);
    const ring = Array.from({ length }, (_, i) => [
      360 + 200 * Math.cos(i / 2),
      640 + 200 * Math.sin(i / 2),
    ]);
    return Array(limits.maxCount).fill(shapeOf(ring));
  });
  const sent = await send(["contours"]);
  expect(sent["/contours/arr"].slice(0, 5)).toEqual(
    near([64, 1, 11, 560, 640]),
  );
});

test("a network loads once, also when the camera is switched", async () => {
  const { vision, send } = setUp();
  await send(["face", "faceLandmarks"], 0);
  await send(["face", "faceLandmarks"], 1);
  expect(vision.load.mock.calls).toEqual([["face"]]);
});

test("before iOS 17, 3D Body fails and says why", async () => {
  const { vision, send, onHealth } = setUp();
  vision.load.mockRejectedValue(new Error("it needs iOS 17 or later"));
  expect(await send(["body3d"])).toEqual({});
  expect(onHealth).toHaveBeenCalledWith(
    { body3d: "failed" },
    "3D Body failed: it needs iOS 17 or later",
  );
  expect(vision.bodies3d).not.toHaveBeenCalled();
});

test.each([
  ["ios", "16.7.10", false],
  ["ios", "17.0", true],
  ["ios", "26.1", true],
  ["android", 36, false],
])("animal skeletons on %s %s: %s", (OS, Version, expected) => {
  jest.isolateModules(() => {
    jest.doMock("react-native", () => ({ Platform: { OS, Version } }));
    expect(require("../animal-pose-support").HAS_ANIMAL_POSE).toBe(expected);
  });
});
