import { decode } from "node-osc";
import { AppState, Platform } from "react-native";
import { DEFAULT_CONTROLS } from "@/features/settings/domain/camera-controls";
import { createCameraPipeline } from "../camera-pipeline.native";
import { PhoneDouble } from "./phone-double";

let mockPhone: PhoneDouble;

jest.mock("react-native-nitro-modules", () => ({
  NitroModules: {
    createHybridObject: (name) => mockPhone.hybridObjects[name](),
  },
}));
jest.mock("react-native-vision-camera", () => ({
  get VisionCamera() {
    return mockPhone.visionCamera;
  },
  NativePreviewView: "NativePreviewView",
  getDefaultCameraDevice: async (position) =>
    mockPhone.cameras.includes(position) ? mockPhone.lens(position) : undefined,
  getAllCameraDevices: () => [
    mockPhone.lens("back"),
    mockPhone.lens("front"),
    ...mockPhone.backLenses.map((type) => mockPhone.lens("back", type)),
  ],
}));
jest.mock("react-native-vision-camera-worklets", () => ({
  provider: {
    createRuntimeForThread: () => ({
      setOnFrameCallback: (_output, onFrame) => (mockPhone.on.frame = onFrame),
    }),
  },
}));
jest.mock("react-native-worklets", () => ({
  scheduleOnRN: (work, ...args) => Promise.resolve().then(() => work(...args)),
}));
jest.mock("react-native-orientation-locker", () => ({
  unlockAllOrientations: () => mockPhone.lock(null),
  lockToPortrait: () => mockPhone.lock(0),
  // Its "right" is the phone turned clockwise, on both systems.
  lockToLandscapeRight: () => mockPhone.lock(1),
  lockToLandscapeLeft: () => mockPhone.lock(3),
}));
jest.mock("react-native-permissions", () => ({
  PERMISSIONS: { IOS: { CAMERA: "camera" }, ANDROID: { CAMERA: "camera" } },
  RESULTS: { DENIED: "denied", GRANTED: "granted" },
  check: async () => mockPhone.permission,
  request: async () => {
    mockPhone.timesAsked++;
    return (mockPhone.permission = mockPhone.answer);
  },
  openSettings: async () => mockPhone.on.settings?.(),
}));

const started = [];

beforeEach(() => jest.useFakeTimers());
afterEach(async () => {
  for (const { rig, phone } of started.splice(0)) {
    rig.dispose();
    await jest.advanceTimersByTimeAsync(0);
    expect(phone.isRunning).toBe(false);
    expect(phone.undisposedFrames).toBe(0);
    expect(phone.slots.filter(({ isTaken }) => isTaken)).toEqual([]);
  }
  jest.useRealTimers();
});

/** The real rig, pipeline and Barcode detector on a double of the phone. */
export async function startRig(
  os,
  settings = {},
  phoneState: Partial<PhoneDouble> = {},
) {
  const phone = (mockPhone = Object.assign(new PhoneDouble(os), phoneState));
  jest.replaceProperty(Platform, "OS", os);
  jest.mocked(AppState.addEventListener).mockImplementation((_, listener) => {
    phone.on.app = listener;
    return { remove() {} } as never;
  });

  const seen = {
    camera: null,
    scene: null,
    status: null,
    controls: null,
    isHot: false,
  };
  const rig = createCameraPipeline({
    onCamera: (camera) => (seen.camera = camera),
    onScene: (scene) => (seen.scene = scene),
    onStatus: (status) => (seen.status = status),
    onMonitor() {},
    onControls: (controls) => (seen.controls = controls),
    onHeat: (isHot) => (seen.isHot = isHot),
  });
  started.push({ rig, phone });
  const configure = (change) =>
    rig.configureCamera({
      camera: "back",
      orientationLock: "off",
      ...change,
      controls: { ...DEFAULT_CONTROLS, ...change.controls },
    });
  rig.configureStream({
    kinds: ["barcode"],
    destinations: [{ host: "192.168.1.20", port: 9000, format: "standard" }],
    smoothing: "off",
    rateCapHz: null,
    monitored: false,
  });
  configure(settings);
  await jest.advanceTimersByTimeAsync(0);

  /** Films for some frames, and gives the arguments of what was sent meanwhile. */
  async function film(frames = 8, shoot = () => phone.shoot()) {
    await jest.advanceTimersByTimeAsync(0);
    phone.datagrams.length = 0;
    for (let i = 0; i < frames; i++) {
      shoot();
      await jest.advanceTimersByTimeAsync(33);
    }
    const messages = phone.datagrams.map((bytes) => decode(bytes));
    const to = (address) =>
      messages
        .filter((message) => message.address === address)
        .map(({ args }) => args.map(({ value }) => value));
    return { info: to("/camerainfo"), codes: to("/barcodes/arr") };
  }

  return { rig, phone, seen, configure, film };
}
