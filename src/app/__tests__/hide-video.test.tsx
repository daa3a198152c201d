import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, fireEvent, screen } from "@testing-library/react-native";
import {
  AccessibilityInfo,
  KeyboardAvoidingView,
  StyleSheet,
} from "react-native";
import { useDesktopHost } from "@/features/camera/store/host-store";
import { SETTINGS_KEY } from "@/features/settings/domain/settings";
import { LIGHT } from "@/theme/palettes";
import {
  button,
  launch,
  PICTURE,
  report,
  reportStatus,
  tap,
  wait,
  world,
} from "./app-harness";

const { CameraPreview } = jest.requireMock(
  "@/features/camera/components/camera-preview",
);

const SHOWN = { enabledKinds: ["barcode"] };
const HIDDEN = { ...SHOWN, hideVideo: true };
const ANYWHERE = { includeHiddenElements: true };

const CODE = {
  slot: 1,
  symbology: "QR",
  payload: "https://example.org",
  box: { x: 120, y: 380, w: 200, h: 200, conf: 1 },
  corners: [
    [120, 380],
    [320, 380],
    [320, 580],
    [120, 580],
  ],
};

function see(codes, size = { width: 720, height: 1280 }) {
  return report("onScene", { ...size, results: { barcode: codes } });
}

const outline = () => screen.queryByTestId("overlay-barcode", ANYWHERE);
const hasCaption = () =>
  screen.queryByText(/QR https:..example.org/, ANYWHERE) !== null;
const isFaded = () => screen.queryByLabelText("Show controls") !== null;
const mark = () => screen.queryByTestId("failure-mark");
const nativeScreen = () =>
  screen.UNSAFE_root.findAll((node) => "statusBarHidden" in node.props).at(-1)
    .props;

test("unmounts the preview, keeps the overlay in place and leaves the pipeline alone", async () => {
  await launch({ settings: SHOWN });
  await see([CODE]);
  const path = outline().props.d;
  expect(screen.getByTestId("preview")).toBeOnTheScreen();

  await tap("Hide video");
  expect(screen.queryByTestId("preview")).toBeNull();
  expect(outline().props.d).toBe(path);
  expect(world.pipeline.configureCamera).toHaveBeenCalledTimes(1);
  expect(world.pipeline.configureStream).toHaveBeenCalledTimes(1);
});

test("never renders the preview: not at launch, on resume, flip, rotation or return", async () => {
  await launch({ settings: HIDDEN });
  await report("onCamera", { status: "paused" });
  await report("onCamera", { status: "running", picture: PICTURE });
  await tap("Camera flip");
  await report("onCamera", { status: "starting" });
  await report("onCamera", {
    status: "running",
    picture: { ...PICTURE, quarterTurns: 1, mirrored: true },
  });
  await tap("Settings");
  await tap("Back");
  expect(CameraPreview).not.toHaveBeenCalled();

  await tap("Hide video");
  expect(CameraPreview).toHaveBeenCalled();
});

test("controls and system bars fade after four idle seconds, and a tap only brings them back", async () => {
  await launch({ settings: HIDDEN });
  await wait(3800);
  expect(isFaded()).toBe(false);
  await wait(300);
  expect(isFaded()).toBe(true);
  expect(nativeScreen()).toMatchObject({
    statusBarHidden: true,
    navigationBarHidden: true,
    homeIndicatorHidden: true,
  });

  await tap("Show controls");
  expect(isFaded()).toBe(false);
  expect(nativeScreen().statusBarHidden).toBe(false);
  expect(button("Hide video")).toBeSelected();
  await wait(4000);
  expect(isFaded()).toBe(true);
});

test("controls that have just appeared take no tap until the taps have paused", async () => {
  const guard = () => screen.queryByTestId("tap-guard");
  await launch({ settings: HIDDEN });
  await wait(5000);
  for (let count = 0; count < 5; count++) {
    fireEvent.press(guard());
    await wait(500);
    expect(isFaded()).toBe(false);
  }
  fireEvent(guard(), "pressIn");
  await wait(2000);
  fireEvent(guard(), "pressOut");
  await wait(700);
  expect(guard()).toBeNull();

  await tap("Settings");
  await tap("Back");
  expect(guard()).not.toBeNull();
  await tap("Hide video");
  expect(guard()).toBeNull();
  await tap("Hide video");
  expect(guard()).not.toBeNull();
});

test.each([
  ["cut short", '{"version":1,"hideVideo":tr', /are damaged/],
  ["of the wrong type", '{"version":1,"hideVideo":"true"}', /are damaged/],
  ["from a newer version", '{"version":2,"video":"off"}', /newer version/],
])("settings %s start black, also after a save", async (_, text, notice) => {
  await AsyncStorage.setItem(SETTINGS_KEY, text);
  await launch();
  expect(screen.getByRole("alert")).toHaveTextContent(notice);
  expect(screen.getByRole("alert")).toHaveTextContent(/Video stays hidden/);
  await tap("Barcode");
  await launch();
  expect(CameraPreview).not.toHaveBeenCalled();
  await tap("Hide video");
  expect(CameraPreview).toHaveBeenCalled();
});

