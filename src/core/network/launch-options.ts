import type { Address } from "./address";

/** What the desktop host's command line asked for. Phones have none. */
export interface LaunchOptions {
  readonly destination: Address | null;
  readonly demo: boolean;
}
