import type { NavigatorContentProps } from "expo-router";

import { Box } from "@/components/ui/Box";
import { themedStyles } from "@/theme/themedStyles";

/** Shows a navigator's focused screen, and keeps the others as the rider left them. */
export function FocusedScreen({ state, descriptors }: NavigatorContentProps<object>) {
  const styles = useStyles();
  return state.routes.map(({ key }, index) => (
    <Box key={key} style={index === state.index ? styles.shown : styles.hidden}>
      {descriptors[key]?.render()}
    </Box>
  ));
}

const useStyles = themedStyles((colors) => ({
  shown: { flex: 1, backgroundColor: colors.page },
  hidden: { display: "none" },
}));
