import type { ReactElement } from "react";
import { Card } from "@/components/card";
import { RadioRow } from "@/components/radio";
import { Type } from "@/components/type";
import { FORMAT_NAMES, type FormatName } from "@/core/network/target";
import { FORMAT_WORDS } from "../domain/format-words";

interface FormatPickerProps {
  readonly value: FormatName;
  readonly onChoose: (format: FormatName) => void;
}

export function FormatPicker({
  value,
  onChoose,
}: FormatPickerProps): ReactElement {
  return (
    <Card rows role="radiogroup" aria-label="Format">
      {FORMAT_NAMES.map((format) => {
        const { name, purpose } = FORMAT_WORDS[format];
        const id = `purpose-${format}`;
        return (
          <RadioRow
            key={format}
            testID={`format-${format}`}
            aria-label={name}
            detail={{ id, text: purpose }}
            isChosen={format === value}
            onChoose={() => onChoose(format)}
          >
            <Type variant="strong">{name}</Type>
            <Type id={id} variant="note" tone="mutedText">
              {purpose}
            </Type>
          </RadioRow>
        );
      })}
    </Card>
  );
}
