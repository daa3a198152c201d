import { type AppPage, openAppPage, type PageOptions } from "../browser";
import type { Network } from "./namespaces";

/** The app on the camera's machine, until the network closes. */
export async function openAppOn(
  network: Network,
  options: PageOptions = {},
): Promise<AppPage> {
  const app = await openAppPage(
    {
      context: { viewport: { width: 390, height: 844 } },
      // Horizon loads nothing and costs little.
      settings: { enabledKinds: ["horizon"] },
      ...options,
    },
    network.camera,
  );
  network.onClose(app.close);
  return app;
}
