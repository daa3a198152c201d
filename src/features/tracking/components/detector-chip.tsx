import { memo, type ReactElement } from "react";
import {
  ActivityIndicator,
  type LayoutRectangle,
  StyleSheet,
  View,
} from "react-native";
import { Icon } from "@/components/icon";
import { Touchable } from "@/components/touchable";
import { Type } from "@/components/type";
import { useCamera } from "@/features/camera/store/camera-store";
import {
  switchDetector,
  useEnabledKinds,
} from "@/features/camera/store/demo-store";
import { HAS_ANIMAL_POSE } from "@/features/detectors/backends/animal-pose-support";
import type { DetectorKind } from "@/features/detectors/payloads";
import { DETECTORS } from "@/features/detectors/registry";
import type { DetectorHealth } from "@/features/pipeline/analyser";
import { CAMERA, DARK } from "@/theme/palettes";
import { RADIUS, SIZE, SPACE } from "@/theme/tokens";
import {
  DETECTOR_STYLES,
  type LinePattern,
} from "../domain/drawings/detector-styles";

const MARK_SIZE = 18;
const HEALTH_WORDS = { loading: "loading", failed: "failed" } as const;

interface MarkProps {
  readonly colour: string;
  readonly line: LinePattern;
  readonly isOn: boolean;
  readonly health: DetectorHealth[DetectorKind];
}

/** Its shape tells the state, and its colour and line the detector. */
function Mark({ colour, line, isOn, health }: MarkProps): ReactElement {
  if (health === "loading") {
    return (
      <ActivityIndicator aria-hidden color={colour} style={styles.spinner} />
    );
  }
  if (health === "failed") {
    return <Icon name="alert" size={MARK_SIZE} colour={DARK.error} />;
  }
  return (
    <View
      style={[
        styles.mark,
        { borderColor: colour },
        isOn ? { backgroundColor: colour } : { borderStyle: line },
      ]}
    >
      {isOn && <Icon name="check" size={14} colour={CAMERA.black} bold />}
    </View>
  );
}

interface DetectorChipProps {
  readonly kind: DetectorKind;
  readonly onLayout: (kind: DetectorKind, layout: LayoutRectangle) => void;
}

export const DetectorChip = memo(function DetectorChip({
  kind,
  onLayout,
}: DetectorChipProps): ReactElement {
  const { label } = DETECTORS[kind];
  const { colour, line } = DETECTOR_STYLES[kind];
  const isOn = useEnabledKinds().includes(kind);
  const reported = useCamera((state) => state.status.health[kind]);
  const health = isOn ? reported : undefined;
  const limit = kind === "animal" && !HAS_ANIMAL_POSE ? "boxes only" : null;
  const note = health ? HEALTH_WORDS[health] : limit;

  return (
    <Touchable
      testID={`chip-${kind}`}
      aria-label={label}
      aria-busy={health === "loading"}
      detail={note ? { id: `chip-note-${kind}`, text: note } : undefined}
      on={isOn}
      onPress={() => switchDetector(kind, !isOn)}
      onLayout={({ nativeEvent }) => onLayout(kind, nativeEvent.layout)}
      style={[
        styles.chip,
        isOn && {
          borderColor: colour,
          borderStyle: line,
          backgroundColor: `${colour}29`,
        },
      ]}
    >
      <Mark colour={colour} line={line} isOn={isOn} health={health} />
      <View>
        <Type variant="button" style={styles.label}>
          {label}
        </Type>
        {note && (
          <Type
            id={`chip-note-${kind}`}
            variant="caption"
            tone={isOn ? "text" : "mutedText"}
            style={styles.note}
          >
            {note}
          </Type>
        )}
      </View>
    </Touchable>
  );
});

const styles = StyleSheet.create({
  chip: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.s,
    paddingLeft: SPACE.m,
    paddingRight: SPACE.m + 2,
    borderRadius: RADIUS.pill,
    borderWidth: SIZE.border,
    borderColor: DARK.border,
    backgroundColor: CAMERA.control,
  },
  mark: {
    width: MARK_SIZE,
    height: MARK_SIZE,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.pill,
    borderWidth: 2,
  },
  spinner: { width: MARK_SIZE, height: MARK_SIZE },
  label: { lineHeight: 18 },
  note: { fontSize: 11, lineHeight: 13 },
});
