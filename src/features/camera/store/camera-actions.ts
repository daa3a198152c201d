import { switchDetector } from "@/features/settings/store/settings-store";
import { useCamera } from "./camera-store";

export function startDemo(): void {
  switchDetector("barcode", true);
  useCamera.getState().pipeline?.setDemo?.(true);
}

export function stopDemo(): void {
  useCamera.getState().pipeline?.setDemo?.(false);
}

export function requestCameraAccess(): void {
  useCamera.getState().pipeline?.requestCameraAccess();
}
