import { createLane } from "@modules/tracking-kit/src";
import type { Frame } from "@/core/image/frame";
import { createTransport } from "@/core/network/udp-transport";
import { createNativeCodeReader } from "@/features/detectors/backends/native-code-reader";
import { createLaneEngines } from "@/features/detectors/backends/native-engines";
import { Stream } from "@/features/output/stream";
import type { CreateAnalyser } from "@/features/pipeline/analyser";
import { DetectorSet } from "@/features/pipeline/detector-set";
import { isOnMainLane } from "@/features/pipeline/lane-table";
import type { CreateCameraPipeline } from "../domain/camera-pipeline";
import { PhoneCamera } from "./phone/phone-camera";
import { paintedPreview } from "./phone/preview";

/** Each call makes a new native queue, which leaves a hung one behind. */
const createAnalyser: CreateAnalyser = (family, onHealth) => {
  const lane = createLane();
  lane.yieldsToMain = !isOnMainLane(family);
  const codeReader = createNativeCodeReader(lane);
  const { engines, overrides } = createLaneEngines(lane, codeReader);
  return new DetectorSet(engines, onHealth, overrides);
};

export const createCameraPipeline: CreateCameraPipeline = (listener) => {
  const stream = new Stream({ createTransport, createAnalyser, listener });
  const { pipeline } = stream;
  let camera: PhoneCamera | undefined;

  /** The frame goes back to the pool once both of its users are done. */
  function share(frame: Frame, release: () => void): void {
    let users = 2;
    const done = (): void => {
      if (--users === 0) release();
    };
    pipeline.submit(frame, done);
    paintedPreview.paint(frame).catch(console.warn).finally(done);
  }

  return {
    configureCamera(config) {
      if (camera) return camera.configure(config);
      camera = new PhoneCamera(config, {
        onFrame: share,
        onBreak: () => pipeline.interrupt(),
        onState: (state) => listener.onCamera(state),
      });
    },
    configureStream: (config) => stream.configure(config),
    requestCameraAccess() {
      camera?.permission.openSettings().catch(console.warn);
    },
    retryCamera: () => camera?.retry(),
    dispose() {
      camera?.dispose();
      pipeline.interrupt();
      stream.dispose();
    },
  };
};
