import type { Frame } from "@/core/image/frame";
import { createTransport } from "@/core/network/udp-transport";
import { Stream } from "@/features/output/stream";
import type { CreateCameraPipeline } from "../domain/camera-pipeline";
import { createAnalyser } from "./phone/native-analyser";
import { PhoneCamera } from "./phone/phone-camera";
import { paintedPreview } from "./phone/preview";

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
        onControls: (report) => listener.onControls(report),
        onHeat: (isHot) => listener.onHeat(isHot),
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
