import MapPin from "lucide-react-native/icons/map-pin";
import Search from "lucide-react-native/icons/search";
import Settings from "lucide-react-native/icons/settings";
import Star from "lucide-react-native/icons/star";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { Icon } from "@/components/ui/Icon";
import { Text } from "@/components/ui/Text";
import { Touchable } from "@/components/ui/Touchable";
import { useLocale } from "@/i18n/localeContext";
import { themedStyles } from "@/theme/themedStyles";
import { corners, space } from "@/theme/tokens";

export const TABS = [
  // As a plain index its path would tie with the layout's, and the router would load a collator to sort the two.
  { name: "(nearby)/index", glyph: MapPin, label: "nearby.tab" },
  { name: "search", glyph: Search, label: "search.tab" },
  { name: "favorites", glyph: Star, label: "favorites.tab" },
  { name: "settings", glyph: Settings, label: "settings.tab" },
] as const;

type Props = { active: string | undefined; onSelect: (name: string) => void };

export function BottomBar({ active, onSelect }: Props) {
  const styles = useStyles();
  const { t } = useLocale();
  const insets = useSafeAreaInsets();
  return (
    <View role="tablist" style={[styles.bar, { paddingBottom: insets.bottom }]}>
      {TABS.map(({ name, glyph, label }) => {
        const isActive = name === active;
        return (
          <Touchable
            key={name}
            role="tab"
            aria-selected={isActive}
            onPress={() => onSelect(name)}
            style={styles.tab}
          >
            <View style={[styles.disc, isActive && styles.activeDisc]}>
              <Icon glyph={glyph} color={isActive ? "onFilled" : "secondaryText"} />
            </View>
            <Text
              variant="micro"
              color={isActive ? "blueText" : "secondaryText"}
              centered
              maxFontSizeMultiplier={1.4}
            >
              {t(label)}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: {
    flexDirection: "row",
    borderTopWidth: 1,
    borderTopColor: colors.hairline,
    backgroundColor: colors.card,
  },
  tab: { flex: 1, alignItems: "center", gap: 2, paddingTop: 6, paddingBottom: space.xs },
  disc: { padding: space.sm, borderRadius: corners.pill },
  activeDisc: { backgroundColor: colors.filled },
}));
