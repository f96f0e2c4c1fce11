import { Text as NativeText, type TextProps as NativeTextProps } from "react-native";

import { useColors } from "@/theme/colorContext";
import type { Colors } from "@/theme/colors";
import { typeScale } from "@/theme/tokens";

export type TextProps = Pick<
  NativeTextProps,
  "aria-label" | "aria-live" | "children" | "maxFontSizeMultiplier" | "role" | "style"
> & { variant?: keyof typeof typeScale; color?: keyof Colors; centered?: boolean; numberOfLines?: 1 };

/** Lines up with the start of the layout, whichever script its words are in. */
export function Text({ variant = "body", color = "text", centered, style, ...props }: TextProps) {
  const colors = useColors();
  // Phones mirror "left" by themselves.
  const textAlign = centered ? "center" : "left";
  return <NativeText style={[typeScale[variant], { textAlign, color: colors[color] }, style]} {...props} />;
}