test("settings that cannot be read start black, and leave a mark", async () => {
  AsyncStorage.getItem.mockRejectedValueOnce(new Error("locked"));
  await launch({ settings: SHOWN });
  await wait(5000);
  expect(mark()).toHaveTextContent("Settings could not be read");
  expect(CameraPreview).not.toHaveBeenCalled();
});

test("other screens are black while video is hidden", async () => {
  const ground = () =>
    StyleSheet.flatten(
      screen.UNSAFE_getByType(KeyboardAvoidingView).props.style,
    ).backgroundColor;
  await launch({ settings: HIDDEN });
  await tap("Settings");
  expect(ground()).toBe("#000000");
  await tap("Back");
  await tap("Hide video");
  await tap("Settings");
  expect(ground()).toBe(LIGHT.ground);
});

test.each([
  ["Camera access is off", "onCamera", { status: "denied" }],
  ["No camera found", "onCamera", { status: "missing" }],
  ["The camera is unavailable", "onCamera", { status: "unavailable" }],
  ["Waiting for the camera…", "onCamera", { status: "starting" }],
  ["Barcode stopped working", "onStatus", { health: { barcode: "failed" } }],
])("“%s” shows as the small mark, and alone", async (text, event, value) => {
  await launch({ settings: HIDDEN });
  await wait(5000);
  expect(mark()).toBeNull();
  await (event === "onStatus" ? reportStatus(value) : report(event, value));
  await wait(2000);
  expect(mark()).toHaveTextContent(text);
  expect(isFaded()).toBe(true);
});

test("news of the desktop host breaks the black only if sends fail", async () => {
  await launch({ settings: HIDDEN });
  await wait(5000);
  act(() => useDesktopHost.setState({ problem: "updated" }));
  expect(mark()).toBeNull();
  await tap("Show controls");
  expect(screen.getByText(/host has been updated/)).toBeOnTheScreen();
  act(() => useDesktopHost.setState({ problem: null }));
});

test("a touch starts the four seconds anew", async () => {
  await launch({ settings: HIDDEN });
  await wait(3000);
  act(() => {
    screen.getByTestId("controls").props.onStartShouldSetResponderCapture();
  });
  await wait(3000);
  expect(isFaded()).toBe(false);
});

test("the four seconds do not run under another screen, nor with video shown", async () => {
  await launch({ settings: HIDDEN });
  await tap("Settings");
  await wait(10_000);
  await tap("Back");
  expect(isFaded()).toBe(false);
  await tap("Hide video");
  await wait(10_000);
  expect(isFaded()).toBe(false);
});

test("controls stay while a screen reader is on", async () => {
  AccessibilityInfo.isScreenReaderEnabled.mockResolvedValueOnce(true);
  await launch({ settings: HIDDEN });
  await wait(10_000);
  expect(isFaded()).toBe(false);
});

test("a send error shows without bringing the controls back", async () => {
  await launch({ settings: HIDDEN });
  await wait(5000);
  await reportStatus({ send: "error" });
  expect(screen.getByText("Not sending: check network")).toBeVisible();
  expect(isFaded()).toBe(true);
  await reportStatus({ send: "sending" });
  expect(screen.queryByText("Not sending: check network")).toBeNull();
});

test("captions show on black only when labels are on", async () => {
  await launch({ settings: SHOWN });
  await see([CODE]);
  expect(hasCaption()).toBe(true);
  await tap("Hide video");
  expect(hasCaption()).toBe(false);

  await tap("Settings");
  fireEvent(
    screen.getByLabelText("Show labels on points"),
    "valueChange",
    true,
  );
  await tap("Back");
  expect(hasCaption()).toBe(true);
});

test.each([
  ["the object leaves", () => see([])],
  ["the stream has nothing to draw", () => report("onScene", null)],
  ["its chip is turned off", () => tap("Barcode")],
  ["the frame is of another size", () => see([CODE], { width: 9, height: 9 })],
  [
    "the camera stops, also once it is back",
    async () => {
      await report("onCamera", { status: "paused" });
      await report("onCamera", { status: "running", picture: PICTURE });
    },
  ],
  [
    "the picture is mirrored",
    () =>
      report("onCamera", {
        status: "running",
        picture: { ...PICTURE, mirrored: true },
      }),
  ],
])("the overlay clears when %s", async (_, change) => {
  await launch({ settings: HIDDEN });
  await see([CODE]);
  expect(outline()).not.toBeNull();
  await change();
  expect(outline()).toBeNull();
});

test("a new scene renders the overlay and nothing around it", async () => {
  await launch({ settings: SHOWN });
  await see([CODE]);
  const around = () => [
    CameraPreview.mock.calls.length,
    button("Barcode").props,
    button("Hide video").props,
    button("Destinations").props,
  ];
  const [before, path] = [around(), outline().props.d];
  await see([{ ...CODE, corners: CODE.corners.map(([x, y]) => [x + 9, y]) }]);
  expect(outline().props.d).not.toBe(path);
  around().forEach((part, index) => expect(part).toBe(before[index]));
});
