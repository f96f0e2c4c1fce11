import { router } from "expo-router";
import ChevronLeft from "lucide-react-native/icons/chevron-left";
import type { ReactNode } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { RoundButton } from "@/components/ui/RoundButton";
import { Text } from "@/components/ui/Text";
import { useLocale } from "@/i18n/localeContext";
import { themedStyles } from "@/theme/themedStyles";
import { space } from "@/theme/tokens";

import { StatusStrips } from "./StatusStrips";

type Props = {
  title: string;
  /** A small line over the title. */
  caption?: string;
  /** Round buttons at the header's end. */
  actions?: ReactNode;
  /** A screen pushed over the tabs has a back button, and keeps clear of the home bar itself. */
  isPushed?: boolean;
  children: ReactNode;
};

function goBack(): void {
  // A link opened cold has nothing behind it.
  if (router.canGoBack()) router.back();
  else router.replace("/");
}

/** The frame of every screen. Its content scrolls by itself, padded with `scrollContent`. */
export function Screen({ title, caption, actions, isPushed, children }: Props) {
  const styles = useStyles();
  const { t } = useLocale();
  const insets = useSafeAreaInsets();
  return (
    <View style={[styles.screen, { paddingTop: insets.top, paddingBottom: isPushed ? insets.bottom : 0 }]}>
      <StatusStrips />
      <View style={styles.header}>
        {isPushed && <RoundButton glyph={ChevronLeft} mirrors label={t("common.back")} onPress={goBack} />}
        <View style={styles.titles}>
          {caption !== undefined && (
            <Text variant="label" color="secondaryText" maxFontSizeMultiplier={1.5}>
              {caption}
            </Text>
          )}
          <Text role="heading" aria-level={1} variant="title" maxFontSizeMultiplier={1.5}>
            {title}
          </Text>
        </View>
        {actions}
      </View>
      {children}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.page },
  header: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.sm,
    minHeight: 62,
    paddingHorizontal: space.gutter,
    paddingVertical: space.sm,
  },
  titles: { flex: 1, paddingHorizontal: space.xs },
}));
