import type { Target } from "./target";

/** What the desktop host's command line asked for. Phones have none. */
export interface LaunchOptions {
  /** In the order of `--to`. */
  readonly destinations: readonly Target[];
  readonly demo: boolean;
  /** The kinds to run in place of the stored ones. */
  readonly detectors?: readonly string[];
  readonly hideVideo?: boolean;
}

export const NO_LAUNCH_OPTIONS: LaunchOptions = {
  destinations: [],
  demo: false,
};

export interface HostInfo {
  /** Differs with every start of the host. */
  readonly run: string;
  /** Differs with every version of the browser app that it serves. */
  readonly build: string;
  readonly launch: LaunchOptions;
}
