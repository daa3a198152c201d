import fc from "fast-check";
import { DEFAULT_SETTINGS, readSettings } from "../settings";
import sample from "./settings-v1.json";

const { version, ...STORED } = sample;
const SAMPLE = { ...DEFAULT_SETTINGS, ...STORED };

test("the defaults are fit for a show", () => {
  expect(DEFAULT_SETTINGS).toEqual({
    activeDestinationId: null,
    alongsideIds: [],
    camera: "back",
    orientationLock: "off",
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
  ["hideVideo", "yes"],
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

test("unknown and repeated detectors are dropped, and none on stays none", () => {
  const kindsOf = (enabledKinds) => readSettings({ enabledKinds }).enabledKinds;
  expect(kindsOf(["text", 3, "aura", "hand", "text"])).toEqual([
    "hand",
    "text",
  ]);
  expect(kindsOf([])).toEqual([]);
});

test("any JSON gives settings that read back the same", () => {
  const field = fc.constantFrom(...Object.keys(sample));
  fc.assert(
    fc.property(fc.dictionary(field, fc.jsonValue()), (fields) => {
      const settings = readSettings(fields);
      expect(readSettings({ ...settings })).toEqual(settings);
    }),
    { seed: 3 },
  );
});
