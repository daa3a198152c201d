import AsyncStorage from "@react-native-async-storage/async-storage";
import { create } from "zustand";
import {
  type StorageProblem,
  StoredDocument,
} from "@/core/storage/stored-document";
import type { CameraControls } from "../domain/camera-controls";
import {
  DEFAULT_SETTINGS,
  readSettings,
  type Settings,
  SETTINGS_KEY,
  SETTINGS_VERSION,
} from "../domain/settings";

interface SettingsState extends Settings {
  readonly problem: StorageProblem | null;
}

export const useSettings = create<SettingsState>(() => ({
  ...DEFAULT_SETTINGS,
  // Until the settings are read, nobody knows whether video may be shown.
  hideVideo: true,
  problem: null,
}));

const stored = new StoredDocument({
  storage: AsyncStorage,
  key: SETTINGS_KEY,
  version: SETTINGS_VERSION,
  onProblem: (problem) => useSettings.setState({ problem }),
});

export async function loadSettings(): Promise<void> {
  const fields = await stored.load();
  if (!fields) return;
  useSettings.setState(readSettings(fields));
  // Of all damaged fields, only this one changes the screen enough to explain.
  if ("hideVideo" in fields && typeof fields.hideVideo !== "boolean") {
    useSettings.setState(({ problem }) => ({ problem: problem ?? "damaged" }));
  }
}

export function saveSettingsAgain(): Promise<void> {
  return stored.save();
}

/** Takes effect at once, whether or not it can be saved. */
export function changeSettings(change: Partial<Settings>): void {
  useSettings.setState(change);
  void stored.edit((fields) => ({ ...fields, ...change }));
}

/** Of the side whose camera is open. */
export function changeCameraControls(change: Partial<CameraControls>): void {
  const { camera, cameraControls } = useSettings.getState();
  const changed = { ...cameraControls[camera], ...change };
  changeSettings({ cameraControls: { ...cameraControls, [camera]: changed } });
}
