import { createContext, type ReactNode, use } from "react";
import { StyleSheet, type TextStyle } from "react-native";
import { unstable_createElement as createStyledElement, useLocaleContext } from "react-native-web";

import { useLocale } from "@/i18n/localeContext";
import { BROWSER_FONT_SCALE } from "@/theme/fontScale";
import { themedStyles } from "@/theme/themedStyles";
import { typeScale } from "@/theme/tokens";

import type { TextProps } from "./Text";

const IsInText = createContext(false);

/** Most stops are named "street/street", and a browser, unlike a phone, breaks no line at a slash. */
function breakable(words: string): ReactNode {
  if (!words.includes("/")) return words;
  return words.split(/(?<=\D\/)/).flatMap((part, index) => [part, <wbr key={index} />]);
}

/** One plain element, for the same reason as `Box`. */
export function Text({
  variant = "body",
  color = "text",
  centered,
  numberOfLines,
  maxFontSizeMultiplier = Infinity,
  style,
  children,
  ...props
}: TextProps) {
  const { isRtl } = useLocale();
  const { direction } = useLocaleContext();
  const inks = useInks();
  const scale = Math.min(BROWSER_FONT_SCALE, maxFontSizeMultiplier);
  const { fontSize, lineHeight } = typeScale[variant];
  return createStyledElement(
    "span",
    {
      ...props,
      // An ellipsis goes by the element's direction, not by its words'.
      dir: numberOfLines && "auto",
      style: [
        !use(IsInText) && styles.paragraph,
        styles[variant],
        styles[centered ? "center" : isRtl ? "right" : "left"],
        numberOfLines && styles.oneLine,
        scale !== 1 && { fontSize: fontSize * scale, lineHeight: lineHeight * scale },
        inks[color],
        style,
      ],
      children: typeof children === "string" ? breakable(children) : <IsInText value>{children}</IsInText>,
    },
    { writingDirection: direction },
  );
}

const useInks = themedStyles((colors) =>
  Object.fromEntries(Object.entries(colors).map(([name, color]) => [name, { color }])),
);

const styles = StyleSheet.create({
  paragraph: {
    boxSizing: "border-box",
    // Without it, a long word in a row runs over its neighbours instead of breaking.
    minWidth: 0,
    margin: 0,
    borderWidth: 0,
    borderStyle: "solid",
    fontFamily: "system-ui, sans-serif",
    whiteSpace: "pre-wrap",
    overflowWrap: "break-word",
    unicodeBidi: "plaintext",
  } as TextStyle,
  oneLine: { overflow: "hidden", textOverflow: "ellipsis", whiteSpace: "nowrap" } as TextStyle,
  ...typeScale,
  left: { textAlign: "left" },
  center: { textAlign: "center" },
  right: { textAlign: "right" },
});
