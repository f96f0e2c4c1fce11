import ChevronUp from "lucide-react-native/icons/chevron-up";

import { Box } from "@/components/ui/Box";
import { Icon } from "@/components/ui/Icon";
import { Text } from "@/components/ui/Text";
import { Touchable } from "@/components/ui/Touchable";
import { useLocale } from "@/i18n/localeContext";
import { leftToRight } from "@/lib/bidi";
import { themedStyles } from "@/theme/themedStyles";
import { corners, space } from "@/theme/tokens";

type Props = { count: number; isOpen: boolean; onPress: () => void };

/** "+N" at the end of a card's chips. It lies over the row, not in it, since a button cannot hold a button. */
export function FoldButton({ count, isOpen, onPress }: Props) {
  const styles = useStyles();
  const { t } = useLocale();
  return (
    <Touchable
      aria-label={isOpen ? t("transit.fewerLines") : t("transit.moreLines", { count })}
      aria-expanded={isOpen}
      onPress={onPress}
      style={styles.target}
    >
      <Box style={styles.pill}>
        {isOpen ? (
          <Icon glyph={ChevronUp} size={16} />
        ) : (
          <Text variant="label">{leftToRight(`+${count}`)}</Text>
        )}
      </Box>
    </Touchable>
  );
}

const useStyles = themedStyles((colors) => ({
  target: {
    position: "absolute",
    bottom: 0,
    end: 0,
    paddingVertical: space.md,
    paddingStart: space.xs,
    paddingEnd: space.gutter,
  },
  pill: {
    alignItems: "center",
    justifyContent: "center",
    minWidth: 38,
    minHeight: 24,
    paddingHorizontal: 6,
    borderRadius: corners.pill,
    backgroundColor: colors.sunken,
  },
}));
