import type { ReactElement } from "react";
import { View } from "react-native";
import { themedStyles } from "@/theme/theme";
import { RADIUS, SIZE, SPACE } from "@/theme/tokens";
import { Radio } from "./radio";
import { Type } from "./type";

export interface Choice<T> {
  readonly value: T;
  readonly label: string;
}

interface ChoicesProps<T> {
  readonly name: string;
  readonly choices: readonly Choice<T>[];
  readonly value: T;
  /** With "fit", each is as wide as its label needs. */
  readonly columns?: number | "fit";
  readonly onChoose: (value: T) => void;
}

/** One of a few. The chosen one is solid, and the others are outlines. */
export function Choices<T>({
  name,
  choices,
  value,
  columns = choices.length,
  onChoose,
}: ChoicesProps<T>): ReactElement {
  const styles = useStyles();
  // Just too wide for one more to fit on the line; each then grows to fill it.
  const flexBasis =
    columns === "fit" ? "auto" : (`${100 / (columns + 1)}%` as const);
  return (
    <View role="radiogroup" aria-label={name} style={styles.group}>
      {choices.map((choice) => {
        const isChosen = choice.value === value;
        return (
          <Radio
            key={choice.label}
            isChosen={isChosen}
            onChoose={() => onChoose(choice.value)}
            style={[styles.choice, { flexBasis }, isChosen && styles.chosen]}
          >
            <Type
              variant="button"
              tone={isChosen ? "onPrimary" : "text"}
              style={styles.label}
            >
              {choice.label}
            </Type>
          </Radio>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  group: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.s },
  choice: {
    flexGrow: 1,
    justifyContent: "center",
    padding: SPACE.xs,
    borderRadius: RADIUS.control,
    borderWidth: SIZE.border,
    borderColor: palette.border,
  },
  chosen: { backgroundColor: palette.primary, borderColor: palette.primary },
  label: { textAlign: "center" },
}));
