import { nodeEngineAssets } from "../../../../../desktop/engine-assets";
import { DETECTORS } from "../../registry";
import { createWasmEngines } from "../wasm-engines";

const SIZE = { width: 64, height: 64 };
const FRAME = {
  ...SIZE,
  luma: { ...SIZE, stride: 64, data: new Uint8Array(64 * 64) },
};
const REQUEST = {
  region: { ...SIZE, centreX: 32, centreY: 32, angleRad: 0 },
  size: SIZE,
  formats: ["QR"],
};

function setUp() {
  const read = jest.fn(nodeEngineAssets.read);
  const engines = createWasmEngines({ ...nodeEngineAssets, read });
  return { engines, read };
}

test("detectors made anew, as at each camera flip, load nothing again", async () => {
  const { engines, read } = setUp();
  for (let flip = 0; flip < 3; flip++) {
    const context = { engines, shared: (create) => create(context) };
    await DETECTORS.barcode.create(context);
  }
  expect(read.mock.calls).toEqual([["zxing_reader.wasm"]]);
});

test("a failure gives a fresh engine, which a late failure of the old one leaves alone", async () => {
  const { engines, read } = setUp();
  const broken = await engines.codeReader();
  await expect(broken.read({}, REQUEST)).rejects.toThrow();
  const fresh = await engines.codeReader();
  await expect(broken.read({}, REQUEST)).rejects.toThrow();

  expect(await engines.codeReader()).toBe(fresh);
  expect(await fresh.read(FRAME, REQUEST)).toEqual([]);
  expect(read).toHaveBeenCalledTimes(2);
});

test("a file that could not be read is asked for again", async () => {
  const { engines, read } = setUp();
  read.mockRejectedValueOnce(new Error("host stopped"));
  await expect(engines.codeReader()).rejects.toThrow("host stopped");
  const reader = await engines.codeReader();
  expect(await reader.read(FRAME, REQUEST)).toEqual([]);
});

test("disposed engines refuse work", async () => {
  const { engines } = setUp();
  const reader = await engines.codeReader();
  engines.dispose();
  await expect(reader.read(FRAME, REQUEST)).rejects.toThrow("disposed");
  await expect(engines.codeReader()).rejects.toThrow("disposed");
});
