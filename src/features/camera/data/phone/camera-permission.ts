import {
  check,
  openSettings,
  request,
  RESULTS,
} from "react-native-permissions";
import { platformFacts } from "./platform-facts";

/**
 * Asks at launch and on return from Settings, and otherwise only checks:
 * Android's dialog itself sends the app to the background and back, so asking
 * on every return would never end.
 */
export class CameraPermission {
  private mayAsk = true;

  async obtain(): Promise<boolean> {
    const { cameraPermission } = platformFacts();
    const { mayAsk } = this;
    this.mayAsk = false;
    let status = await check(cameraPermission);
    if (status === RESULTS.DENIED && mayAsk) {
      status = await request(cameraPermission);
    }
    return status === RESULTS.GRANTED;
  }

  openSettings(): Promise<void> {
    this.mayAsk = true;
    return openSettings("application");
  }
}
