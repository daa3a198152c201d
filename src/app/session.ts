import { shallow } from "zustand/shallow";
import type { LaunchOptions } from "@/core/network/launch-options";
import type { Target } from "@/core/network/target";
import { createCameraPipeline } from "@/features/camera/data/camera-pipeline";
import type {
  CameraPipeline,
  CameraPipelineListener,
  CameraSetup,
} from "@/features/camera/domain/camera-pipeline";
import { useScene, useCamera } from "@/features/camera/store/camera-store";
import { enabledKinds, useDemo } from "@/features/camera/store/demo-store";
import {
  activeDestinations,
  useDestinations,
} from "@/features/destinations/store/destinations-store";
import { watchSelectedReceiver } from "@/features/destinations/store/discovery-store";
import {
  showMessages,
  useMonitor,
} from "@/features/monitor/store/monitor-store";
import type { StreamConfig } from "@/features/output/stream";
import { useSettings } from "@/features/settings/store/settings-store";
import { ScenePacer } from "@/features/tracking/domain/overlay/scene-pacer";
import { applyLaunchOptions } from "./apply-launch-options";

/**
 * Starts the camera and the stream from the stores, which must have loaded,
 * and keeps them in step whatever screen shows. Returns the way to stop.
 */
export function startSession(launch: LaunchOptions): () => void {
  const pacer = new ScenePacer(
    (scene) => useScene.setState({ scene }),
    () => useCamera.getState().isHot,
  );
  const pipeline = createCameraPipeline(listenerFor(pacer));
  useCamera.setState({ pipeline });
  applyLaunchOptions(launch);

  const configure = configurerOf(pipeline);
  configure();
  const subscriptions = [
    useSettings.subscribe(configure),
    useDestinations.subscribe(configure),
    useDemo.subscribe(configure),
    useMonitor.subscribe(configure),
    watchSelectedReceiver(),
  ];

  return () => {
    for (const unsubscribe of subscriptions) unsubscribe();
    pipeline.dispose();
    pacer.clear();
    useCamera.setState(useCamera.getInitialState());
    useDemo.setState(useDemo.getInitialState());
  };
}

function listenerFor(pacer: ScenePacer): CameraPipelineListener {
  return {
    onScene: (scene) => pacer.offer(scene),
    onStatus: (status) => useCamera.setState({ status }),
    onMonitor: showMessages,
    onControls: (controls) => useCamera.setState({ controls }),
    onHeat: (isHot) => useCamera.setState({ isHot }),
    onCamera(camera) {
      const hasCamera =
        camera.status === "running"
          ? !camera.demo
          : camera.status === "starting";
      if (!hasCamera) useCamera.setState({ controls: null });
      const before = useCamera.getState().picture;
      const picture = camera.status === "running" ? camera.picture : before;
      if (camera.status !== "running" || !shallow(before, picture)) {
        pacer.clear();
      }
      useCamera.setState({ camera, picture });
      if (camera.status === "running" && !camera.demo)
        useCamera.setState({ hasHadCamera: true });
    },
  };
}

/** The pipeline hears only of changes that concern it. */
function configurerOf(pipeline: CameraPipeline): () => void {
  let destinations: readonly Target[] = [];
  const tellStream = onChange<StreamConfig>((c) => pipeline.configureStream(c));
  const tellCamera = onChange<CameraSetup>((c) => pipeline.configureCamera(c));

  return () => {
    const latest = activeDestinations().map(({ host, port, format }) => ({
      host,
      port,
      format,
    }));
    if (JSON.stringify(latest) !== JSON.stringify(destinations))
      destinations = latest;
    const { smoothing, rateCapHz, camera, orientationLock, cameraControls } =
      useSettings.getState();
    tellStream({
      kinds: enabledKinds(),
      destinations,
      smoothing,
      rateCapHz,
      monitored: useMonitor.getState().monitored,
    });
    tellCamera({ camera, orientationLock, controls: cameraControls[camera] });
  };
}

function onChange<T>(tell: (value: T) => void): (value: T) => void {
  let told: T | null = null;
  return (value) => {
    if (shallow(told, value)) return;
    told = value;
    tell(value);
  };
}
