import { Platform } from "react-native";
import { NitroModules } from "react-native-nitro-modules";
import { createLaneEngines } from "../native-engines";
import { TESSERACT_VARIABLES } from "../text-reader";

jest.mock("react-native-nitro-modules", () => ({
  NitroModules: { createHybridObject: jest.fn() },
}));

const SIZE = { width: 4, height: 2 };
const NV12 = new ArrayBuffer(12);
const FRAME = { ...SIZE, luma: { data: new Uint8Array(NV12, 0, 8) } };
const PIXELS = { ...SIZE, nv12: NV12 };
const REGION = { centreX: 1, centreY: 2, width: 3, height: 4, angleRad: 0.5 };
const CROP = { region: REGION, size: { width: 30, height: 20 } };
const CROP_SPEC = { ...REGION, outWidth: 30, outHeight: 20 };

const ints = (...values) => Int32Array.from(values).buffer;
const floats = (...values) => Float32Array.from(values).buffer;

/** Every hybrid object created is a double with these methods, and `load`. */
function setUp(methods = {}, lane = { yieldsToMain: false }) {
  jest.replaceProperty(Platform, "OS", "android");
  const load = jest.fn(async () => undefined);
  const created = [];
  NitroModules.createHybridObject.mockImplementation((name) => {
    created.push(name);
    return { load, ...methods };
  });
  const made = createLaneEngines(lane);
  return { ...made, load, created, lane };
}

describe("loading", () => {
  test("the catalogue's detectors are kept, and nothing loads unasked", async () => {
    const { overrides, created } = setUp();
    expect(overrides).toEqual({});
    expect(created).toEqual([]);
  });

  test("each engine and model loads once, however many ask", async () => {
    const { engines, created, load } = setUp();
    const askForAll = () =>
      Promise.all([
        engines.model("face_landmark"),
        engines.model("pose_detection"),
        engines.textReader(),
        engines.shapeFinder(),
      ]);
    await Promise.all([askForAll(), askForAll()]);
    await askForAll();
    expect(created).toEqual([
      "ModelRunner",
      "ModelRunner",
      "TextReader",
      "ShapeFinder",
    ]);
    expect(load.mock.calls).toEqual([
      ["face_landmark", 2],
      ["pose_detection", 2],
      [TESSERACT_VARIABLES],
      [],
    ]);
  });

  test("a load that failed is tried again", async () => {
    const { engines, load } = setUp();
    load.mockRejectedValueOnce(new Error("out of memory"));
    await expect(engines.textReader()).rejects.toThrow("out of memory");
    await expect(engines.textReader()).resolves.toHaveProperty("read");
  });

  test("a lane that yields to the main one takes a single thread", async () => {
    const { engines, load } = setUp({}, { yieldsToMain: true });
    await engines.model("pose_landmark_full");
    expect(load).toHaveBeenCalledWith("pose_landmark_full", 1);
  });
});

test("disposing frees every native object at once, and no later call reaches one", async () => {
  const dispose = jest.fn();
  const run = jest.fn(() => new Promise(() => {}));
  const lane = { yieldsToMain: false, dispose };
  const { engines, created } = setUp({ run, dispose }, lane);
  const model = await engines.model("face_landmark");
  await engines.textReader();
  const request = { ...CROP, inputRange: [0, 1], outputs: [] };
  model.run(FRAME, request);

  engines.dispose();
  engines.dispose();
  expect(dispose.mock.contexts).toHaveLength(3);
  expect(new Set(dispose.mock.contexts).size).toBe(3);
  await expect(model.run(FRAME, request)).rejects.toThrow("disposed");
  await expect(engines.shapeFinder()).rejects.toThrow("disposed");
  expect(run).toHaveBeenCalledTimes(1);
  expect(created).toEqual(["ModelRunner", "TextReader"]);
});

describe("a model", () => {
  const REQUEST = { ...CROP, inputRange: [-1, 1], outputs: ["b", "a"] };
  const JOB = { crop: CROP_SPEC, low: -1, high: 1, outputs: ["b", "a"] };
  const FILTER = { rowCount: 9, scoreColumns: [0], minScore: 0.5 };

  test("gives its outputs as floats", async () => {
    const run = jest.fn(async () => [floats(0.5, -2), floats(7)]);
    const { engines, lane } = setUp({ run });
    const model = await engines.model("face_landmark");
    expect(await model.run(FRAME, REQUEST)).toEqual([
      Float32Array.of(0.5, -2),
      Float32Array.of(7),
    ]);
    expect(run).toHaveBeenCalledWith(lane, PIXELS, JOB);
  });

  test.each([[[]], [[3, 8]]])("gives the rows it kept: %j", async (rows) => {
    const findRows = jest.fn(async () => ({
      indices: ints(...rows),
      outputs: [floats(...rows)],
    }));
    const { engines, lane } = setUp({ findRows });
    const model = await engines.model("pose_detection");
    expect(await model.findRows(FRAME, REQUEST, FILTER)).toEqual({
      indices: Int32Array.from(rows),
      outputs: [Float32Array.from(rows)],
    });
    expect(findRows).toHaveBeenCalledWith(lane, PIXELS, JOB, FILTER);
  });
});

test("a word's edges become its bounds", async () => {
  const edges = { left: 8, top: 6, right: 28, bottom: 22 };
  const read = jest.fn(async () => [
    { text: "EXIT", confidence: 93, ...edges },
  ]);
  const { engines, lane } = setUp({ read });
  const line = { outside: 9, inkLevels: [20], groundLevels: [200], margin: 4 };
  const reader = await engines.textReader();
  expect(await reader.read(FRAME, { ...CROP, ...line })).toEqual([
    { text: "EXIT", confidence: 93, bounds: { x: 8, y: 6, w: 20, h: 16 } },
  ]);
  expect(read).toHaveBeenCalledWith(lane, PIXELS, { crop: CROP_SPEC, ...line });
});

describe("the shape finder", () => {
  const LIMITS = { blurSize: 5, minExtent: 16, maxCount: 96 };
  const JOB = { crop: CROP_SPEC, ...LIMITS };

  test("splits its outlines by their counts", async () => {
    const outlines = jest.fn(async () => ints());
    outlines.mockResolvedValueOnce(ints(3, 0, 0, 9, 0, 9, 9, 2, 1, 2, 3, 4));
    const { engines, lane } = setUp({ outlines });
    const edges = {
      lowThreshold: 1,
      highThreshold: 2,
      closeSize: 3,
      tolerance: 4,
    };
    const request = { ...CROP, ...LIMITS, ...edges };
    const finder = await engines.shapeFinder();

    const found = await finder.outlines(FRAME, request);
    expect(found.map((outline) => [...outline])).toEqual([
      [0, 0, 9, 0, 9, 9],
      [1, 2, 3, 4],
    ]);
    expect(await finder.outlines(FRAME, request)).toEqual([]);
    expect(outlines).toHaveBeenCalledWith(
      lane,
      PIXELS,
      JOB,
      expect.objectContaining(edges),
    );
  });

  test("gives its blobs as whole numbers", async () => {
    const blobs = jest.fn(async () => ints(1, 2, 30, 40, 500));
    const { engines, lane } = setUp({ blobs });
    const settings = { blockSize: 31, contrast: 10, light: true };
    const finder = await engines.shapeFinder();
    expect(
      await finder.blobs(FRAME, { ...CROP, ...LIMITS, ...settings }),
    ).toEqual(Int32Array.of(1, 2, 30, 40, 500));
    expect(blobs).toHaveBeenCalledWith(
      lane,
      PIXELS,
      JOB,
      expect.objectContaining(settings),
    );
  });
});
