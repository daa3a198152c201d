import { create } from "zustand";

/** What keeps the desktop host from serving this page. Phones have no host. */
export type HostProblem =
  /** Some other server has served the page. */
  | "absent"
  | "stopped"
  /** It now serves another version of the app than this page is. */
  | "updated";

export const useDesktopHost = create<{ readonly problem: HostProblem | null }>(
  () => ({ problem: null }),
);
