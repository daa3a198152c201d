import { fireEvent, screen, within } from "@testing-library/react-native";
import { ScrollView } from "react-native";
import { SETTINGS_KEY } from "@/features/settings/domain/settings";
import { DARK } from "@/theme/palettes";
import {
  button,
  launch,
  PICTURE,
  report,
  reportSends,
  reportStatus,
  stored,
  streamConfig,
  STUDIO,
  tap,
  TWO_RECEIVERS,
  wait,
  world,
} from "./app-harness";

const CONNECTED = {
  settings: { activeDestinationId: STUDIO.id },
  destinations: [STUDIO],
};

test("shows twelve chips in order, with 2D Body alone on", async () => {
  await launch();
  const chips = screen.getAllByTestId(/^chip-/);
  expect(chips.map((chip) => chip.props.accessibilityLabel).join(", ")).toBe(
    "2D Body, 3D Body, Hand, Face, Face Landmarks, Text, Animal, Human, Barcode, Contours, Horizon, Rectangles",
  );
  expect(screen.getAllByRole("button", { selected: true })).toHaveLength(1);
  expect(button("2D Body")).toBeSelected();
  expect(streamConfig()).toEqual({
    kinds: ["body2d"],
    destinations: [],
    smoothing: "off",
    rateCapHz: null,
    monitored: false,
  });
});

test("a chip toggles its detector, and the choice lasts", async () => {
  await launch();
  await tap("Barcode");
  await tap("2D Body");
  expect(streamConfig().kinds).toEqual(["barcode"]);
  await launch();
  expect(button("Barcode")).toBeSelected();
  expect(streamConfig().kinds).toEqual(["barcode"]);
});

test("a chip says that its detector is loading or has failed", async () => {
  await launch({ settings: { enabledKinds: ["hand", "text"] } });
  const fault = "Text failed: out of memory";
  await reportStatus({ health: { hand: "loading", text: "failed" }, fault });
  expect(screen.getByRole("alert")).toHaveTextContent(/Text stopped working/);
  expect(button("Hand")).toBeBusy();
  expect(within(button("Text")).getByText("failed")).toBeOnTheScreen();
  await reportStatus({ health: {} });
  expect(screen.queryByText(/loading|failed/)).toBeNull();
});

test("the top bar names the destination, the state and each lane's rate", async () => {
  await launch(CONNECTED);
  expect(screen.getByTestId("destination-label")).toHaveTextContent("Studio");
  expect(screen.getByTestId("send-status")).toHaveTextContent("Idle");
  expect(screen.queryByText("No receiver chosen")).toBeNull();

  await tap("3D Body");
  await reportStatus({ fps: { main: 29, body3d: 11 } });
  expect(screen.getByTestId("send-status")).toHaveTextContent("Sending");
  expect(screen.getByTestId("fps-main")).toHaveTextContent("29 FPS");
  expect(screen.getByTestId("fps-body3d")).toHaveTextContent("11 FPS");

  await reportStatus({ send: "error" });
  expect(screen.getByText("Not sending: check network")).toBeOnTheScreen();
  await reportStatus({ send: "sending" });
  expect(screen.queryByText("Not sending: check network")).toBeNull();
});

test("the top bar counts the other receivers, and names those that fail", async () => {
  await launch(TWO_RECEIVERS);
  await reportSends(null, null);
  expect(screen.getByTestId("destination-label")).toHaveTextContent("Studio");
  expect(screen.getByText("+1")).toBeOnTheScreen();
  expect(button("Destinations")).toHaveAccessibilityValue({
    text: "Studio, and 1 more, Sending",
  });

  await reportSends(null, "host-unreachable");
  expect(screen.getByText("Not sending to Video")).toBeOnTheScreen();
  expect(screen.getByTestId("status-dot")).toHaveStyle({
    backgroundColor: DARK.error,
  });
  await reportSends("no-network", "no-network");
  expect(screen.getByTestId("send-status")).toHaveTextContent("Not sending");
});

test("pointers count the chips that are on and out of view, on each side", async () => {
  const enabledKinds = ["body2d", "text", "horizon", "rectangles"];
  await launch({ settings: { enabledKinds } });
  const measure = (view, width) =>
    fireEvent(view, "layout", {
      nativeEvent: { layout: { width, height: 44 } },
    });
  measure(screen.getByTestId("detector-row"), 320);
  for (const chip of screen.getAllByTestId(/^chip-/)) measure(chip, 100);
  function pointersAt(x) {
    fireEvent.scroll(screen.getByLabelText("Detectors"), {
      nativeEvent: { contentOffset: { x, y: 0 } },
    });
    return screen
      .queryAllByTestId(/^more-chips/)
      .map(({ props }) => props.accessibilityLabel);
  }
  expect(pointersAt(0)).toEqual(["3 on, to the right"]);
  expect(pointersAt(440)).toEqual(["1 on, to the left", "2 on, to the right"]);
  expect(pointersAt(990)).toEqual(["2 on, to the left"]);

  await tap("2 on, to the left");
  expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({
    x: 442,
    animated: true,
  });
});

