import { ScrollView, StyleSheet } from "react-native";

import { ArrivalList } from "@/components/transit/ArrivalList";
import { Button } from "@/components/ui/Button";
import { Sheet } from "@/components/ui/Sheet";
import { useLocale } from "@/i18n/localeContext";
import { isDropOffOnly } from "@/lib/lineChips";
import { openStop } from "@/lib/links";
import { useStop } from "@/queries/stops";
import { useArrivals } from "@/queries/times";
import { space } from "@/theme/tokens";
import type { RouteStop } from "@/types/transit";

const ROW_COUNT = 4;

type Props = { lineId: string; stop: RouteStop; onClose: () => void };

export function StopSheet({ lineId, stop: { stopId, code, name }, onClose }: Props) {
  const { t } = useLocale();
  const board = useArrivals(stopId, lineId);
  const stop = useStop(code).data;
  return (
    <Sheet title={name} onClose={onClose}>
      <ScrollView contentContainerStyle={styles.content}>
        <ArrivalList
          board={{ ...board, arrivals: board.arrivals?.slice(0, ROW_COUNT) }}
          isDropOffOnly={stop ? isDropOffOnly(stop, [lineId]) : false}
          cardStyle={styles.flat}
        />
      </ScrollView>
      <Button
        label={t("line.openStop")}
        onPress={() => {
          onClose();
          openStop(stopId);
        }}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  content: { gap: space.sm },
  flat: { paddingHorizontal: space.xs, boxShadow: "none" },
});
