import type { LucideIcon } from "lucide-react-native";

import { useLocale } from "@/i18n/localeContext";
import { useColors } from "@/theme/colorContext";
import type { Colors } from "@/theme/colors";

import { Box } from "./Box";

type Props = {
  glyph: LucideIcon;
  size?: number;
  color?: keyof Colors;
  fill?: keyof Colors;
  /** For a glyph that points along the reading direction, as "back" does. */
  mirrors?: boolean;
};

/** Decoration only: the control around it carries the label. */
export function Icon({ glyph: Glyph, size = 20, color = "text", fill, mirrors }: Props) {
  const colors = useColors();
  const { isRtl } = useLocale();
  return (
    <Box aria-hidden style={mirrors && isRtl ? { transform: [{ scaleX: -1 }] } : undefined}>
      <Glyph size={size} color={colors[color]} fill={fill ? colors[fill] : "none"} strokeWidth={2.25} />
    </Box>
  );
}
