import type { NativeStackScreenProps } from "@react-navigation/native-stack";
import type { ReactElement } from "react";
import type { Routes } from "@/components/routes";
import { Page, Screen } from "@/components/screen";
import { Type } from "@/components/type";
import { NOTICES, paragraphsOf, summaryOf } from "../data/open-source";

export function NoticeScreen({
  route,
}: NativeStackScreenProps<Routes, "Notice">): ReactElement {
  const notice = NOTICES[route.params.index];
  return (
    <Screen title="Notice">
      <Page>
        <Type role="heading" aria-level={2} variant="title">
          {notice.name}
        </Type>
        <Type tone="mutedText">{summaryOf(notice)}</Type>
        {paragraphsOf(notice).map((paragraph, index) => (
          <Type key={index} variant="note" selectable>
            {paragraph}
          </Type>
        ))}
      </Page>
    </Screen>
  );
}
