import { memo } from "react";

import { Box } from "@/components/ui/Box";
import { Card } from "@/components/ui/Card";
import { SpokenRow } from "@/components/ui/SpokenRow";
import { useLocale } from "@/i18n/localeContext";
import { chipsOf, isDropOffOnly, isIdle, qualifierOf } from "@/lib/lineChips";
import { variantsAt } from "@/lib/lineVariants";
import { openStop } from "@/lib/links";
import { nextBusesOf } from "@/lib/nextBuses";
import { type Precision, walkMinutes } from "@/lib/walking";
import { useFontScale } from "@/theme/fontScale";
import { themedStyles } from "@/theme/themedStyles";
import { space } from "@/theme/tokens";
import type { Stop, StopDepartures, StopLine } from "@/types/transit";

import { FoldButton } from "./FoldButton";
import { LineChip } from "./LineChip";
import { NextBuses } from "./NextBuses";
import { StopHeading } from "./StopHeading";
import { noBusesPhrase, spokenBus, spokenLines, stopDistancePhrase } from "./stopPhrases";
import { FOLD_BUTTON_WIDTH, useFoldedChips } from "./useFoldedChips";

export const CARD_GAP = space.md;

type Props = {
  stop: Stop;
  distanceM: number;
  precision: Precision;
  /** Undefined while the times are on their way. */
  times: StopDepartures | "unavailable" | undefined;
  nowMs: number;
  /** Show only this line's buses. */
  line: StopLine | undefined;
  onHeight: (stopId: string, height: number) => void;
};

export const StopCard = memo(function StopCard({
  stop,
  distanceM,
  precision,
  times,
  nowMs,
  line,
  onHeight,
}: Props) {
  const styles = useStyles();
  const { t } = useLocale();
  const fontScale = useFontScale();
  const chips = chipsOf(stop.lines);
  const { shown, foldedCount, isOpen, toggle } = useFoldedChips(chips, !isDropOffOnly(stop));

  const arrivals = typeof times === "object" ? times.arrivals : undefined;
  const lineIds = line && variantsAt(stop, line);
  const buses = nextBusesOf(arrivals ?? [], lineIds);
  const noBuses = buses.length > 0 ? undefined : noBusesPhrase(t, stop, times, nowMs, lineIds);
  const spokenService = [
    ...buses.map((bus) => spokenBus(t, bus, qualifierOf(bus, chips))),
    noBuses,
    spokenLines(t, chips, arrivals),
  ];

  // Last, so that a step of the rider redoes only these.
  const distance = stopDistancePhrase(t, distanceM, precision);
  const walk = walkMinutes(distanceM, precision);
  const spoken = [
    stop.name,
    stop.mode !== "bus" && t(`transit.${stop.mode}`),
    stop.towards !== null && t("transit.towards", { place: stop.towards }),
    distance,
    walk !== undefined && t("transit.walkSpoken", { count: walk }),
    t("transit.stopCode", { code: stop.code }),
    ...spokenService,
  ];

  return (
    <Card style={styles.card} onLayout={({ nativeEvent }) => onHeight(stop.id, nativeEvent.layout.height)}>
      <SpokenRow
        testID="stop-row"
        sentence={spoken.filter(Boolean).join(", ")}
        onPress={() => openStop(stop.id)}
        style={styles.row}
      >
        <StopHeading
          stop={stop}
          distance={distance}
          walk={walk === undefined ? undefined : t("transit.walkShort", { minutes: walk })}
        />
        <NextBuses arrivals={buses} chips={chips} otherwise={noBuses} />
        <Box style={[styles.chips, foldedCount > 0 && { paddingEnd: FOLD_BUTTON_WIDTH * fontScale }]}>
          {shown.map(({ chip, note }) => (
            <LineChip
              key={chip.key}
              line={chip}
              note={note}
              tone={isIdle(chip, arrivals) ? "dimmed" : "tinted"}
            />
          ))}
        </Box>
      </SpokenRow>
      {foldedCount > 0 && <FoldButton count={foldedCount} isOpen={isOpen} onPress={toggle} />}
    </Card>
  );
});

const useStyles = themedStyles((colors) => ({
  card: { marginTop: CARD_GAP },
  row: { gap: space.sm, paddingHorizontal: space.gutter, paddingVertical: space.md },
  chips: {
    // In a layer of their own, a browser does not paint them again for a new distance.
    position: "relative",
    flexDirection: "row",
    flexWrap: "wrap",
    gap: space.xs,
    paddingTop: space.sm,
    borderTopWidth: 1,
    borderTopColor: colors.hairline,
  },
}));
