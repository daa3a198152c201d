import {
  type ReactElement,
  useCallback,
  useEffect,
  useRef,
  useState,
} from "react";
import {
  type LayoutRectangle,
  ScrollView,
  StyleSheet,
  View,
} from "react-native";
import { useSize } from "@/components/use-size";
import { useEnabledKinds, useIsDemo } from "@/features/camera/store/demo-store";
import type { DetectorKind } from "@/features/detectors/payloads";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { SPACE } from "@/theme/tokens";
import { chipsOutOfView } from "../domain/chips-out-of-view";
import { useWheelScroll } from "../hooks/use-wheel-scroll";
import { ChipPointer, POINTER_WIDTH } from "./chip-pointer";
import { DetectorChip } from "./detector-chip";

const GAP = SPACE.s;
const PADDING = SPACE.m;
const SIDES = ["left", "right"] as const;

type Widths = Partial<Record<DetectorKind, number>>;

/** From widths, since a browser does not report a chip that only moves. */
function centreOf(kind: DetectorKind, widths: Widths): number {
  const before = DETECTOR_KINDS.slice(0, DETECTOR_KINDS.indexOf(kind));
  const left = before.reduce((x, each) => x + (widths[each] ?? 0) + GAP, 0);
  return PADDING + left + (widths[kind] ?? 0) / 2;
}

interface ChipRowProps {
  readonly onScroll: () => void;
}

/** Starts at the first chip that is on, and points to any that are out of view. */
export function ChipRow({ onScroll }: ChipRowProps): ReactElement {
  const row = useRef<ScrollView>(null);
  const kinds = useEnabledKinds();
  const isDemo = useIsDemo();
  const [{ width }, onLayout] = useSize();
  const [widths, setWidths] = useState<Widths>({});
  const [left, setLeft] = useState(0);
  const shownFor = useRef("");
  useWheelScroll(row);

  const isMeasured = DETECTOR_KINDS.every((kind) => kind in widths);
  const centres = isMeasured ? kinds.map((kind) => centreOf(kind, widths)) : [];
  const view = { left, right: left + width };
  const outOfView = chipsOutOfView(centres, view, POINTER_WIDTH);

  function show(centre: number, animated: boolean): void {
    row.current?.scrollTo({ x: Math.max(0, centre - width / 2), animated });
  }

  // Only for another screen or set of chips: it must not jump under a finger.
  useEffect(() => {
    const occasion = `${width} ${isDemo}`;
    if (!isMeasured || shownFor.current === occasion) return;
    shownFor.current = occasion;
    show(centres.at(0) ?? 0, false);
  });

  const noteLayout = useCallback(
    (kind: DetectorKind, layout: LayoutRectangle) => {
      // In a browser, a screen that lies under another one measures nothing.
      if (layout.width === 0) return;
      setWidths((known) => ({ ...known, [kind]: layout.width }));
    },
    [],
  );

  return (
    <View testID="detector-row" onLayout={onLayout}>
      <ScrollView
        ref={row}
        horizontal
        role="toolbar"
        aria-label="Detectors"
        showsHorizontalScrollIndicator={false}
        onScroll={({ nativeEvent }) => {
          setLeft(nativeEvent.contentOffset.x);
          onScroll();
        }}
        scrollEventThrottle={16}
        style={styles.row}
        contentContainerStyle={styles.chips}
      >
        {DETECTOR_KINDS.map((kind) => (
          <DetectorChip key={kind} kind={kind} onLayout={noteLayout} />
        ))}
      </ScrollView>
      {SIDES.map((side) => {
        const chips = outOfView[side];
        return (
          chips && (
            <ChipPointer
              key={side}
              side={side}
              count={chips.count}
              onPress={() => show(chips.nearest, true)}
            />
          )
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexGrow: 0 },
  chips: {
    flexGrow: 1,
    justifyContent: "center",
    gap: GAP,
    paddingHorizontal: PADDING,
    paddingVertical: SPACE.s + 2,
  },
});
