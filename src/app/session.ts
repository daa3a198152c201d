import { shallow } from "zustand/shallow";
import type { Address } from "@/core/network/address";
import type { LaunchOptions } from "@/core/network/launch-options";
import { createRig } from "@/features/camera/data/camera-pipeline";
import type {
  CameraConfig,
  Rig,
  RigListener,
} from "@/features/camera/domain/camera-pipeline";
import { useScene, useTracking } from "@/features/camera/store/camera-store";
import {
  activeDestination,
  selectAddress,
  useDestinations,
} from "@/features/destinations/store/destinations-store";
import { watchSelectedReceiver } from "@/features/destinations/store/discovery-store";
import {
  showMessages,
  useMonitor,
} from "@/features/monitor/store/monitor-store";
import type { StreamConfig } from "@/features/output/stream";
import {
  switchDetector,
  useSettings,
} from "@/features/settings/store/settings-store";
import { ScenePacer } from "@/features/tracking/domain/overlay/scene-pacer";

/**
 * Starts the camera and the stream from the stores, which must have loaded,
 * and keeps them in step whatever screen shows. Returns the way to stop.
 */
export function startSession(launch: LaunchOptions): () => void {
  const pacer = new ScenePacer((scene) => useScene.setState({ scene }));
  const rig = createRig(listenerFor(pacer));
  useTracking.setState({ rig });
  if (launch.destination) selectAddress(launch.destination);
  if (launch.demo) startDemo();

  const configure = configurerOf(rig);
  configure();
  const subscriptions = [
    useSettings.subscribe(configure),
    useDestinations.subscribe(configure),
    useMonitor.subscribe(configure),
    watchSelectedReceiver(),
  ];

  return () => {
    for (const unsubscribe of subscriptions) unsubscribe();
    rig.dispose();
    pacer.clear();
    useTracking.setState(useTracking.getInitialState());
  };
}

export function startDemo(): void {
  switchDetector("barcode", true);
  useTracking.getState().rig?.setDemo?.(true);
}

export function stopDemo(): void {
  useTracking.getState().rig?.setDemo?.(false);
}

export function requestCameraAccess(): void {
  useTracking.getState().rig?.requestCameraAccess();
}

function listenerFor(pacer: ScenePacer): RigListener {
  return {
    onScene: (scene) => pacer.offer(scene),
    onStatus: (status) => useTracking.setState({ status }),
    onMonitor: showMessages,
    onCamera(camera) {
      const before = useTracking.getState().picture;
      const picture = camera.status === "running" ? camera.picture : before;
      if (camera.status !== "running" || !shallow(before, picture)) {
        pacer.clear();
      }
      useTracking.setState({ camera, picture });
    },
  };
}

/** The rig hears only of changes that concern it. */
function configurerOf(rig: Rig): () => void {
  let address: Address | null = null;
  const tellStream = onChange<StreamConfig>((c) => rig.configureStream(c));
  const tellCamera = onChange<CameraConfig>((c) => rig.configureCamera(c));

  return () => {
    const active = activeDestination();
    const latest = active && { host: active.host, port: active.port };
    if (!shallow(address, latest)) address = latest;
    const { enabledKinds, rateCapHz, camera, orientationLock } =
      useSettings.getState();
    tellStream({
      kinds: enabledKinds,
      destination: address,
      rateCapHz,
      monitored: useMonitor.getState().monitored,
    });
    tellCamera({ camera, orientationLock });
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
