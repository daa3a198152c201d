import type { NativeStackScreenProps } from "@react-navigation/native-stack";
import type { ReactElement } from "react";
import type { Routes } from "@/components/routes";
import { Page, Screen } from "@/components/screen";
import { Type } from "@/components/type";
import { plainLine } from "@/core/text/plain-line";
import { FormatPicker } from "../components/format-picker";
import { formatOfReceiver } from "../domain/destination";
import {
  setReceiverFormat,
  useDestinations,
} from "../store/destinations-store";

export function ReceiverFormatScreen({
  navigation,
  route: { params: receiver },
}: NativeStackScreenProps<Routes, "ReceiverFormat">): ReactElement {
  const format = useDestinations(({ destinations }) =>
    formatOfReceiver(receiver.name, destinations),
  );
  return (
    <Screen title="Format">
      <Page>
        <Type tone="mutedText">{`What ${plainLine(receiver.name)} gets:`}</Type>
        <FormatPicker
          value={format}
          onChoose={(chosen) => {
            setReceiverFormat(receiver, chosen);
            navigation.popTo("Destinations");
          }}
        />
      </Page>
    </Screen>
  );
}
