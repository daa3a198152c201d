import { StyleSheet } from "react-native";
import type { ReactElement } from "react";
import { Button } from "@/components/button";
import { Card } from "@/components/card";
import { Choices } from "@/components/choices";
import { Field } from "@/components/field";
import { Notice } from "@/components/notice";
import { Page, Screen } from "@/components/screen";
import { Type } from "@/components/type";
import { SPACE } from "@/theme/tokens";
import { DELIVER_LABEL } from "../data/deliver-sheet";
import { describeSheet, type Paper, PAPERS } from "../domain/sheet-layout";
import { useSheetForm } from "../hooks/use-sheet-form";

const PAPER_CHOICES = Object.entries(PAPERS).map(([value, { label }]) => ({
  value: value as Paper,
  label,
}));

export function MarkersScreen(): ReactElement {
  const { form, errors, request, progress, change, make } = useSheetForm();
  const label =
    progress.step === "making" ? "Making the sheet…" : DELIVER_LABEL;
  return (
    <Screen
      title="Markers"
      footer={<Button testID="make-sheet" label={label} onPress={make} />}
    >
      <Page>
        {progress.step === "failed" && (
          <Notice
            title="The sheet could not be made"
            text="Nothing was saved. Try again."
            detail={progress.cause}
          />
        )}
        <Field
          testID="field-numbers"
          label="Numbers"
          hint="A range or a list, like 1-12 or 3, 7, 20."
          mono
          keyboardType="numbers-and-punctuation"
          value={form.numbers}
          error={errors.numbers}
          onChangeText={(numbers) => change({ numbers })}
        />
        <Field
          testID="field-size"
          label="Size in millimetres"
          hint="The side of the black square. Larger is seen from farther."
          mono
          inputMode="decimal"
          selectTextOnFocus
          value={form.size}
          error={errors.size}
          onChangeText={(size) => change({ size })}
        />
        <Type aria-hidden variant="strong">
          Paper
        </Type>
        <Choices
          name="Paper"
          choices={PAPER_CHOICES}
          value={form.paper}
          onChoose={(paper) => change({ paper })}
        />
        <Card style={styles.summary}>
          {request && (
            <Type testID="sheet-summary" variant="strong">
              {describeSheet(request)}
            </Type>
          )}
          <Type variant="note" tone="mutedText">
            Print at 100 % on matt paper, then turn on Barcode. A receiver in
            the Channels format gets marker 7 as /marker/7/x, y, angle and size;
            one in TUIO gets it as object 7.
          </Type>
        </Card>
      </Page>
    </Screen>
  );
}

const styles = StyleSheet.create({ summary: { marginTop: SPACE.s } });
