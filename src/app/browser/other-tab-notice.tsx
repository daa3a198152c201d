import type { ReactElement } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { Notice } from "@/components/notice";
import { DARK } from "@/theme/palettes";
import { Theme } from "@/theme/theme";
import { SIZE, SPACE } from "@/theme/tokens";

interface OtherTabNoticeProps {
  readonly onTakeOver: () => void;
}

export function OtherTabNotice({
  onTakeOver,
}: OtherTabNoticeProps): ReactElement {
  return (
    <Theme palette={DARK}>
      <ScrollView contentContainerStyle={styles.content}>
        <Notice
          testID="other-tab"
          severity="info"
          icon="camera"
          title="The app is open in another tab"
          text="Only one tab tracks and sends, so that receivers get one stream. Taking over stops the other."
          actions={[{ label: "Take over", onPress: onTakeOver }]}
          style={styles.notice}
        />
      </ScrollView>
    </Theme>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, justifyContent: "center", padding: SPACE.l },
  notice: { alignSelf: "center", width: "100%", maxWidth: SIZE.banner },
});
