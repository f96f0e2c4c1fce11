import { createStandardRouterNavigator, StackRouter } from "expo-router";

import { FocusedScreen } from "./FocusedScreen";

/** The stock navigators set up headers and animations, which a browser never shows, before the first frame. */
export const ScreenStack = createStandardRouterNavigator(FocusedScreen, StackRouter);
