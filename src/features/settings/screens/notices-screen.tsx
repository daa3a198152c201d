import type { NativeStackScreenProps } from "@react-navigation/native-stack";
import type { ReactElement } from "react";
import { Card } from "@/components/card";
import type { Routes } from "@/components/routes";
import { Page, Screen } from "@/components/screen";
import { LinkRow } from "../components/setting-rows";
import { NOTICES, summaryOf } from "../data/open-source";

/** No recycling list: in a browser, one loses its place under another screen. */
export function NoticesScreen({
  navigation,
}: NativeStackScreenProps<Routes, "Notices">): ReactElement {
  return (
    <Screen title="Open-source notices">
      <Page>
        <Card rows>
          {NOTICES.map((notice, index) => (
            <LinkRow
              key={index}
              name={notice.name}
              note={summaryOf(notice)}
              onPress={() => navigation.navigate("Notice", { index })}
            />
          ))}
        </Card>
      </Page>
    </Screen>
  );
}
