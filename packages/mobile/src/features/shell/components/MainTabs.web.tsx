import {
  createStandardRouterNavigator,
  type NavigatorContentProps,
  TabRouter,
  unstable_useReconcileTabHistory as useReconcileTabHistory,
} from "expo-router";

import { BottomBar, TABS } from "./BottomBar";
import { FocusedScreen } from "./FocusedScreen";

function ScreenOverBar(props: NavigatorContentProps<object>) {
  const { state, actions } = props;
  useReconcileTabHistory();
  return (
    <>
      <FocusedScreen {...props} />
      <BottomBar active={state.routes[state.index]?.name} onSelect={actions.navigate} />
    </>
  );
}

const Tabs = createStandardRouterNavigator(ScreenOverBar, TabRouter);

/** Bare, for the same reason as `ScreenStack`. */
export function MainTabs() {
  return (
    <Tabs>
      {TABS.map(({ name }) => (
        <Tabs.Screen key={name} name={name} />
      ))}
    </Tabs>
  );
}
