import type { ReactElement, Ref } from "react";
import { Platform, type TextInput as NativeInput, View } from "react-native";
import { TextInput, type TextInputProps } from "react-native-paper";
import { themedStyles, usePalette } from "@/theme/theme";
import { FONTS, RADIUS, SPACE } from "@/theme/tokens";
import { Icon } from "./icon";
import { Type } from "./type";

interface FieldProps extends Omit<TextInputProps, "label" | "error" | "ref"> {
  readonly label: string;
  readonly hint: string;
  /** Takes the hint's place. */
  readonly error?: string;
  readonly mono?: boolean;
  readonly ref?: Ref<NativeInput>;
}

export function Field({
  label,
  hint,
  error,
  mono = false,
  ...rest
}: FieldProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const noteId = `${label}-note`;
  const forBrowsers = {
    "aria-describedby": noteId,
    "aria-invalid": error !== undefined,
  };
  return (
    <View style={styles.field}>
      <Type aria-hidden variant="strong">
        {label}
      </Type>
      <TextInput
        mode="outlined"
        aria-label={label}
        accessibilityHint={error ?? hint}
        error={error !== undefined}
        keyboardAppearance={palette.dark ? "dark" : "light"}
        autoComplete="off"
        autoCorrect={false}
        outlineStyle={styles.outline}
        contentStyle={[styles.content, mono && styles.mono]}
        style={styles.input}
        {...forBrowsers}
        {...rest}
      />
      {error === undefined ? (
        <Type id={noteId} variant="note" tone="mutedText">
          {hint}
        </Type>
      ) : (
        <View role="alert" style={styles.error}>
          <Icon name="alert" size={19} colour={palette.error} />
          <Type
            id={noteId}
            variant="note"
            tone="errorText"
            style={styles.message}
          >
            {error}
          </Type>
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  field: { gap: SPACE.xs, paddingBottom: SPACE.s },
  input: { height: 48, backgroundColor: palette.card },
  // A browser that scrolls to a refused field then shows its error too.
  content: Platform.select({
    web: { scrollMarginBottom: 96 } as object,
    default: {},
  }),
  outline: { borderRadius: RADIUS.control },
  mono: { fontFamily: FONTS.mono },
  error: { flexDirection: "row", gap: SPACE.xs + 2 },
  message: { flex: 1 },
}));
