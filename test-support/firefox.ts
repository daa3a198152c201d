import { type Browser, launch } from "puppeteer-core";
import { findFirefox } from "./programs";
import { GIVE_UP_MS } from "./wait";

// On top of puppeteer's own, which turn off updates, telemetry and the like.
// With no name look-ups, whatever is left cannot find an outside host.
const OFFLINE = {
  "network.dns.disabled": true,
  "network.trr.mode": 5,
  "network.captive-portal-service.enabled": false,
  "network.connectivity-service.enabled": false,
  "network.proxy.type": 0,
  "services.settings.server": "data:,#remote-settings-dummy/v1",
  "toolkit.telemetry.enabled": false,
};

/** A stock Firefox, whose camera is a plain colour that keeps changing. */
export function launchFirefox(): Promise<Browser> {
  return launch({
    browser: "firefox",
    executablePath: findFirefox(),
    timeout: GIVE_UP_MS,
    defaultViewport: { width: 844, height: 390 },
    extraPrefsFirefox: {
      ...OFFLINE,
      "media.navigator.streams.fake": true,
      "media.navigator.permission.disabled": true,
      // A user's browser does hide and slow down its other tabs.
      "layout.testing.top-level-always-active": false,
      "dom.min_background_timeout_value": 1000,
    },
  });
}
