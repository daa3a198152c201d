import type { ReactElement } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { Notice, type NoticeProps } from "@/components/notice";
import { BlackoutFade } from "@/features/tracking/components/blackout-fade";
import { useBlackout } from "@/features/tracking/hooks/use-blackout";
import { BLACKOUT } from "@/theme/palettes";
import { Theme } from "@/theme/theme";
import { SIZE, SPACE } from "@/theme/tokens";

interface FullScreenNoticeProps extends NoticeProps {
  /** An audience may be watching: only a small mark shows until it is tapped. */
  readonly isHidden: boolean;
}

/** One notice on black, in place of the whole app. */
export function FullScreenNotice({
  isHidden,
  ...notice
}: FullScreenNoticeProps): ReactElement {
  const blackout = useBlackout(isHidden, true);
  return (
    <Theme palette={BLACKOUT}>
      <BlackoutFade blackout={blackout} mark={notice.title}>
        <ScrollView contentContainerStyle={styles.content}>
          {!blackout.faded && <Notice {...notice} style={styles.notice} />}
        </ScrollView>
      </BlackoutFade>
    </Theme>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, justifyContent: "center", padding: SPACE.l },
  notice: { alignSelf: "center", width: "100%", maxWidth: SIZE.banner },
});
