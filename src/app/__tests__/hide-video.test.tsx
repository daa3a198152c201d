import { act, fireEvent, screen } from "@testing-library/react-native";
import { AccessibilityInfo } from "react-native";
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
  screen.UNSAFE_queryAllByProps({ children: "QR https://example.org" }).length >
  0;
const isFaded = () => screen.queryByLabelText("Show controls") !== null;
const nativeScreen = () =>
  screen.UNSAFE_root.findAll((node) => "statusBarHidden" in node.props).at(-1)
    .props;

test("unmounts the preview, keeps the overlay in place and leaves the rig alone", async () => {
  await launch({ settings: SHOWN });
  await see([CODE]);
  const path = outline().props.d;
  expect(screen.getByTestId("preview")).toBeOnTheScreen();

  await tap("Hide video");
  expect(screen.queryByTestId("preview")).toBeNull();
  expect(outline().props.d).toBe(path);
  expect(world.rig.configureCamera).toHaveBeenCalledTimes(1);
  expect(world.rig.configureStream).toHaveBeenCalledTimes(1);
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
