// What each system's camera delivers of a scene, from its documented geometry.
// It shares no table with the code under test. Poses count the phone's
// clockwise quarter turns, seen from its screen's side.
import bwip from "bwip-js/node";

export interface Grey {
  width: number;
  height: number;
  data: Uint8Array;
}

export const LONG = 640;
export const SHORT = 360;
export const PAYLOAD = "https://example.org";
const [LEFT, TOP, MODULE_PX] = [40, 60, 5];
const [QR] = bwip.raw({ bcid: "qrcode", text: PAYLOAD }) as {
  pixs: number[];
  pixx: number;
}[];
const SIDE = QR.pixx * MODULE_PX;

/** Off-centre both ways, so that any turn or mirror moves it. */
export const CODE_CORNERS = [
  [LEFT, TOP],
  [LEFT + SIDE, TOP],
  [LEFT + SIDE, TOP + SIDE],
  [LEFT, TOP + SIDE],
];

/** Upright and unmirrored, as far as a phone in this pose sees. */
export function sceneFor(pose: number): Grey {
  const [width, height] = pose % 2 ? [LONG, SHORT] : [SHORT, LONG];
  const data = new Uint8Array(width * height).fill(230);
  QR.pixs.forEach((isDark, i) => {
    const [x, y] = [
      LEFT + (i % QR.pixx) * MODULE_PX,
      TOP + Math.floor(i / QR.pixx) * MODULE_PX,
    ];
    for (let row = y; isDark && row < y + MODULE_PX; row++) {
      data.fill(20, row * width + x, row * width + x + MODULE_PX);
    }
  });
  return { width, height, data };
}

export function turnClockwise(picture: Grey, turns: number): Grey {
  if ((turns & 3) === 0) return picture;
  const { width, height } = picture;
  const data = new Uint8Array(width * height);
  for (let y = 0; y < height; y++) {
    for (let x = 0; x < width; x++)
      data[x * height + height - 1 - y] = picture.data[y * width + x];
  }
  return turnClockwise({ width: height, height: width, data }, (turns & 3) - 1);
}

/** VisionCamera's name for each pose. */
export const POSE_NAMES = {
  ios: ["up", "right", "down", "left"],
  android: ["up", "left", "down", "right"],
};

function toPlane({ width, height, data }: Grey, step: number, os: string) {
  const bytesPerRow = width * step + 64;
  const bytes = new Uint8Array(bytesPerRow * height);
  for (let y = 0; step === 1 && y < height; y++) {
    bytes.set(data.subarray(y * width, (y + 1) * width), y * bytesPerRow);
  }
  return {
    width: os === "ios" ? width : bytesPerRow / step,
    bytesPerRow,
    getPixelBuffer: () => bytes.buffer,
  };
}

/** The picture and orientation of a frame, for an output that is set to `target`. */
export function expose(
  os: string,
  camera: string,
  pose: number,
  target: string,
  turnsBuffers: boolean,
) {
  // Seen through the front camera, the phone turns the other way.
  const sensorTurns = (turns: number) =>
    (camera === "back" ? 1 + turns : 3 - turns) & 3;
  const sensor = turnClockwise(sceneFor(pose), -sensorTurns(pose));
  const owed = sensorTurns(POSE_NAMES[os].indexOf(target));
  const luma = turnsBuffers ? turnClockwise(sensor, owed) : sensor;
  const chroma = toPlane(
    { ...luma, width: luma.width / 2, height: luma.height / 2 },
    2,
    os,
  );
  return {
    width: luma.width,
    height: luma.height,
    orientation: turnsBuffers ? "up" : POSE_NAMES[os][owed],
    getPlanes: () => [
      toPlane(luma, 1, os),
      ...(os === "ios" ? [chroma] : [chroma, chroma]),
    ],
  };
}

/**
 * Where a point of the scene shows in the interface, as fractions of the
 * preview: a window for the back camera, and a mirror for the front one.
 */
export function seenAt(
  [x, y]: number[],
  camera: string,
  pose: number,
  interfacePose: number,
) {
  const { width, height } = sceneFor(pose);
  let [u, v] = [camera === "front" ? 1 - x / width : x / width, y / height];
  // To an interface that lags the phone, the world leans the other way.
  for (let turns = (pose - interfacePose) & 3; turns > 0; turns--)
    [u, v] = [v, 1 - u];
  return [u, v];
}
