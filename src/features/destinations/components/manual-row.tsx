import { type ReactElement, useLayoutEffect, useRef, useState } from "react";
import {
  Animated,
  type NativeScrollEvent,
  type ScrollView,
  View,
} from "react-native";
import { Card } from "@/components/card";
import { themedStyles } from "@/theme/theme";
import { HAS_NATIVE_DRIVER } from "@/theme/tokens";
import { type Destination, titleOf } from "../domain/destination";
import { EntryButton } from "./entry-text";
import { AlongsideControl, CONTROL_WIDTH, RowControl } from "./row-control";

const OPEN_OFFSET = 2 * CONTROL_WIDTH;
const RESTING_OFFSETS = [0, OPEN_OFFSET];

interface ManualRowProps {
  readonly destination: Destination;
  readonly isSelected: boolean;
  /** Inside the card's border. */
  readonly width: number;
  readonly onSelect: () => void;
  readonly onToggle: () => void;
  readonly onEdit: () => void;
  readonly onDelete: () => void;
}

/**
 * A swipe is a native scroll, so it stays smooth while tracking keeps
 * JavaScript busy. A mouse has the "more" button, and a keyboard or screen
 * reader simply moves on to Delete and Edit.
 */
export function ManualRow({
  destination,
  isSelected,
  width,
  onSelect,
  onToggle,
  onEdit,
  onDelete,
}: ManualRowProps): ReactElement {
  const styles = useStyles();
  const title = titleOf(destination);
  const track = useRef<ScrollView>(null);
  const offset = useRef(0);
  const [translateX] = useState(() => new Animated.Value(0));
  const [onScroll] = useState(() =>
    Animated.event<NativeScrollEvent>(
      [{ nativeEvent: { contentOffset: { x: translateX } } }],
      {
        useNativeDriver: HAS_NATIVE_DRIVER,
        listener: ({ nativeEvent }) => {
          offset.current = nativeEvent.contentOffset.x;
        },
      },
    ),
  );

  // The list reuses this row for other entries.
  useLayoutEffect(() => {
    if (offset.current > 0) track.current?.scrollTo({ x: 0, animated: false });
  }, [destination.id]);

  function slideTo(x: number): void {
    track.current?.scrollTo({ x, animated: true });
  }
  const close = (): void => slideTo(0);

  return (
    <Card rows selected={isSelected}>
      <Animated.ScrollView
        ref={track}
        horizontal
        // Phones snap to the offsets; browsers know only paging.
        snapToOffsets={RESTING_OFFSETS}
        pagingEnabled
        decelerationRate="fast"
        bounces={false}
        overScrollMode="never"
        showsHorizontalScrollIndicator={false}
        scrollEventThrottle={16}
        onScroll={onScroll}
      >
        <View style={[styles.strip, { width }]}>
          {/* Moves against the swipe, so only the controls give way. */}
          <Animated.View
            style={[
              styles.entry,
              isSelected && styles.selected,
              { transform: [{ translateX }] },
            ]}
          >
            <EntryButton
              name={destination.label}
              target={destination}
              isSelected={isSelected}
              onPress={() =>
                offset.current > CONTROL_WIDTH ? close() : onSelect()
              }
            />
          </Animated.View>
          <AlongsideControl
            title={title}
            isSelected={isSelected}
            onPress={onToggle}
            onFocus={close}
          />
          <RowControl
            aria-label={`More for ${title}`}
            caption="More"
            icon="more"
            onPress={() => slideTo(OPEN_OFFSET)}
            onFocus={close}
          />
        </View>
        {/* Edit comes to rest where More was, so a double tap deletes nothing. */}
        <View style={styles.strip}>
          <RowControl
            aria-label={`Delete ${title}`}
            caption="Delete"
            icon="trash"
            tone="onError"
            onPress={onDelete}
            style={styles.delete}
          />
          <RowControl
            aria-label={`Edit ${title}`}
            caption="Edit"
            icon="edit"
            tone="onPrimary"
            onPress={() => {
              track.current?.scrollTo({ x: 0, animated: false });
              onEdit();
            }}
            style={styles.edit}
          />
        </View>
      </Animated.ScrollView>
    </Card>
  );
}

const useStyles = themedStyles((palette) => ({
  strip: { flexGrow: 1, flexDirection: "row" },
  entry: {
    flex: 1,
    flexDirection: "row",
    zIndex: 1,
    backgroundColor: palette.card,
  },
  selected: { backgroundColor: palette.tint },
  edit: { backgroundColor: palette.primary },
  delete: { backgroundColor: palette.error },
}));
