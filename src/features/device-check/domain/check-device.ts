import type { Plane } from "@/core/image/frame";
import { OscWriter } from "@/core/osc/osc-writer";
import type { DetectorKind } from "@/features/detectors/payloads";
import { DETECTOR_KINDS, DETECTORS } from "@/features/detectors/registry";
import { DetectorTrial } from "./detector-trial";
import type { Device } from "./device";
import {
  drawCard,
  type Outcome,
  type PictureCase,
  pictureCases,
} from "./picture-cases";

/** IANA keeps this port unassigned, so no receiver of the user's listens there. */
export const LOOPBACK = { host: "127.0.0.1", port: 49151 };
/** Some detectors search only now and then, or wait to see a thing twice. */
const MOST_FRAMES = 12;
/** After the first, which also warms the engine up. */
const TIMED_FRAMES = 6;

export interface CheckResult extends Outcome {
  readonly name: string;
}

export interface CheckListener {
  /** `total` is the number of results that a sound device gives. */
  onResult(result: CheckResult, total: number): void;
  isCancelled(): boolean;
}

/** Any two pixels that a wrong turn would swap have different levels. */
const levelAt = (x: number, y: number): number => (7 * x + 29 * y) % 251;

async function checkPool(device: Device): Promise<Outcome> {
  const [width, height] = [64, 48];
  const data = Uint8Array.from({ length: width * height }, (_, i) =>
    levelAt(i % width, Math.floor(i / width)),
  );
  const picture: Plane = { data, width, height, stride: width };
  const sources = [
    (x: number, y: number) => levelAt(x, y),
    (x: number, y: number) => levelAt(y, height - 1 - x),
    (x: number, y: number) => levelAt(width - 1 - x, height - 1 - y),
    (x: number, y: number) => levelAt(width - 1 - y, x),
  ];
  for (const [turns, expectedAt] of sources.entries()) {
    const { luma, release } = await device.store(picture, turns);
    const isRight = data.every((_, i) => {
      const [x, y] = [i % luma.width, Math.floor(i / luma.width)];
      return luma.data[y * luma.stride + x] === expectedAt(x, y);
    });
    release();
    if (!isRight) return { isRight, note: `wrong pixels at ${90 * turns}°` };
  }
  return { isRight: true, note: "exact at each quarter turn" };
}

async function checkSocket(device: Device): Promise<Outcome> {
  const writer = new OscWriter();
  writer.begin("/check");
  const transport = device.createTransport();
  try {
    await transport.send(LOOPBACK.host, LOOPBACK.port, writer.finish().bytes);
  } finally {
    transport.close();
  }
  return { isRight: true, note: "a datagram left for this device itself" };
}

async function timeDetector(trial: DetectorTrial): Promise<Outcome> {
  const startMs = performance.now();
  await trial.load();
  const loadMs = Math.round(performance.now() - startMs);
  let totalMs = 0;
  await trial.film(drawCard(), (_found, count, durationMs) => {
    if (count > 1) totalMs += durationMs;
    return count <= TIMED_FRAMES;
  });
  const frameMs = (totalMs / TIMED_FRAMES).toFixed(1);
  return {
    isRight: true,
    note: `loads in ${loadMs} ms, ${frameMs} ms a frame`,
  };
}

async function checkPicture(
  trial: DetectorTrial,
  { draw, judge }: PictureCase,
): Promise<Outcome> {
  let found: readonly unknown[] = [];
  await trial.film(draw(), (detections, count) => {
    found = (detections as readonly unknown[] | undefined) ?? [];
    return found.length === 0 && count < MOST_FRAMES;
  });
  return found.length > 0
    ? judge(found)
    : { isRight: false, note: "not found" };
}

/** Puts known pictures through the frame pool and each detector, one at a time. */
export async function checkDevice(
  device: Device,
  listener: CheckListener,
): Promise<void> {
  const cases = pictureCases(device.unreadable);
  const total = 2 + DETECTOR_KINDS.length + cases.length;

  /** Resolves with false once there is no use in going on. */
  async function step(
    name: string,
    check: () => Promise<Outcome>,
  ): Promise<boolean> {
    if (listener.isCancelled()) return false;
    try {
      listener.onResult({ name, ...(await check()) }, total);
      return true;
    } catch (error) {
      const note = error instanceof Error ? error.message : String(error);
      listener.onResult({ name, isRight: false, note }, total);
      return false;
    }
  }

  async function checkDetector(kind: DetectorKind): Promise<void> {
    const trial = new DetectorTrial(device, kind);
    let isSound = await step(DETECTORS[kind].label, () => timeDetector(trial));
    for (const each of cases.filter((c) => c.kind === kind)) {
      isSound &&= await step(each.name, () => checkPicture(trial, each));
    }
    trial.close();
  }

  await step("Frame pool", () => checkPool(device));
  await step("Sending", () => checkSocket(device));
  for (const kind of DETECTOR_KINDS) await checkDetector(kind);
}

export function formatResult({ isRight, name, note }: CheckResult): string {
  return `${isRight ? "ok    " : "FAILED"} ${name}: ${note}`;
}
