import { LocaleProvider } from "expo-router";
import { StatusBar } from "expo-status-bar";
import { View } from "react-native";

import { DirectedView } from "@/components/ui/DirectedView";
import { isRightToLeft } from "@/i18n/language";
import { LanguageProvider } from "@/i18n/localeContext";
import { TransitApiContext } from "@/queries/transitContext";
import { transitApiFor } from "@/services/transit";
import { themedStyles } from "@/theme/themedStyles";
import { COLUMN_WIDTH } from "@/theme/tokens";

import { useAppLanguage } from "../hooks/useAppLanguage";
import { ScreenStack } from "./ScreenStack";

export function AppStack() {
  const styles = useStyles();
  const language = useAppLanguage();
  return (
    <LanguageProvider language={language}>
      <TransitApiContext value={transitApiFor(language)}>
        <LocaleProvider direction={isRightToLeft(language) ? "rtl" : "ltr"}>
          <StatusBar style="auto" />
          <DirectedView style={styles.window}>
            <View role="main" style={styles.column}>
              <ScreenStack />
            </View>
          </DirectedView>
        </LocaleProvider>
      </TransitApiContext>
    </LanguageProvider>
  );
}

const useStyles = themedStyles((colors) => ({
  window: { flex: 1, alignItems: "center", backgroundColor: colors.sunken },
  column: { flex: 1, width: "100%", maxWidth: COLUMN_WIDTH },
}));
