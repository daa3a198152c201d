import { memo, type ReactElement } from "react";
import { View } from "react-native";
import { Type } from "@/components/type";
import { themedStyles } from "@/theme/theme";
import { SPACE } from "@/theme/tokens";

interface TrafficRowProps {
  readonly address: string;
  readonly figure: string;
  readonly time?: string;
  readonly receiver?: string;
}

/** The time and receiver stand beside the address, or below it on a narrow screen. */
export const TrafficRow = memo(function TrafficRow({
  address,
  figure,
  time,
  receiver,
}: TrafficRowProps): ReactElement {
  const styles = useStyles();
  return (
    <View accessible style={styles.row}>
      <View style={styles.half}>
        <Type variant="mono" style={styles.grow}>
          {address}
        </Type>
        <Type variant="mono" tone="mutedText">
          {figure}
        </Type>
      </View>
      {time && (
        <View style={styles.half}>
          <Type variant="mono" tone="mutedText">
            {time}
          </Type>
          <Type
            variant="note"
            tone="mutedText"
            style={[styles.grow, styles.receiver]}
          >
            {receiver}
          </Type>
        </View>
      )}
    </View>
  );
});

const useStyles = themedStyles((palette) => ({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    columnGap: SPACE.xl,
    marginHorizontal: SPACE.xs,
    paddingVertical: SPACE.xs + 2,
    borderBottomWidth: 1,
    borderBottomColor: palette.border,
  },
  half: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 240,
    flexDirection: "row",
    gap: SPACE.m,
  },
  grow: { flex: 1, minWidth: 0 },
  receiver: { textAlign: "right" },
}));
