import { Box } from "@/components/ui/Box";
import { Icon } from "@/components/ui/Icon";
import { Text } from "@/components/ui/Text";
import { leftToRight } from "@/lib/bidi";
import { themedStyles } from "@/theme/themedStyles";
import { corners, space } from "@/theme/tokens";
import type { Mode } from "@/types/transit";

import { MODE_GLYPHS } from "./modeGlyphs";

const INKS = { tinted: "onTint", filled: "onFilled", dimmed: "secondaryText" } as const;

type Props = {
  line: { shortName: string; mode: Mode };
  tone?: keyof typeof INKS;
  /** Small words after the number, such as the operator. */
  note?: string;
  large?: boolean;
};

/** A line's number, or its vehicle's glyph when it has none, as a train does. */
export function LineChip({ line: { shortName, mode }, tone = "tinted", note, large }: Props) {
  const styles = useStyles();
  const ink = INKS[tone];
  const pill = [styles.pill, styles[tone], large && styles.large];
  const number = shortName !== "" && (
    <Text variant={large ? "rowTitle" : "label"} color={ink} centered style={!note && pill}>
      {/^\d+$/.test(shortName) ? shortName : leftToRight(shortName)}
    </Text>
  );
  // A card has a dozen chips, so the plain one is a single element.
  if (number && !note) return number;
  return (
    <Box style={[pill, styles.parts]}>
      {number || <Icon glyph={MODE_GLYPHS[mode]} size={large ? 20 : 15} color={ink} />}
      {note ? (
        <Text variant="micro" color={ink} style={styles.note}>
          {note}
        </Text>
      ) : null}
    </Box>
  );
}

const useStyles = themedStyles((colors) => ({
  pill: {
    flexShrink: 0,
    minWidth: 32,
    minHeight: 24,
    maxWidth: "100%",
    paddingHorizontal: 7,
    paddingVertical: 2,
    // Every tone has the border, so that dimming moves nothing.
    borderWidth: 1,
    borderColor: "transparent",
    borderRadius: corners.pill,
  },
  large: { minWidth: 52, minHeight: 34, paddingVertical: 5 },
  parts: { flexDirection: "row", alignItems: "center", justifyContent: "center", gap: space.xs },
  note: { flexShrink: 1, fontWeight: "400" },
  tinted: { backgroundColor: colors.tint },
  filled: { backgroundColor: colors.filled },
  dimmed: { borderColor: colors.secondaryText, borderStyle: "dashed" },
}));
