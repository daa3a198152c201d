import type { ComponentProps, ReactElement } from "react";
import { View } from "react-native";
import { Icon, type IconName } from "@/components/icon";
import { Touchable } from "@/components/touchable";
import { Type } from "@/components/type";
import { themedStyles, usePalette } from "@/theme/theme";
import { BAR_TEXT_SCALE, RADIUS, SIZE } from "@/theme/tokens";

/** Every row ends in two controls of this width. */
export const CONTROL_WIDTH = 54;
const MARK_SIZE = 22;

interface RowControlProps extends ComponentProps<typeof Touchable> {
  readonly caption: string;
  readonly icon: IconName | ReactElement;
  readonly tone?: "mutedText" | "primary" | "onPrimary" | "onError";
}

export function RowControl({
  caption,
  icon,
  tone = "mutedText",
  style,
  ...rest
}: RowControlProps): ReactElement {
  const styles = useStyles();
  const colour = usePalette()[tone];
  return (
    <Touchable {...rest} style={[styles.control, style]}>
      {typeof icon === "string" ? (
        <Icon name={icon} size={MARK_SIZE} colour={colour} />
      ) : (
        icon
      )}
      <Type
        variant="caption"
        tone={tone}
        maxFontSizeMultiplier={BAR_TEXT_SCALE}
      >
        {caption}
      </Type>
    </Touchable>
  );
}

interface AlongsideControlProps {
  readonly title: string;
  readonly isSelected: boolean;
  readonly onPress: () => void;
  readonly onFocus?: () => void;
}

/** Turns one receiver on or off, and leaves the others as they are. */
export function AlongsideControl({
  title,
  isSelected,
  ...rest
}: AlongsideControlProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  return (
    <RowControl
      {...rest}
      aria-label={`${isSelected ? "On: stop sending" : "Also send"} to ${title}`}
      caption={isSelected ? "On" : "Also"}
      tone={isSelected ? "primary" : "mutedText"}
      icon={
        <View style={[styles.mark, isSelected && styles.selected]}>
          <Icon
            name={isSelected ? "check" : "plus"}
            size={14}
            colour={isSelected ? palette.onPrimary : palette.mutedText}
            bold
          />
        </View>
      }
    />
  );
}

const useStyles = themedStyles((palette) => ({
  control: {
    width: CONTROL_WIDTH,
    alignItems: "center",
    justifyContent: "center",
    gap: 2,
  },
  mark: {
    width: MARK_SIZE,
    height: MARK_SIZE,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.pill,
    borderWidth: SIZE.border,
    borderColor: palette.outline,
  },
  selected: { backgroundColor: palette.primary, borderColor: palette.primary },
}));
