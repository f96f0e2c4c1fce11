import { StyleSheet } from "react-native";
import { unstable_createElement as createStyledElement, useLocaleContext } from "react-native-web";

import type { BoxProps } from "./Box";

/** React Native Web's own view sets up touches and measuring for each element, and a stop's card has dozens. */
export function Box({ style, ...props }: BoxProps) {
  const { direction } = useLocaleContext();
  return createStyledElement(
    "div",
    { ...props, style: [styles.box, style] },
    { writingDirection: direction },
  );
}

const styles = StyleSheet.create({
  // As on a phone, but not positioned: a browser gives each positioned element a paint layer of its own.
  box: {
    display: "flex",
    flexDirection: "column",
    flexShrink: 0,
    alignContent: "flex-start",
    boxSizing: "border-box",
    minWidth: 0,
    minHeight: 0,
    borderWidth: 0,
    borderStyle: "solid",
  },
});
