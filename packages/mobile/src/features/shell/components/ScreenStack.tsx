import { Stack } from "expo-router";

import { useColors } from "@/theme/colorContext";

export function ScreenStack() {
  return (
    <Stack screenOptions={{ headerShown: false, contentStyle: { backgroundColor: useColors().page } }} />
  );
}
