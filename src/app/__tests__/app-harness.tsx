// Runs the whole app on a scripted pipeline and scripted discovery.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { DESTINATIONS_KEY } from "@/features/destinations/domain/stored-destinations";
import { useDestinations } from "@/features/destinations/store/destinations-store";
import { SETTINGS_KEY } from "@/features/settings/domain/settings";
import {
  saveSettingsAgain,
  useSettings,
} from "@/features/settings/store/settings-store";
import { App } from "../../../App";

const mockWorld = {
  pipeline: null,
  search: null,
  launch: null,
  hasDemo: false,
};

jest.mock("@/features/camera/data/camera-pipeline", () => ({
  createCameraPipeline(listener) {
    mockWorld.pipeline = {
      listener,
      configureCamera: jest.fn(),
      configureStream: jest.fn(),
      requestCameraAccess: jest.fn(),
      retryCamera: jest.fn(),
      setDemo: mockWorld.hasDemo ? jest.fn() : undefined,
      dispose: jest.fn(),
    };
    return mockWorld.pipeline;
  },
}));

jest.mock("@/features/device-check/data/device", () => ({}));

jest.mock("../read-launch-options", () => ({
  readLaunchOptions: async () => mockWorld.launch,
}));

jest.mock("@/features/camera/components/camera-preview", () => ({
  CameraPreview: jest.fn(() => null),
}));

jest.mock("@/core/network/receiver-discovery", () => ({
  createDiscovery() {
    const search = { isRunning: false };
    mockWorld.search = search;
    const keepAs = (name) => (listener) => {
      search[name] = listener;
      return () => delete search[name];
    };
    return {
      start: () => (search.isRunning = true),
      stop: () => (search.isRunning = false),
      onChange: keepAs("list"),
      onDenied: keepAs("deny"),
    };
  },
}));

export const world = mockWorld;

export const PICTURE = {
  frameWidth: 720,
  frameHeight: 1280,
  quarterTurns: 0,
  mirrored: false,
};

export const STUDIO = {
  id: "studio",
  label: "Studio",
  host: "192.168.1.20",
  port: 9000,
  source: "manual",
  lastUsedAt: null,
};

const VIDEO = { ...STUDIO, id: "video", label: "Video", port: 9001 };

export const TWO_RECEIVERS = {
  settings: { activeDestinationId: STUDIO.id, alongsideIds: [VIDEO.id] },
  destinations: [STUDIO, VIDEO],
};

beforeEach(async () => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  // Edits that the last test could not save would reach this one's storage.
  await AsyncStorage.clear();
  await saveSettingsAgain();
  await AsyncStorage.clear();
  Object.assign(world, { pipeline: null, search: null });
});

export function wait(durationMs = 0) {
  return act(() => jest.advanceTimersByTimeAsync(durationMs));
}

/** Opens the app. A second call is a restart: only storage carries over. */
export async function launch({
  settings,
  destinations,
  options,
  hasDemo = false,
  camera = { status: "running", picture: PICTURE, demo: false },
} = {}) {
  if (world.pipeline) screen.unmount();
  const store = (key, fields) =>
    AsyncStorage.setItem(key, JSON.stringify({ version: 1, ...fields }));
  if (settings) await store(SETTINGS_KEY, settings);
  if (destinations) await store(DESTINATIONS_KEY, { destinations });
  useSettings.setState(useSettings.getInitialState());
  useDestinations.setState(useDestinations.getInitialState());
  world.launch = { destinations: [], demo: false, ...options };
  world.hasDemo = hasDemo;

  render(<App />);
  await wait();
  await report("onCamera", camera);
}

/** Has the pipeline tell the app something. */
export async function report(event, value) {
  act(() => world.pipeline.listener[event](value));
  await wait(40);
}

export function reportStatus(status) {
  const fps = { main: 30, body3d: 0 };
  return report("onStatus", {
    send: "sending",
    destinations: [],
    fps,
    health: {},
    ...status,
  });
}

/** Takes the cause of failure, or null, of each receiver in use. */
export function reportSends(...causes) {
  const destinations = streamConfig().destinations.map((target, at) =>
    causes[at]
      ? { ...target, send: "error", cause: causes[at] }
      : { ...target, send: "sending" },
  );
  const send = causes.some(Boolean) ? "error" : "sending";
  return reportStatus({ send, destinations });
}

export async function advertise(...receivers) {
  act(() => world.search.list(receivers));
  await wait();
}

export function button(name) {
  return screen.getByRole("button", { name });
}

export async function tap(name, role = "button") {
  fireEvent.press(screen.getByRole(role, { name }));
  await wait(50);
}

export function streamConfig() {
  return world.pipeline.configureStream.mock.lastCall[0];
}

export async function stored(key) {
  return JSON.parse(await AsyncStorage.getItem(key));
}
