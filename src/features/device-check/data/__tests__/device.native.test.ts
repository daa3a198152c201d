// The check on a double of each phone, whose reader knows QR only. It shows that
// the check notices a wrong constant, and nothing about a device.
import { Platform } from "react-native";
import { PhoneDouble } from "@/features/camera/data/__tests__/phone-double";
import * as conventions from "@/features/detectors/backends/apple-vision/conventions";
import { VISION_DIALECT } from "@/features/detectors/backends/code-dialects";
import { checkDevice } from "../../domain/check-device";
import CODES from "../../domain/codes.json";
import { openDevice } from "../device.native";

let mockPhone;
jest.mock("react-native-nitro-modules", () => ({
  NitroModules: {
    createHybridObject: (name) => mockPhone.hybridObjects[name](),
  },
}));
jest.mock("@/features/detectors/backends/apple-vision/conventions", () => ({
  __esModule: true,
  ...jest.requireActual(
    "@/features/detectors/backends/apple-vision/conventions",
  ),
}));
jest.mock("@/features/detectors/registry", () => ({
  ...jest.requireActual("@/features/detectors/registry"),
  DETECTOR_KINDS: ["barcode", "horizon"],
}));

afterEach(() => jest.restoreAllMocks());

/** Vision as we read it: the angle is the turn that would level the picture. */
async function horizons(_lane, { nv12, width, height }) {
  const luma = new Uint8Array(nv12);
  const skyRows = (x) =>
    Array.from({ length: height }, (_, y) => luma[y * width + x]).findIndex(
      (level) => level < 128,
    );
  const angle = Math.atan2(skyRows(width - 1) - skyRows(0), width);
  return [{ confidence: 1, angle }];
}

async function failuresOn(os) {
  jest.replaceProperty(Platform, "OS", os);
  mockPhone = new PhoneDouble(os);
  mockPhone.hybridObjects.VisionRequests = () => ({ horizons, dispose() {} });
  const unreadable = CODES.map((code) => code.symbology).filter(
    (name) => name !== "QR",
  );
  const results = [];
  await checkDevice(
    { ...openDevice(), unreadable },
    { onResult: (result) => results.push(result), isCancelled: () => false },
  );
  expect(results).toHaveLength(9);
  expect(mockPhone.datagrams).toHaveLength(1);
  expect(mockPhone.slots.filter(({ isTaken }) => isTaken)).toEqual([]);
  return results.flatMap(({ isRight, name, note }) =>
    isRight ? [] : [`${name}: ${note}`],
  );
}

test.each(["ios", "android"])("a sound %s phone passes", async (os) => {
  expect(await failuresOn(os)).toEqual([]);
});

test("a wrong horizon sign is named", async () => {
  jest.replaceProperty(conventions, "HORIZON_SIGN", 1);
  expect(await failuresOn("ios")).toEqual([
    "Horizon at 8°: gives -8.0°: the sign is wrong",
    "Horizon at -5°: gives 5.0°: the sign is wrong",
  ]);
});

test("a reader's y axis taken the wrong way fails every code", async () => {
  jest
    .spyOn(VISION_DIALECT, "toCropPixels")
    .mockImplementation((x, y, { width, height }) => [x * width, y * height]);
  expect(await failuresOn("ios")).toEqual(
    Array(3).fill(expect.stringMatching(/^QR at/)),
  );
});
