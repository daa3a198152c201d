import { useCamera } from "./camera-store";

export function requestCameraAccess(): void {
  useCamera.getState().pipeline?.requestCameraAccess();
}

export function retryCamera(): void {
  useCamera.getState().pipeline?.retryCamera();
}
