import type { NativeStackScreenProps } from "@react-navigation/native-stack";
import { type ReactElement, useEffect, useRef } from "react";
import {
  AccessibilityInfo,
  type TextInput,
  useWindowDimensions,
} from "react-native";
import { Button } from "@/components/button";
import { DiscardGuard } from "@/components/discard-guard";
import { Field } from "@/components/field";
import type { Routes } from "@/components/routes";
import { Page, Screen } from "@/components/screen";
import { Type } from "@/components/type";
import { FormatPicker } from "../components/format-picker";
import { FIELD_ORDER, useDestinationForm } from "../hooks/use-destination-form";
import { useDestinations } from "../store/destinations-store";

/** In a lower window, the keyboard and a fixed button would hide the fields. */
const FOOTER_FROM_HEIGHT = 500;

export function DestinationFormScreen({
  navigation,
  route,
}: NativeStackScreenProps<Routes, "DestinationForm">): ReactElement {
  const edited = useDestinations((state) =>
    state.destinations.find(({ id }) => id === route.params?.id),
  );
  const { form, errors, hasChanges, portSource, savedId, ...actions } =
    useDestinationForm(edited);
  const { type, leaveHost, chooseFormat, save } = actions;
  const hasFooter = useWindowDimensions().height >= FOOTER_FROM_HEIGHT;
  const label = useRef<TextInput>(null);
  const host = useRef<TextInput>(null);
  const port = useRef<TextInput>(null);

  // After the render that lifts the guard, which would stop this too.
  useEffect(() => {
    if (savedId) navigation.popTo("Destinations", { saved: { id: savedId } });
  }, [savedId, navigation]);

  function submit(): void {
    const refused = save();
    const first = FIELD_ORDER.find((field) => refused[field] !== undefined);
    if (!first) return;
    ({ label, host, port })[first].current?.focus();
    AccessibilityInfo.announceForAccessibility(refused[first] ?? "");
  }

  const saveButton = <Button testID="save" label="Save" onPress={submit} />;
  return (
    <Screen
      title={edited ? "Edit destination" : "Add manually"}
      footer={hasFooter && saveButton}
    >
      <Page>
        <Field
          ref={label}
          testID="field-label"
          label="Label"
          hint="Optional. Without one, the list shows host:port."
          value={form.label}
          error={errors.label}
          onChangeText={(text) => type("label", text)}
          enterKeyHint="next"
          submitBehavior="submit"
          onSubmitEditing={() => host.current?.focus()}
        />
        <Field
          ref={host}
          testID="field-host"
          label="Host"
          hint="The IP address or name of the receiving computer."
          mono
          inputMode="url"
          autoCapitalize="none"
          value={form.host}
          error={errors.host}
          onChangeText={(text) => type("host", text)}
          onBlur={leaveHost}
          enterKeyHint="next"
          submitBehavior="submit"
          onSubmitEditing={() => port.current?.focus()}
        />
        <Field
          ref={port}
          testID="field-port"
          label="Port"
          hint={
            portSource === "host"
              ? "Moved here from the Host field."
              : "The UDP port it listens on, from 1 to 65535."
          }
          mono
          inputMode="numeric"
          selectTextOnFocus
          value={form.port}
          error={errors.port}
          onChangeText={(text) => type("port", text)}
          enterKeyHint="done"
          submitBehavior="submit"
          onSubmitEditing={submit}
        />
        <Type aria-hidden variant="strong">
          Format
        </Type>
        <FormatPicker value={form.format} onChoose={chooseFormat} />
        {!hasFooter && saveButton}
      </Page>
      <DiscardGuard hasChanges={hasChanges} />
    </Screen>
  );
}
