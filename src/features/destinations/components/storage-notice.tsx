import type { ReactElement } from "react";
import { Notice, type NoticeProps } from "@/components/notice";
import type { StorageProblem } from "@/core/storage/stored-document";
import {
  loadSettings,
  saveSettingsAgain,
  useSettings,
} from "@/features/settings/store/settings-store";
import {
  loadDestinations,
  saveDestinationsAgain,
  useDestinations,
} from "../store/destinations-store";

interface Wording {
  /** Follows the name of what is affected. */
  readonly title: string;
  readonly text: string;
}

const WORDINGS: Record<StorageProblem, Wording> = {
  unread: {
    title: "could not be read",
    text: "The app has started without them, and left them as they are.",
  },
  damaged: {
    title: "are damaged",
    text: "The app has started without what it could not read. Set them again.",
  },
  newer: {
    title: "are from a newer version",
    text: "Changes last only until you close the app. Update it to keep them.",
  },
  unsaved: {
    title: "could not be saved",
    text: "Changes last only until you close the app. Free some storage.",
  },
};

interface Document {
  readonly name: string;
  readonly problem: StorageProblem | null;
  /** What may cure each problem that can pass. */
  readonly retries: Partial<Record<StorageProblem, () => Promise<void>>>;
  readonly dismiss: () => void;
}

function noticeOf(
  problem: StorageProblem,
  documents: readonly Document[],
  remark: string,
): NoticeProps {
  const affected = documents.filter((each) => each.problem === problem);
  const { title, text } = WORDINGS[problem];
  const retries = affected.flatMap((each) => each.retries[problem] ?? []);
  const retry = (): void => retries.forEach((each) => void each());
  return {
    title: `Your ${affected.map(({ name }) => name).join(" and ")} ${title}`,
    text: text + remark,
    actions: retries.length > 0 ? [{ label: "Try again", onPress: retry }] : [],
    onDismiss: () => affected.forEach(({ dismiss }) => dismiss()),
  };
}

/** Says so when settings or destinations could not be read or saved. */
export function StorageNotice(): ReactElement {
  const ofSettings = useSettings((state) => state.problem);
  const ofDestinations = useDestinations((state) => state.problem);
  const hidesVideo = useSettings((state) => state.hideVideo);
  const documents: Document[] = [
    {
      name: "settings",
      problem: ofSettings,
      retries: { unread: loadSettings, unsaved: saveSettingsAgain },
      dismiss: () => useSettings.setState({ problem: null }),
    },
    {
      name: "destinations",
      problem: ofDestinations,
      retries: { unread: loadDestinations, unsaved: saveDestinationsAgain },
      dismiss: () => useDestinations.setState({ problem: null }),
    },
  ];
  const remarkOn = (problem: StorageProblem): string =>
    hidesVideo && problem === ofSettings && problem !== "unsaved"
      ? " Video stays hidden until you show it."
      : "";

  return (
    <>
      {[...new Set([ofSettings, ofDestinations])].map(
        (problem) =>
          problem && (
            <Notice
              key={problem}
              {...noticeOf(problem, documents, remarkOn(problem))}
            />
          ),
      )}
    </>
  );
}
