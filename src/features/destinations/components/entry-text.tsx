import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Touchable } from "@/components/touchable";
import { Type } from "@/components/type";
import { formatAddress } from "@/core/network/address";
import type { Target } from "@/core/network/target";
import { plainLine } from "@/core/text/plain-line";
import { SPACE } from "@/theme/tokens";
import { FORMAT_WORDS } from "../domain/format-words";
import { OfflineMark } from "./offline-mark";

export const ROW_HEIGHT = 62;

interface EntryTextProps {
  /** May be empty, and may come from the network. */
  readonly name: string;
  readonly target: Target;
  readonly isOffline?: boolean;
  readonly isDeleted?: boolean;
}

/** Nothing is cut short, since names that are alike differ at the end. */
export function EntryText({
  name,
  target,
  isOffline = false,
  isDeleted = false,
}: EntryTextProps): ReactElement {
  const title = plainLine(name);
  // If it must wrap, then before the port and not inside it.
  const address = plainLine(formatAddress(target)).replace(/:\d+$/, "\u200b$&");
  return (
    <View style={styles.text}>
      <View style={styles.line}>
        <Type
          variant={title ? "strong" : "mono"}
          tone={isDeleted ? "mutedText" : "text"}
          style={[
            styles.words,
            !title && styles.addressAlone,
            isDeleted && styles.deleted,
          ]}
        >
          {title || address}
        </Type>
        {isOffline && <OfflineMark />}
      </View>
      <View style={styles.line}>
        {title !== "" && (
          <Type variant="mono" tone="mutedText" style={styles.words}>
            {address}
          </Type>
        )}
        <Type variant="note" tone="mutedText">
          {FORMAT_WORDS[target.format].name}
        </Type>
      </View>
    </View>
  );
}

interface EntryButtonProps extends EntryTextProps {
  readonly isSelected: boolean;
  readonly onPress: () => void;
}

/** The part of a row that selects it alone. */
export function EntryButton({
  isSelected,
  onPress,
  ...entry
}: EntryButtonProps): ReactElement {
  const { name, target, isOffline } = entry;
  const spoken = [
    plainLine(name),
    plainLine(formatAddress(target)),
    target.format !== "standard" && FORMAT_WORDS[target.format].name,
    isOffline && "offline",
  ];
  return (
    <Touchable
      aria-label={spoken.filter(Boolean).join(", ")}
      on={isSelected}
      onPress={onPress}
      style={styles.button}
    >
      <EntryText {...entry} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: { flex: 1, flexDirection: "row" },
  text: {
    flex: 1,
    justifyContent: "center",
    minHeight: ROW_HEIGHT,
    paddingLeft: SPACE.l,
    paddingRight: SPACE.xs,
    paddingVertical: SPACE.s,
  },
  line: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    columnGap: SPACE.s,
  },
  // A browser otherwise keeps a long address in one piece, over the controls.
  words: { flexShrink: 1, minWidth: 0 },
  addressAlone: { fontSize: 14, lineHeight: 22 },
  deleted: { textDecorationLine: "line-through" },
});
