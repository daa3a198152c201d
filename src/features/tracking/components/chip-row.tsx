import { type ReactElement, useEffect, useRef, useState } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { useIsDemo } from "@/features/camera/store/demo-store";
import type { DetectorKind } from "@/features/detectors/payloads";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { useSettings } from "@/features/settings/store/settings-store";
import { SIZE, SPACE } from "@/theme/tokens";
import { useWheelScroll } from "../hooks/use-wheel-scroll";
import { DetectorChip } from "./detector-chip";

type Lefts = Partial<Record<DetectorKind, number>>;

interface ChipRowProps {
  readonly onScroll: () => void;
}

/** Scrolls to the first detector that is on, and to Barcode for the demo. */
export function ChipRow({ onScroll }: ChipRowProps): ReactElement {
  const row = useRef<ScrollView>(null);
  const [firstOn] = useState(() => useSettings.getState().enabledKinds[0]);
  const featured = useIsDemo() ? "barcode" : firstOn;
  const [lefts, setLefts] = useState<Lefts>({});
  useWheelScroll(row);

  const left = lefts[featured];
  useEffect(() => {
    if (left === undefined) return;
    // Part of the chip before it stays in view, to show that there are more.
    const x = Math.max(0, left - 2 * SIZE.touch);
    row.current?.scrollTo({ x, animated: false });
  }, [left]);

  /** Only a chip's first place counts: the row must not jump under a finger. */
  function noteLeft(kind: DetectorKind, x: number): void {
    setLefts((known) => (kind in known ? known : { ...known, [kind]: x }));
  }

  return (
    <ScrollView
      ref={row}
      horizontal
      role="toolbar"
      aria-label="Detectors"
      showsHorizontalScrollIndicator={false}
      onScroll={onScroll}
      scrollEventThrottle={250}
      style={styles.row}
      contentContainerStyle={styles.chips}
    >
      {DETECTOR_KINDS.map((kind) => (
        <DetectorChip
          key={kind}
          kind={kind}
          onLayout={({ nativeEvent }) => noteLeft(kind, nativeEvent.layout.x)}
        />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  row: { flexGrow: 0 },
  chips: {
    flexGrow: 1,
    justifyContent: "center",
    gap: SPACE.s,
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.s + 2,
  },
});
