import { useNavigation } from "@react-navigation/native";
import type { ReactElement, ReactNode } from "react";
import { KeyboardAvoidingView, Platform, ScrollView, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { themedStyles } from "@/theme/theme";
import { SIZE, SPACE } from "@/theme/tokens";
import { Icon } from "./icon";
import { Touchable } from "./touchable";
import { Type } from "./type";

interface ScreenProps {
  readonly title: string;
  /** Stays in view below the content. */
  readonly footer?: ReactNode;
  readonly children: ReactNode;
}

/** A title bar over one column, clear of notches, system bars and keyboard. */
export function Screen({ title, footer, children }: ScreenProps): ReactElement {
  const styles = useStyles();
  const navigation = useNavigation();
  const { top, right, bottom, left } = useSafeAreaInsets();
  const sides = { paddingLeft: left, paddingRight: right };
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.screen}>
      <View style={[styles.bar, sides, { paddingTop: top }]}>
        <View style={[styles.column, styles.heading]}>
          <Touchable
            testID="back"
            aria-label="Back"
            onPress={() => navigation.goBack()}
            style={styles.back}
          >
            <Icon name="back" size={24} />
          </Touchable>
          <Type role="heading" variant="title" style={styles.title}>
            {title}
          </Type>
        </View>
      </View>
      <View style={[styles.body, sides, { paddingBottom: bottom }]}>
        <View style={[styles.body, styles.column]}>
          <View style={styles.body}>{children}</View>
          {footer && <View style={styles.footer}>{footer}</View>}
        </View>
      </View>
    </KeyboardAvoidingView>
  );
}

interface PageProps {
  readonly children: ReactNode;
}

/** A screen's content, where it is not a long list. */
export function Page({ children }: PageProps): ReactElement {
  const styles = useStyles();
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.page}
    >
      {children}
    </ScrollView>
  );
}

export function SectionTitle({ children }: PageProps): ReactElement {
  const styles = useStyles();
  return (
    <Type
      role="heading"
      aria-level={2}
      variant="button"
      tone="mutedText"
      style={styles.section}
    >
      {children}
    </Type>
  );
}

const useStyles = themedStyles((palette) => ({
  screen: {
    flex: 1,
    backgroundColor: palette.ground,
    // For a browser's scroll bars.
    ...Platform.select({
      web: { colorScheme: palette.dark ? "dark" : "light" },
    }),
  },
  bar: {
    backgroundColor: palette.card,
    borderBottomWidth: 1,
    borderBottomColor: palette.border,
  },
  column: { width: "100%", maxWidth: SIZE.column, alignSelf: "center" },
  heading: { flexDirection: "row", alignItems: "center", padding: SPACE.xs },
  back: { alignItems: "center", justifyContent: "center" },
  title: { flex: 1, marginRight: SIZE.touch, textAlign: "center" },
  body: { flex: 1 },
  footer: { paddingHorizontal: SPACE.l, paddingVertical: SPACE.m },
  page: { padding: SPACE.l, gap: SPACE.s },
  section: { paddingTop: SPACE.m, paddingHorizontal: SPACE.xs },
}));
