// A phone as the adapters see it: our Nitro specs, VisionCamera, the orientation
// locker and permissions. It shows that the TypeScript fits what we read of
// those, and nothing about a device. Codes are read by the real zxing.
import { readFileSync } from "node:fs";
import { loadCodeReader } from "@/features/detectors/backends/zxing/wasm-code-reader";
import { LensDouble } from "./lens-double";
import { expose, POSE_NAMES, turnClockwise } from "./phone-optics";

const POOL_SIZE = 13;
const QR_NAMES = {
  ios: { asked: "VNBarcodeSymbologyQR", answered: "VNBarcodeSymbologyQR" },
  android: { asked: "QRCodeModel2", answered: "QRCODE" },
};

const zxing = loadCodeReader({
  read: async () =>
    new Uint8Array(
      readFileSync(require.resolve("zxing-wasm/reader/zxing_reader.wasm")),
    ),
} as never);

export class PhoneDouble {
  pose = 0;
  /** The pose that the interface is held to, by the app or by the system. */
  lockedPose: number | null = null;
  hasSystemLock = false;
  permission = "granted";
  /** What the user answers when asked. */
  answer = "granted";
  timesAsked = 0;
  cameras = ["back", "front"];
  /** Besides each side's main one. */
  backLenses = ["ultra-wide-angle", "triple"];
  private lenses = new Map<string, LensDouble>();
  mostFps = 60;
  heat = 0;
  isBlocked = false;
  isRunning = false;
  openFault: string | null = null;
  configurations = [];
  datagrams: Buffer[] = [];
  painted = [];
  undisposedFrames = 0;
  slots = Array.from({ length: POOL_SIZE }, () => ({
    isTaken: false,
    pixels: new Uint8Array(0),
  }));
  on: Record<string, ((...args) => void) | undefined> = {};
  private output;
  private seconds = 1000;

  constructor(readonly os: "ios" | "android") {}

  get interfacePose() {
    return (
      this.lockedPose ?? (this.hasSystemLock || this.pose === 2 ? 0 : this.pose)
    );
  }

  lens(position: string, type = "wide-angle") {
    const id = `${position} ${type}`;
    if (!this.lenses.has(id)) {
      this.lenses.set(id, new LensDouble(this.os, id, position, type));
    }
    return this.lenses.get(id);
  }

  hold(pose: number) {
    this.pose = pose;
    this.on.device?.(POSE_NAMES[this.os][pose]);
    this.on.interface?.(POSE_NAMES[this.os][this.interfacePose]);
  }

  lock(pose: number | null) {
    this.lockedPose = pose;
    this.hold(this.pose);
  }

  /** `camera` and `target` can be those of a frame that was already under way. */
  shoot(
    camera = this.configurations.at(-1)?.input.position,
    target = this.output.outputOrientation,
  ) {
    this.seconds += 1 / 30;
    if (!this.isRunning || this.isBlocked) return;
    this.undisposedFrames++;
    this.on.frame?.({
      ...expose(
        this.os,
        camera,
        this.pose,
        target,
        this.output.enablePhysicalBufferRotation,
      ),
      timestamp: this.os === "ios" ? this.seconds : this.seconds * 1e9,
      dispose: () => this.undisposedFrames--,
    });
  }

  private listen = (event: string) => (listener) => {
    this.on[event] = listener;
    return { remove: () => (this.on[event] = undefined) };
  };

  visionCamera = {
    createFrameOutput: (options) =>
      (this.output = { ...options, outputOrientation: "up" }),
    createNormalizedMeteringPoint: (x, y) => ({ x, y }),
    createPreviewOutput: () => ({ isPreview: true }),
    createOrientationManager: (source) => ({
      startOrientationUpdates: (listener) => {
        this.on[source] = listener;
        this.hold(this.pose);
      },
      stopOrientationUpdates: () => (this.on[source] = undefined),
    }),
    createCameraSession: async () => ({
      configure: async ([connection]) => {
        if (this.openFault) throw new Error(this.openFault);
        if (!connection) return;
        const { fps } = Object.assign({}, ...connection.constraints);
        this.configurations.push({ ...connection, fps });
        connection.onSessionConfigSelected({
          selectedFPS: Math.min(fps, this.mostFps),
        });
        return [connection.input.open(connection.initialZoom)];
      },
      start: async () => (this.isRunning = true),
      stop: async () => (this.isRunning = false),
      addOnErrorListener: this.listen("error"),
      addOnInterruptionStartedListener: this.listen("interruption"),
    }),
  };

  hybridObjects = {
    Lane: () => ({ yieldsToMain: false, dispose() {} }),
    VisionRequests: () => ({ dispose() {} }),
    Thermometer: () => ({ readLevel: async () => this.heat }),
    FramePainter: () => ({
      paint: async (_lane, frame) => this.painted.push(frame),
    }),
    FramePool: () => ({
      store: (...args) => this.store(...args),
      getPixels: (slot) => this.slots[slot].pixels.buffer,
      release: (slot) => {
        expect(this.slots[slot].isTaken).toBe(true);
        this.slots[slot].isTaken = false;
      },
    }),
    CodeScanner: () => ({
      scan: (_lane, ...args) => this.scan(...args),
      dispose() {},
    }),
    UdpSocket: () => ({
      lookUp: async (host) => host,
      connect: async () => "ok",
      send: (data, offset, length) => {
        this.datagrams.push(Buffer.from(data.slice(offset, offset + length)));
        return "ok";
      },
      dispose() {},
    }),
  };

  private store(width, height, planes, turns) {
    expect(planes.map((plane) => plane.bytesPerSample)).toEqual(
      this.os === "ios" ? [1, 2] : [1, 2, 2],
    );
    const index = this.slots.findIndex(({ isTaken }) => !isTaken);
    if (index < 0) return -1;
    const data = new Uint8Array(width * height);
    for (let y = 0; y < height; y++) {
      data.set(
        new Uint8Array(planes[0].data, y * planes[0].bytesPerRow, width),
        y * width,
      );
    }
    const slot = this.slots[index];
    if (slot.pixels.length !== data.length * 1.5)
      slot.pixels = new Uint8Array(data.length * 1.5);
    slot.pixels.set(turnClockwise({ width, height, data }, turns).data);
    slot.isTaken = true;
    return index;
  }

  private async scan(
    { nv12, width, height },
    crop,
    { formats, inverted, thorough },
  ) {
    const { asked, answered } = QR_NAMES[this.os];
    if (!formats.includes(asked)) return [];
    const luma = { data: new Uint8Array(nv12), width, height, stride: width };
    const size = { width: crop.outWidth, height: crop.outHeight };
    const request = { region: crop, size, formats: ["QR"], inverted, thorough };
    const readings = await (
      await zxing
    ).read({ luma } as never, request as never);
    return readings.map(({ text, corners }) => ({
      format: answered,
      text,
      corners: corners.flatMap(([x, y]) =>
        this.os === "ios" ? [x / size.width, 1 - y / size.height] : [x, y],
      ),
    }));
  }
}
