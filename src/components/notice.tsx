import { type ReactElement, useState } from "react";
import { type StyleProp, View, type ViewStyle } from "react-native";
import { themedStyles, usePalette } from "@/theme/theme";
import { RADIUS, SIZE, SPACE } from "@/theme/tokens";
import { Icon, type IconName } from "./icon";
import { Touchable } from "./touchable";
import { Type } from "./type";

export interface NoticeAction {
  readonly label: string;
  readonly onPress: () => void;
}

export interface NoticeProps {
  /** What happened, as one plain sentence without a full stop. */
  readonly title: string;
  /** What the app is doing about it, and then what the user can do. */
  readonly text: string;
  /** The system's own words. They show only after a tap on "Details". */
  readonly detail?: string;
  /** "info" is for a state that is no failure. */
  readonly severity?: "error" | "info";
  readonly icon?: IconName;
  /** The likeliest first. */
  readonly actions?: readonly NoticeAction[];
  readonly onDismiss?: () => void;
  readonly testID?: string;
  readonly style?: StyleProp<ViewStyle>;
}

const ICON_SIZE = 20;

/** The one way that the app tells of a failure. */
export function Notice({
  title,
  text,
  detail,
  severity = "error",
  icon = "alert",
  actions = [],
  onDismiss,
  testID,
  style,
}: NoticeProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const [isOpen, setOpen] = useState(false);
  const isError = severity === "error";
  const besideDismiss = onDismiss && styles.besideDismiss;

  return (
    <View testID={testID} style={[styles.notice, styles[severity], style]}>
      <View style={styles.icon}>
        <Icon
          name={icon}
          size={ICON_SIZE}
          colour={isError ? palette.error : palette.primary}
        />
      </View>
      <View style={styles.content}>
        <View
          accessible
          role={isError ? "alert" : "status"}
          aria-live={isError ? "assertive" : "polite"}
          style={styles.message}
        >
          <Type variant="strong" style={besideDismiss}>
            {title}
          </Type>
          <Type variant="note" tone="mutedText">
            {text}
          </Type>
        </View>
        {(actions.length > 0 || !!detail) && (
          <View style={[styles.actions, besideDismiss]}>
            {actions.map(({ label, onPress }) => (
              <Touchable key={label} onPress={onPress} style={styles.action}>
                <Type variant="button" tone="primary">
                  {label}
                </Type>
              </Touchable>
            ))}
            {detail ? (
              <Touchable
                aria-expanded={isOpen}
                onPress={() => setOpen(!isOpen)}
                style={styles.action}
              >
                <Type variant="button" tone="mutedText">
                  {isOpen ? "Hide details" : "Details"}
                </Type>
              </Touchable>
            ) : null}
          </View>
        )}
        {isOpen && detail ? (
          <Type
            selectable
            variant="mono"
            tone="mutedText"
            style={styles.detail}
          >
            {detail}
          </Type>
        ) : null}
      </View>
      {onDismiss && (
        <Touchable
          aria-label="Dismiss"
          onPress={onDismiss}
          style={styles.dismiss}
        >
          <Icon name="close" size={18} colour={palette.mutedText} />
        </Touchable>
      )}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  notice: {
    flexDirection: "row",
    alignItems: "flex-start",
    backgroundColor: palette.card,
    borderRadius: RADIUS.control,
    borderWidth: SIZE.border,
  },
  error: { borderColor: palette.error },
  info: { borderColor: palette.border },
  icon: { paddingLeft: SPACE.m, paddingTop: SPACE.m },
  // The actions stand beside the message where there is room, or below it.
  content: {
    flex: 1,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    paddingTop: SPACE.s + 2,
    paddingBottom: SPACE.s + 2,
  },
  message: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 260,
    paddingHorizontal: SPACE.s + 2,
  },
  // The targets reach into the padding, so that a row of them adds little.
  actions: {
    flexDirection: "row",
    flexWrap: "wrap",
    flexShrink: 1,
    marginTop: -SPACE.xs,
    marginBottom: -SPACE.s,
  },
  action: { justifyContent: "center", paddingHorizontal: SPACE.s + 2 },
  detail: { width: "100%", paddingHorizontal: SPACE.s + 2, paddingTop: 2 },
  dismiss: {
    alignItems: "center",
    justifyContent: "center",
    position: "absolute",
    right: 0,
  },
  besideDismiss: { marginRight: SIZE.touch },
}));
