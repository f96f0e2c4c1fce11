import ArrowUp from "lucide-react-native/icons/arrow-up";

import { Box } from "@/components/ui/Box";
import { Icon } from "@/components/ui/Icon";
import { useFontScale } from "@/theme/fontScale";

/** Points as the stop's pin does on the map, where north is up, so it never mirrors. */
export function TravelArrow({ bearing }: { bearing: number }) {
  return (
    <Box style={{ transform: [{ rotate: `${bearing}deg` }] }}>
      <Icon glyph={ArrowUp} size={14 * useFontScale()} color="blueText" />
    </Box>
  );
}
