import { type CSSProperties, useState } from "react";
import { Pressable, StyleSheet, View } from "react-native";

import { Box } from "./Box";
import type { SpokenRowProps } from "./SpokenRow";
import { touchStyles } from "./Touchable";

// Contained, a row that only shifts is neither laid out nor painted again.
const CONTENT: CSSProperties = { contain: "content", pointerEvents: "none" };

/**
 * In HTML all the text inside a button is its label, and belongs in its name word for word (WCAG 2.5.3).
 * Times and line numbers are no label, so the button lies under them and fills the row.
 */
export function SpokenRow({ sentence, onPress, style, children, ...props }: SpokenRowProps) {
  const [isPressed, setPressed] = useState(false);
  return (
    <View style={isPressed && touchStyles.pressed} {...props}>
      <Pressable
        role="button"
        aria-label={sentence}
        onPress={onPress}
        onPressIn={() => setPressed(true)}
        onPressOut={() => setPressed(false)}
        style={StyleSheet.absoluteFill}
      />
      <div aria-hidden style={CONTENT}>
        <Box style={[touchStyles.target, style]}>{children}</Box>
      </div>
    </View>
  );
}
