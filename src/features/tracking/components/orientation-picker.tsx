import type { ReactElement } from "react";
import { View } from "react-native";
import { Card } from "@/components/card";
import { type Choice, Choices } from "@/components/choices";
import { Type } from "@/components/type";
import type { OrientationLock } from "@/core/image/frame";
import {
  changeSettings,
  useSettings,
} from "@/features/settings/store/settings-store";

const LOCKS: readonly Choice<OrientationLock>[] = [
  { value: "off", label: "Off" },
  { value: "portrait", label: "Portrait" },
  { value: "landscapeLeft", label: "Landscape left" },
  { value: "landscapeRight", label: "Landscape right" },
];

interface OrientationPickerProps {
  readonly onDone: () => void;
}

/**
 * A choice rather than a button that cycles: each state passed on the way
 * would turn the screen, and change the frame size under a running patch.
 */
export function OrientationPicker({
  onDone,
}: OrientationPickerProps): ReactElement {
  const lock = useSettings((state) => state.orientationLock);
  return (
    <Card>
      <View>
        <Type role="heading" variant="strong">
          Orientation lock
        </Type>
        <Type variant="note" tone="mutedText">
          Fixes the width and height that receivers get.
        </Type>
      </View>
      <Choices
        name="Lock to"
        columns={2}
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
