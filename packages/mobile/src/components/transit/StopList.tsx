import { type ReactElement, useMemo, useState } from "react";
import { FlatList, Platform, StyleSheet, View } from "react-native";

import type { RankedStop } from "@/lib/rankStops";
import { createRowLayouts } from "@/lib/rowLayouts";
import type { Precision } from "@/lib/walking";
import { scrollContent, space } from "@/theme/tokens";
import type { StopLine } from "@/types/transit";

import { CARD_GAP, StopCard } from "./StopCard";
import { useSettlingRows } from "./useSettlingRows";
import type { VisibleDepartures } from "./useVisibleDepartures";

// Rows that only fly past are not asked about.
const VIEWABILITY = { minimumViewTime: 150, itemVisiblePercentThreshold: 1 };

// Fewer in a browser, which lays rows out on the thread that takes the rider's touches.
const MOUNTED = Platform.OS === "web" ? { firstRows: 2, screens: 2 } : { firstRows: 3, screens: 3 };

type Props = {
  stops: readonly RankedStop[];
  visible: VisibleDepartures;
  header: ReactElement;
  precision?: Precision;
  line?: StopLine;
  /** Keeps the rows in their places. */
  isHeld?: boolean;
  /** Whether a finger is on the list. */
  onTouchChange?: (isTouched: boolean) => void;
};

export function StopList({
  stops,
  visible: { departures, inView, setInView },
  header,
  precision = "exact",
  line,
  isHeld = false,
  onTouchChange,
}: Props) {
  const { byStop, areUnavailable, nowMs } = departures;
  const wanted = useMemo(
    () =>
      stops.map((row) => {
        const times = byStop.get(row.stop.id) ?? (areUnavailable ? ("unavailable" as const) : undefined);
        // Only a row with times needs the clock; the rest skip its ticks.
        return { ...row, precision, line, times, nowMs: typeof times === "object" ? nowMs : 0 };
      }),
    [stops, precision, line, byStop, areUnavailable, nowMs],
  );
  const rows = useSettlingRows(wanted, inView, isHeld);
  const ids = rows.map(({ stop }) => stop.id);

  // The header waits for the rows, so that its map does not draw in a frame in which one of them moves.
  const [shownHeader, setShownHeader] = useState(header);
  if ((rows === wanted || isHeld) && header !== shownHeader) setShownHeader(header);

  const [layouts] = useState(() => createRowLayouts(CARD_GAP));
  // FlatList refuses a new callback after its first render.
  const [reportVisible] = useState(
    () =>
      ({ viewableItems }: { viewableItems: { index?: number | null }[] }) => {
        const indexes = viewableItems.flatMap(({ index }) => index ?? []);
        if (indexes.length > 0) setInView({ first: Math.min(...indexes), last: Math.max(...indexes) });
      },
  );

  return (
    <FlatList
      data={rows}
      keyExtractor={({ stop }) => stop.id}
      renderItem={({ item }) => <StopCard {...item} onHeight={layouts.noteRow} />}
      getItemLayout={(_rows, index) => layouts.layoutOf(ids, index)}
      ListHeaderComponent={
        <View
          style={styles.header}
          onLayout={({ nativeEvent }) => layouts.noteHeader(nativeEvent.layout.height)}
        >
          {shownHeader}
        </View>
      }
      contentContainerStyle={styles.content}
      // These stay mounted however far the list is scrolled.
      initialNumToRender={inView.first === 0 ? MOUNTED.firstRows : 0}
      maxToRenderPerBatch={2}
      windowSize={MOUNTED.screens}
      viewabilityConfig={VIEWABILITY}
      onViewableItemsChanged={reportVisible}
      onTouchStart={() => onTouchChange?.(true)}
      onTouchEnd={() => onTouchChange?.(false)}
      // Android hands the touch over to the scroll view when a drag begins.
      onTouchCancel={() => onTouchChange?.(false)}
      onScrollBeginDrag={() => onTouchChange?.(true)}
      onScrollEndDrag={() => onTouchChange?.(false)}
    />
  );
}

const styles = StyleSheet.create({
  content: {
    // The header and the cards bring their own space, which their layouts count.
    ...scrollContent,
    gap: 0,
    paddingTop: 0,
    // In a flex column, a browser lays each new row out twice.
    ...Platform.select<object>({ web: { display: "block" } }),
  },
  header: { gap: space.md, paddingTop: scrollContent.paddingTop },
});
