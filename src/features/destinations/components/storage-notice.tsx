import type { ReactElement } from "react";
import { Banner } from "react-native-paper";
import type { StorageProblem } from "@/core/storage/stored-document";
import {
  loadSettings,
  saveSettingsAgain,
  useSettings,
} from "@/features/settings/store/settings-store";
import { themedStyles } from "@/theme/theme";
import { RADIUS, SIZE, TYPE } from "@/theme/tokens";
import {
  loadDestinations,
  saveDestinationsAgain,
  useDestinations,
} from "../store/destinations-store";

const MESSAGES: Record<StorageProblem, (what: string) => string> = {
  unread: (what) =>
    `Your saved ${what} could not be read. They have been left as they are.`,
  damaged: (what) =>
    `Your saved ${what} are damaged, so the app has started without them.`,
  newer: (what) =>
    `Your ${what} were saved by a newer version of the app. Changes last only until you close it.`,
  unsaved: (what) =>
    `Your ${what} could not be saved. Changes last only until you close the app. Is the device’s storage full?`,
};

interface ProblemProps {
  readonly what: string;
  readonly problem: StorageProblem | null;
  /** What may cure each problem that can pass. */
  readonly retries: Partial<Record<StorageProblem, () => Promise<void>>>;
  readonly onDismiss: () => void;
}

function ProblemBanner({
  what,
  problem,
  retries,
  onDismiss,
}: ProblemProps): ReactElement | null {
  const styles = useStyles();
  if (!problem) return null;
  const look = { labelStyle: TYPE.button, contentStyle: styles.action };
  const actions = [{ ...look, label: "Dismiss", onPress: onDismiss }];
  const retry = retries[problem];
  if (retry) actions.push({ ...look, label: "Try again", onPress: retry });
  return (
    <Banner visible elevation={0} actions={actions} style={styles.banner}>
      {MESSAGES[problem](what)}
    </Banner>
  );
}

/** Says so when settings or destinations could not be read or saved. */
export function StorageNotice(): ReactElement {
  return (
    <>
      <ProblemBanner
        what="settings"
        problem={useSettings((state) => state.problem)}
        retries={{ unread: loadSettings, unsaved: saveSettingsAgain }}
        onDismiss={() => useSettings.setState({ problem: null })}
      />
      <ProblemBanner
        what="destinations"
        problem={useDestinations((state) => state.problem)}
        retries={{ unread: loadDestinations, unsaved: saveDestinationsAgain }}
        onDismiss={() => useDestinations.setState({ problem: null })}
      />
    </>
  );
}

const useStyles = themedStyles((palette) => ({
  banner: {
    backgroundColor: palette.card,
    borderColor: palette.error,
    borderWidth: SIZE.border,
    borderRadius: RADIUS.control,
  },
  action: { minHeight: SIZE.touch },
}));
