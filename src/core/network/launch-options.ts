import type { Target } from "./target";

/** What the desktop host's command line asked for. Phones have none. */
export interface LaunchOptions {
  /** In the order of `--to`. */
  readonly destinations: readonly Target[];
  readonly demo: boolean;
}
