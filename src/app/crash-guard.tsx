import { type ReactElement, type ReactNode, useContext, useState } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { type Crash, ErrorBoundary } from "@/components/error-boundary";
import { Notice } from "@/components/notice";
import { useSettings } from "@/features/settings/store/settings-store";
import { BlackoutFade } from "@/features/tracking/components/blackout-fade";
import {
  StartsFaded,
  useBlackout,
} from "@/features/tracking/hooks/use-blackout";
import { BLACKOUT } from "@/theme/palettes";
import { Theme } from "@/theme/theme";
import { SIZE, SPACE } from "@/theme/tokens";

interface Wording {
  readonly title: string;
  readonly text: string;
}

interface CrashScreenProps extends Wording {
  readonly crash: Crash;
}

/** Black, and with Hide video only a small mark until it is tapped. */
function CrashScreen({ crash, ...wording }: CrashScreenProps): ReactElement {
  const blackout = useBlackout(useSettings((state) => state.hideVideo));
  const { top, right, bottom, left } = useSafeAreaInsets();
  return (
    <Theme palette={BLACKOUT}>
      <BlackoutFade blackout={blackout} mark={wording.title}>
        <ScrollView
          style={[styles.page, { top, right, bottom, left }]}
          contentContainerStyle={styles.content}
        >
          {!blackout.faded && (
            <Notice
              {...wording}
              detail={crash.detail}
              actions={[{ label: "Try again", onPress: crash.retry }]}
              style={styles.notice}
            />
          )}
        </ScrollView>
      </BlackoutFade>
    </Theme>
  );
}

interface CrashGuardProps extends Wording {
  readonly children: ReactNode;
}

/** Neither a crash nor the recovery from it lights a hidden screen. */
export function CrashGuard({
  children,
  ...wording
}: CrashGuardProps): ReactElement {
  const [crash, setCrash] = useState<Crash | null>(null);
  const [hasCrashed, setCrashed] = useState(useContext(StartsFaded));
  if (crash && !hasCrashed) setCrashed(true);
  return (
    <StartsFaded value={hasCrashed}>
      <ErrorBoundary onChange={setCrash}>{children}</ErrorBoundary>
      {crash && <CrashScreen {...wording} crash={crash} />}
    </StartsFaded>
  );
}

const styles = StyleSheet.create({
  page: { position: "absolute" },
  content: { flexGrow: 1, justifyContent: "center", padding: SPACE.l },
  notice: { alignSelf: "center", width: "100%", maxWidth: SIZE.banner },
});
