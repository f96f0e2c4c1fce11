import { Tabs } from "expo-router/js-tabs";

import { BottomBar, TABS } from "./BottomBar";

export function MainTabs() {
  return (
    <Tabs
      screenOptions={{ headerShown: false }}
      tabBar={({ state: { routes, index }, navigateToTab }) => (
        <BottomBar
          active={routes[index]?.name}
          onSelect={(name) => navigateToTab(routes.find((route) => route.name === name)!.key)}
        />
      )}
    >
      {TABS.map(({ name }) => (
        <Tabs.Screen key={name} name={name} />
      ))}
    </Tabs>
  );
}