test("with every chip off, it says so", async () => {
  await launch();
  expect(screen.queryByText("No detector is on")).toBeNull();
  await tap("2D Body");
  expect(screen.getByText("No detector is on")).toBeOnTheScreen();
});

test("the orientation picker hides no failure, and closes when left", async () => {
  await launch(CONNECTED);
  await tap("Orientation lock");
  await reportStatus({ send: "error" });
  expect(screen.getByText("Not sending: check network")).toBeOnTheScreen();
  await tap("Settings");
  await tap("Back");
  expect(screen.queryByRole("radio")).toBeNull();
});

test("the camera hears of a flip and a lock, and of nothing else", async () => {
  await launch();
  await tap("Barcode");
  await tap("Hide video");
  await tap("Camera flip");
  await tap("Orientation lock");
  await tap("Landscape right", "radio");
  expect(world.pipeline.configureCamera.mock.calls.flat()).toMatchObject([
    { camera: "back", orientationLock: "off" },
    { camera: "front", orientationLock: "off" },
    { camera: "front", orientationLock: "landscapeRight" },
  ]);
  expect(button("Orientation lock")).toBeSelected();
  expect(screen.queryByRole("radio")).toBeNull();
});

test("without permission a panel leads to the settings, and chips still work", async () => {
  await launch({ camera: { status: "denied" } });
  expect(screen.queryByTestId("preview")).toBeNull();
  expect(screen.queryByText("Try the demo")).toBeNull();
  await tap("Open Settings");
  expect(world.pipeline.requestCameraAccess).toHaveBeenCalledTimes(1);
  await tap("Hand");
  expect(button("Hand")).toBeSelected();

  await report("onCamera", { status: "running", picture: PICTURE });
  expect(screen.queryByTestId("camera-panel")).toBeNull();
  expect(screen.getByTestId("preview")).toBeOnTheScreen();
});

test("a camera that is slow to start is mentioned, but not at once", async () => {
  await launch({ camera: { status: "starting" } });
  expect(screen.queryByText("Waiting for the camera…")).toBeNull();
  await wait(2000);
  expect(screen.getByText("Waiting for the camera…")).toBeOnTheScreen();
});

test("the demo starts only when asked, with Barcode on and a label", async () => {
  await launch({ hasDemo: true, camera: { status: "missing" } });
  expect(world.pipeline.setDemo).not.toHaveBeenCalled();
  await tap("Try the demo");
  expect(world.pipeline.setDemo).toHaveBeenLastCalledWith(true);
  expect(streamConfig().kinds).toEqual(["barcode"]);

  await report("onCamera", { status: "running", picture: PICTURE, demo: true });
  expect(screen.getByText("Demo scene, not a camera")).toBeOnTheScreen();
  await tap("End demo");
  expect(world.pipeline.setDemo).toHaveBeenLastCalledWith(false);
});

test("the demo has chips of its own, and leaves the user's as they were", async () => {
  const settings = { enabledKinds: ["body2d", "face"] };
  await launch({ settings, hasDemo: true, options: { demo: true } });
  expect(button("2D Body")).not.toBeSelected();
  await tap("Contours");
  expect(streamConfig().kinds).toEqual(["barcode", "contours"]);
  expect(await stored(SETTINGS_KEY)).toEqual({ version: 1, ...settings });

  await wait(1000);
  await tap("End demo");
  expect(screen.getByTestId("tap-shield")).toBeOnTheScreen();
  expect(streamConfig().kinds).toEqual(settings.enabledKinds);
  expect(button("Barcode")).not.toBeSelected();
});

test("a demo asked for at launch starts before the camera could open", async () => {
  await launch({ hasDemo: true, options: { demo: true } });
  const { setDemo, configureCamera } = world.pipeline;
  expect(setDemo.mock.invocationCallOrder[0]).toBeLessThan(
    configureCamera.mock.invocationCallOrder[0],
  );
  expect(button("Barcode")).toBeSelected();
});

test("a launch destination is saved once, and nothing goes to the former one", async () => {
  const destination = { host: "::1", port: 7000, format: "standard" };
  await launch({ ...CONNECTED, options: { destinations: [destination] } });
  const configs = world.pipeline.configureStream.mock.calls.flat();
  expect(configs.map((config) => config.destinations)).toEqual([[destination]]);

  await launch({ options: { destinations: [destination] } });
  await tap("Destinations");
  expect(screen.getAllByLabelText("[::1]:7000")).toHaveLength(1);
});

test("the stream is left alone while other screens show", async () => {
  await launch(CONNECTED);
  await tap("Settings");
  await tap("Back");
  await tap("Destinations");
  expect(world.pipeline.configureStream).toHaveBeenCalledTimes(1);
  expect(world.pipeline.dispose).not.toHaveBeenCalled();
});
