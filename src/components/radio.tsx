import type {
  ComponentProps,
  KeyboardEvent,
  ReactElement,
  ReactNode,
} from "react";
import { View } from "react-native";
import { themedStyles } from "@/theme/theme";
import { RADIUS, SIZE, SPACE } from "@/theme/tokens";
import { Touchable } from "./touchable";

interface RadioProps extends Omit<ComponentProps<typeof Touchable>, "onPress"> {
  readonly isChosen: boolean;
  readonly onChoose: () => void;
  readonly children: ReactNode;
}

/** One option of a radio group, in whatever look its children give it. */
export function Radio({
  isChosen,
  onChoose,
  ...rest
}: RadioProps): ReactElement {
  // react-native-web presses only buttons with the space bar.
  const forBrowsers = {
    onKeyDown(event: KeyboardEvent): void {
      if (event.key !== " ") return;
      event.preventDefault();
      onChoose();
    },
  };
  return (
    <Touchable
      role="radio"
      aria-checked={isChosen}
      onPress={onChoose}
      {...forBrowsers}
      {...rest}
    />
  );
}

/** An option that takes more than a word, as a row of a card. */
export function RadioRow({ children, ...rest }: RadioProps): ReactElement {
  const styles = useStyles();
  return (
    <Radio {...rest} style={styles.option}>
      <View style={[styles.mark, rest.isChosen && styles.chosen]} />
      <View style={styles.words}>{children}</View>
    </Radio>
  );
}

const useStyles = themedStyles((palette) => ({
  option: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.m,
    paddingLeft: SPACE.l,
    paddingRight: SPACE.s,
    paddingVertical: SPACE.s,
  },
  mark: {
    width: 20,
    height: 20,
    borderRadius: RADIUS.pill,
    borderWidth: SIZE.border,
    borderColor: palette.outline,
  },
  chosen: { borderWidth: 6, borderColor: palette.primary },
  words: { flex: 1 },
}));
