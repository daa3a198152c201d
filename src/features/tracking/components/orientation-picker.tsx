import type { ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Card } from "@/components/card";
import { type Choice, Choices } from "@/components/choices";
import { Type } from "@/components/type";
import type { OrientationLock } from "@/core/image/frame";
import {
  changeSettings,
  useSettings,
} from "@/features/settings/store/settings-store";
import { SPACE } from "@/theme/tokens";

const LOCKS: readonly Choice<OrientationLock>[] = [
  { value: "off", label: "Off" },
  { value: "portrait", label: "Portrait" },
  { value: "landscapeLeft", label: "Landscape left" },
  { value: "landscapeRight", label: "Landscape right" },
];

interface OrientationPickerProps {
  readonly inOneRow: boolean;
  readonly onDone: () => void;
}

/**
 * A choice rather than a button that cycles: each state passed on the way
 * would turn the screen, and change the frame size under a running patch.
 */
export function OrientationPicker({
  inOneRow,
  onDone,
}: OrientationPickerProps): ReactElement {
  const lock = useSettings((state) => state.orientationLock);
  return (
    <Card style={styles.card}>
      <Type variant="note" tone="mutedText">
        Lock the frame’s orientation to
      </Type>
      <Choices
        name="Lock to"
        columns={inOneRow ? "fit" : 2}
        choices={LOCKS}
        value={lock}
        onChoose={(orientationLock) => {
          changeSettings({ orientationLock });
          onDone();
        }}
      />
    </Card>
  );
}

const styles = StyleSheet.create({ card: { gap: SPACE.s, padding: SPACE.s } });
