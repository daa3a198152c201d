import fc from "fast-check";
import { DEFAULT_SETTINGS, readSettings } from "../settings";
import sample from "./settings-v1.json";

const { version, ...STORED } = sample;
const SAMPLE = { ...DEFAULT_SETTINGS, ...STORED };
const CONTROLS = {
  device: null,
  zoom: 1,
  exposureLevel: 0,
  isLocked: false,
  hasFastShutter: false,
  fps: 60,
};
const cameraControls = { back: CONTROLS, front: CONTROLS };

test("the defaults are fit for a show", () => {
  expect(DEFAULT_SETTINGS).toEqual({
    activeDestinationId: null,
    alongsideIds: [],
    camera: "back",
    orientationLock: "off",
    cameraControls,
    hideVideo: false,
    overlayOpacity: 100,
    showLabels: false,
    keepAwake: true,
    rateCapHz: null,
    smoothing: "off",
    enabledKinds: ["body2d"],
  });
});

test(`reads format ${version}`, () => {
  expect(readSettings(sample)).toEqual(SAMPLE);
});

test.each([
  ["activeDestinationId", 7],
  ["camera", "side"],
  ["orientationLock", null],
  ["overlayOpacity", 101],
  ["overlayOpacity", 50.5],
  ["rateCapHz", 0],
  ["enabledKinds", "hand"],
])("a bad %s (%j) falls back alone", (field, value) => {
  expect(readSettings({ ...sample, [field]: value })).toEqual({
    ...SAMPLE,
    [field]: DEFAULT_SETTINGS[field],
  });
});

test("a bad camera control falls back alone", () => {
  const back = { zoom: -1, fps: 30, device: "usb" };
  expect(readSettings({ cameraControls: { back } }).cameraControls).toEqual({
    back: { ...CONTROLS, fps: 30 },
    front: CONTROLS,
  });
});

test.each([
  [{}, false],
  [{ hideVideo: false, unreadable: "{", version: 2 }, false],
  [{ hideVideo: "no" }, true],
  [{ hideVideo: null }, true],
  [{ unreadable: "{" }, true],
  [{ version: 2 }, true],
])("video shows only if known to be wanted: %j", (fields, hideVideo) => {
  expect(readSettings(fields).hideVideo).toBe(hideVideo);
});

test("unknown and repeated detectors are dropped, and none on stays none", () => {
  const kindsOf = (enabledKinds) => readSettings({ enabledKinds }).enabledKinds;
  expect(kindsOf(["text", 3, "aura", "hand", "text"])).toEqual([
    "hand",
    "text",
  ]);
  expect(kindsOf([])).toEqual([]);
});

test("any JSON gives settings that read back the same", () => {
  const field = fc.constantFrom(...Object.keys(SAMPLE));
  fc.assert(
    fc.property(fc.dictionary(field, fc.jsonValue()), (fields) => {
      const settings = readSettings(fields);
      expect(readSettings({ ...settings })).toEqual(settings);
    }),
    { seed: 3 },
  );
});
