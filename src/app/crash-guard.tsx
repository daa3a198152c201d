import { type ReactElement, type ReactNode, useContext, useState } from "react";
import {
  type Crash,
  ErrorBoundary,
  HasCrashed,
} from "@/components/error-boundary";
import { useSettings } from "@/features/settings/store/settings-store";
import { FullScreenNotice } from "./full-screen-notice";

interface CrashGuardProps {
  readonly title: string;
  readonly text: string;
  readonly children: ReactNode;
}

/** Neither a crash nor the recovery from it lights a hidden screen. */
export function CrashGuard({
  children,
  ...wording
}: CrashGuardProps): ReactElement {
  const hideVideo = useSettings((state) => state.hideVideo);
  const [crash, setCrash] = useState<Crash | null>(null);
  const [hasCrashed, setCrashed] = useState(useContext(HasCrashed));
  if (crash && !hasCrashed) setCrashed(true);
  return (
    <HasCrashed value={hasCrashed}>
      <ErrorBoundary onChange={setCrash}>{children}</ErrorBoundary>
      {crash && (
        <FullScreenNotice
          {...wording}
          isHidden={hideVideo}
          detail={crash.detail}
          actions={[{ label: "Try again", onPress: crash.retry }]}
        />
      )}
    </HasCrashed>
  );
}
