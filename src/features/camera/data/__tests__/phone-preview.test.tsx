// First, since it puts the doubles in place.
import { startRig } from "./phone-harness";
import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { CameraPreview } from "../../components/camera-preview.native";
import { useCamera } from "../../store/camera-store";
import { CODE_CORNERS, LONG, seenAt, SHORT } from "./phone-optics";

test.each(["ios", "android"])(
  "on %s, showing and hiding the preview costs no frame",
  async (os) => {
    const { phone, film } = await startRig(os);
    await film();
    expect(phone.painted).toHaveLength(0);

    const { unmount } = render(<CameraPreview />);
    expect((await film(4)).codes).toHaveLength(4);
    unmount();
    expect((await film(4)).codes).toHaveLength(4);

    expect(phone.configurations).toHaveLength(1);
    expect(phone.painted).toHaveLength(os === "android" ? 4 : 0);
  },
);

test.each(
  ["back", "front"].flatMap((camera) =>
    [0, 1, 2, 3].map((pose) => [camera, pose]),
  ),
)(
  "Android's preview of the %s camera, turned %i quarters under a fixed interface, shows the scene in place",
  async (camera: string, pose: number) => {
    const { seen, film } = await startRig(
      "android",
      { camera },
      { pose, hasSystemLock: true },
    );
    await film(4);
    act(() => useCamera.setState({ camera: seen.camera }));
    render(<CameraPreview />);
    const layout = { width: SHORT, height: LONG };
    fireEvent(screen.getByTestId("painted-frames"), "layout", {
      nativeEvent: { layout },
    });

    const { left, top, width, height, transform } =
      screen.getByTestId("frame-view").props.style;
    let [x, y] = [
      CODE_CORNERS[0][0] - width / 2,
      CODE_CORNERS[0][1] - height / 2,
    ];
    for (const { scaleX = 1, rotate = "0deg" } of [...transform].reverse()) {
      const angleRad = (parseFloat(rotate) * Math.PI) / 180;
      const [cos, sin] = [Math.cos(angleRad), Math.sin(angleRad)];
      [x, y] = [(x * cos - y * sin) * scaleX, x * sin + y * cos];
    }
    const [u, v] = seenAt(CODE_CORNERS[0], camera, pose, 0);
    expect(left + width / 2 + x).toBeCloseTo(u * SHORT);
    expect(top + height / 2 + y).toBeCloseTo(v * LONG);
  },
);
