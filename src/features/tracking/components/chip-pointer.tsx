import type { ReactElement } from "react";
import { View } from "react-native";
import { Icon } from "@/components/icon";
import { Touchable } from "@/components/touchable";
import { Type } from "@/components/type";
import { themedStyles } from "@/theme/theme";
import { RADIUS, SIZE, SPACE } from "@/theme/tokens";

export const POINTER_WIDTH = 64;

interface ChipPointerProps {
  readonly side: "left" | "right";
  readonly count: number;
  readonly onPress: () => void;
}

/** A tab on one end of the row, for the chips that are on and lie beyond it. */
export function ChipPointer({
  side,
  count,
  onPress,
}: ChipPointerProps): ReactElement {
  const styles = useStyles();
  return (
    <View style={[styles.ground, styles[side]]}>
      <Touchable
        testID={`more-chips-${side}`}
        aria-label={`${count} on, to the ${side}`}
        onPress={onPress}
        style={[styles.pointer, side === "right" && styles.reversed]}
      >
        <Icon name={side === "left" ? "back" : "forward"} size={16} />
        <Type variant="button" tone="primary">{`${count} on`}</Type>
      </Touchable>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  ground: {
    position: "absolute",
    top: SPACE.s,
    bottom: SPACE.s,
    minWidth: POINTER_WIDTH,
    borderWidth: SIZE.border,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  left: {
    left: 0,
    borderLeftWidth: 0,
    borderTopRightRadius: RADIUS.control,
    borderBottomRightRadius: RADIUS.control,
  },
  right: {
    right: 0,
    borderRightWidth: 0,
    borderTopLeftRadius: RADIUS.control,
    borderBottomLeftRadius: RADIUS.control,
  },
  pointer: {
    flex: 1,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: 2,
    paddingHorizontal: SPACE.xs,
  },
  reversed: { flexDirection: "row-reverse" },
}));
