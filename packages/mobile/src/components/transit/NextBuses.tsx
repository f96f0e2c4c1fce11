import Radio from "lucide-react-native/icons/radio";

import { Box } from "@/components/ui/Box";
import { Icon } from "@/components/ui/Icon";
import { Text } from "@/components/ui/Text";
import { useLocale } from "@/i18n/localeContext";
import { type Chip, qualifierOf } from "@/lib/lineChips";
import { NEXT_BUS_COUNT } from "@/lib/nextBuses";
import { LARGE_TEXT, useFontScale } from "@/theme/fontScale";
import { themedStyles } from "@/theme/themedStyles";
import { corners, space } from "@/theme/tokens";
import type { Arrival } from "@/types/transit";

import { Countdown } from "./Countdown";
import { LineChip } from "./LineChip";

const SLOT = { width: 92, height: 42, heightAsLine: 26 };

type BusProps = { arrival: Arrival; qualifier: string | undefined; isLarge: boolean };

function NextBus({ arrival, qualifier, isLarge }: BusProps) {
  const styles = useStyles();
  const { t } = useLocale();
  return (
    <>
      <Box style={styles.line}>
        <LineChip line={arrival} tone="filled" />
        <Countdown arrival={arrival} />
      </Box>
      <Box style={styles.line}>
        {arrival.isLive && <Icon glyph={Radio} size={12} color="liveText" />}
        <Text
          variant="micro"
          color={arrival.isLive ? "liveText" : "secondaryText"}
          numberOfLines={isLarge ? undefined : 1}
          style={styles.source}
        >
          {[qualifier, t(arrival.isLive ? "transit.live" : "transit.scheduled")].filter(Boolean).join(" · ")}
        </Text>
        {arrival.lastBeforeGap && (
          <Text variant="micro" color="warningText" style={styles.last}>
            {t("transit.last")}
          </Text>
        )}
      </Box>
    </>
  );
}

type Props = {
  arrivals: readonly Arrival[];
  chips: readonly Chip[];
  /** Said when there are none. With neither, the times are on their way. */
  otherwise: string | undefined;
};

/** Every slot keeps its room, filled or not, so that the list does not move when times land. */
export function NextBuses({ arrivals, chips, otherwise }: Props) {
  const styles = useStyles();
  const fontScale = useFontScale();
  const isLarge = fontScale >= LARGE_TEXT;
  // A train is known by its destination, which needs a whole line.
  const hasTrains = chips.some(({ shortName }) => shortName === "");
  const shape =
    isLarge || hasTrains
      ? [styles.asLine, { minHeight: SLOT.heightAsLine * fontScale }]
      : { flexBasis: SLOT.width * fontScale, minHeight: SLOT.height * fontScale };
  const isEmpty = arrivals.length === 0;
  return (
    <Box style={styles.slots}>
      {Array.from({ length: NEXT_BUS_COUNT }, (_, slot) => (
        <Box key={slot} style={[styles.slot, shape]}>
          {arrivals[slot] && (
            <NextBus
              arrival={arrivals[slot]}
              qualifier={qualifierOf(arrivals[slot], chips)}
              isLarge={isLarge}
            />
          )}
          {isEmpty && otherwise === undefined && <Box style={styles.awaited} />}
        </Box>
      ))}
      {isEmpty && otherwise !== undefined && (
        <Box style={styles.otherwise}>
          <Text variant="label" color="secondaryText">
            {otherwise}
          </Text>
        </Box>
      )}
    </Box>
  );
}

const useStyles = themedStyles((colors) => ({
  slots: { position: "relative", flexDirection: "row", flexWrap: "wrap", gap: space.xs },
  slot: { flexGrow: 1, justifyContent: "center", gap: 2 },
  asLine: {
    flexBasis: "100%",
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-start",
    columnGap: space.sm,
  },
  line: { flexDirection: "row", alignItems: "center", gap: space.xs, maxWidth: "100%" },
  source: { flexShrink: 1, fontWeight: "400" },
  last: { paddingHorizontal: space.xs, borderRadius: corners.pill, backgroundColor: colors.warningTint },
  awaited: { width: "75%", height: 24, borderRadius: corners.pill, backgroundColor: colors.page },
  otherwise: {
    position: "absolute",
    inset: 0,
    justifyContent: "center",
    paddingHorizontal: space.md,
    borderRadius: corners.field,
    backgroundColor: colors.page,
  },
}));
