import { codeClip } from "@test-support/barcode/clips/clip-cache";
import { replayTo } from "@test-support/replay";

const SIZE = { width: 960, height: 540 };

const cross = (a, b) => [
  a[1] * b[2] - a[2] * b[1],
  a[2] * b[0] - a[0] * b[2],
  a[0] * b[1] - a[1] * b[0],
];

/** The diagonals' crossing, and the line from it to where top and bottom meet. */
function truePlace(corners) {
  const [a, b, c, d] = corners.map(([x, y]) => [x, y, 1]);
  const [cx, cy, cw] = cross(cross(a, c), cross(b, d));
  const [vx, vy, vw] = cross(cross(a, b), cross(d, c));
  const [x, y] = [cx / cw, cy / cw];
  const [dx, dy] = [vx - x * vw, vy - y * vw];
  const sign = Math.sign(dx * (b[0] - a[0]) + dy * (b[1] - a[1]));
  return { x, y, angle: (Math.atan2(sign * dy, sign * dx) * 180) / Math.PI };
}

test.each(["glide", "tilt"])(
  "on %s, channels are within 0.2 px and 0.2° of the truth",
  async (scene) => {
    const { path, truth } = await codeClip({
      scene,
      size: SIZE,
      seed: 8,
      frameCount: 20,
    });
    const [messages] = await replayTo(
      ["channels"],
      ["--detectors", "barcode", path],
    );
    const values = (name) =>
      messages
        .filter(({ address }) => address === `/code/1/${name}`)
        .map(({ args }) => args[0]);
    expect(values("angle")).toHaveLength(truth.frames.length);
    truth.frames.forEach(({ codes }, i) => {
      const { x, y, angle } = truePlace(codes[0].corners);
      expect(
        Math.hypot(
          values("x")[i] * SIZE.width - x,
          values("y")[i] * SIZE.height - y,
        ),
      ).toBeLessThan(0.2);
      expect(
        Math.abs(((values("angle")[i] - angle + 540) % 360) - 180),
      ).toBeLessThan(0.2);
    });
  },
);
