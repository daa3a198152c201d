import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, screen } from "@testing-library/react-native";
import { SEND_CAUSES } from "@/core/network/send-error";
import { addManualEntry } from "@/features/destinations/store/destinations-store";
import {
  button,
  launch,
  report,
  reportSends,
  reportStatus,
  streamConfig,
  tap,
  TWO_RECEIVERS,
  wait,
  world,
} from "./app-harness";

const alert = () => screen.getByRole("alert");

test("a send error keeps its title, and each cause has words of its own", async () => {
  await launch(TWO_RECEIVERS);
  const texts = new Set();
  for (const cause of SEND_CAUSES) {
    await reportSends(cause, cause);
    expect(screen.getByText("Not sending: check network")).toBeOnTheScreen();
    texts.add(alert().children.at(-1).props.children);
  }
  expect(texts.size).toBe(SEND_CAUSES.length);

  await reportSends("relay-stopped", "relay-stopped");
  expect(alert()).toHaveTextContent(/desktop host has stopped/);
  await reportSends(null, "host-unreachable");
  expect(alert()).toHaveTextContent(/Video cannot be reached.*not affected/);
  expect(alert()).not.toHaveTextContent(/Studio/);
  await reportSends("local-network-denied", null);
  expect(button("Open Settings")).toBeOnTheScreen();
});

test("a failed detector keeps its error behind a tap, and can be turned off", async () => {
  await launch({ settings: { enabledKinds: ["hand", "rectangles"] } });
  const fault = "Rectangles failed: Failed to execute 'importScripts'";
  await reportStatus({ health: { rectangles: "failed" }, fault });
  expect(screen.queryByText(/importScripts/)).toBeNull();
  await tap("Details");
  expect(screen.getByText(fault)).toBeOnTheScreen();
  await tap("Turn off");
  expect(streamConfig().kinds).toEqual(["hand"]);
  expect(screen.queryByRole("alert")).toBeNull();
});

test("a save that fails for settings and destinations is one notice", async () => {
  await launch();
  AsyncStorage.setItem
    .mockRejectedValueOnce(new Error("full"))
    .mockRejectedValueOnce(new Error("full"));
  await tap("Barcode");
  act(() => void addManualEntry({ label: "", host: "::1", port: 1 }));
  await wait();
  expect(alert()).toHaveTextContent(/settings and destinations could not be/);
  await tap("Try again");
  expect(screen.queryByRole("alert")).toBeNull();
});

test("a camera that is lost offers a retry, and never the demo", async () => {
  await launch({ hasDemo: true });
  for (const status of ["denied", "missing", "unavailable"]) {
    await report("onCamera", { status, detail: "AbortError" });
    expect(screen.getByTestId("camera-panel")).not.toHaveTextContent(
      /demo|AbortError/,
    );
  }
  await tap("Try again");
  expect(world.pipeline.retryCamera).toHaveBeenCalledTimes(1);
});

test("without a front camera, one tap goes back", async () => {
  await launch({
    settings: { camera: "front" },
    camera: { status: "missing" },
  });
  await tap("Use back camera");
  expect(world.pipeline.configureCamera.mock.lastCall[0].camera).toBe("back");
});

describe("an error in the interface", () => {
  const breakScreen = () => reportStatus({ fps: null });
  const breakOverlay = () =>
    report("onScene", { width: 720, height: 1280, results: { body2d: 7 } });

  beforeEach(() => jest.spyOn(console, "error").mockImplementation(() => {}));
  afterEach(() => console.error.mockRestore());

  test("is told plainly, leaves the stream alone, and passes by itself", async () => {
    await launch();
    await breakScreen();
    expect(alert()).toHaveTextContent(/The screen could not be drawn/);
    expect(screen.queryByText(/TypeError/)).toBeNull();
    await tap("Details");
    await wait(1500);
    expect(screen.getByText(/TypeError/)).toBeOnTheScreen();

    await reportStatus({});
    await wait(2500);
    expect(screen.queryByRole("alert")).toBeNull();
    expect(button("2D Body")).toBeOnTheScreen();
    expect(world.pipeline.dispose).not.toHaveBeenCalled();
  });

  test("lights only the mark while video is hidden, and nothing once it passes", async () => {
    await launch({ settings: { hideVideo: true } });
    await breakScreen();
    expect(alert()).toBe(screen.getByTestId("failure-mark"));

    await reportStatus({});
    await wait(1000);
    expect(screen.queryByRole("alert")).toBeNull();
    expect(screen.getByTestId("controls")).toHaveStyle({ opacity: 0 });
    await tap("Show controls");
    expect(button("Hide video")).toBeSelected();
  });

  test("in the overlay leaves the chips in reach", async () => {
    await launch();
    await breakOverlay();
    expect(alert()).toHaveTextContent(/The overlay could not be drawn/);
    await tap("2D Body");
    await wait(1000);
    expect(screen.queryByRole("alert")).toBeNull();
    expect(screen.getByTestId("preview")).toBeOnTheScreen();
  });
});
