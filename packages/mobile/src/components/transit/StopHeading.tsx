import Footprints from "lucide-react-native/icons/footprints";

import { Box } from "@/components/ui/Box";
import { Icon } from "@/components/ui/Icon";
import { Text } from "@/components/ui/Text";
import { useLocale } from "@/i18n/localeContext";
import { LARGE_TEXT, useFontScale } from "@/theme/fontScale";
import { themedStyles } from "@/theme/themedStyles";
import { space } from "@/theme/tokens";
import type { Stop } from "@/types/transit";

import { MODE_GLYPHS } from "./modeGlyphs";
import { TravelArrow } from "./TravelArrow";

type Props = { stop: Stop; distance: string | undefined; walk: string | undefined };

export function StopHeading({ stop, distance, walk }: Props) {
  const styles = useStyles();
  const { t } = useLocale();
  const isStacked = useFontScale() >= LARGE_TEXT;
  return (
    <Box style={isStacked ? undefined : styles.heading}>
      <Box style={isStacked ? undefined : styles.names}>
        <Box style={styles.line}>
          {stop.mode !== "bus" && <Icon glyph={MODE_GLYPHS[stop.mode]} size={18} color="blueText" />}
          <Text variant="rowTitle" style={styles.words}>
            {stop.name}
          </Text>
        </Box>
        <Box style={styles.details}>
          {stop.towards !== null && (
            <Box style={styles.line}>
              {stop.bearing !== null && <TravelArrow bearing={stop.bearing} />}
              <Text variant="label" color="blueText" style={styles.words}>
                {t("transit.towards", { place: stop.towards })}
              </Text>
            </Box>
          )}
          <Text variant="caption" color="secondaryText">
            {stop.code}
          </Text>
        </Box>
      </Box>
      <Box style={isStacked ? styles.details : styles.reach}>
        {distance !== undefined && <Text variant="strong">{distance}</Text>}
        {walk !== undefined && (
          <Box style={styles.line}>
            <Icon glyph={Footprints} size={13} color="secondaryText" />
            <Text variant="caption" color="secondaryText" style={styles.words}>
              {walk}
            </Text>
          </Box>
        )}
      </Box>
    </Box>
  );
}

const useStyles = themedStyles(() => ({
  heading: { flexDirection: "row", gap: space.sm },
  names: { flex: 1 },
  details: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: space.sm },
  line: { flexDirection: "row", alignItems: "center", gap: space.xs, maxWidth: "100%" },
  words: { flexShrink: 1 },
  reach: { alignItems: "flex-end", maxWidth: "40%" },
}));
