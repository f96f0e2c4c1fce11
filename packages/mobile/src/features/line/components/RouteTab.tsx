import { useState } from "react";
import { StyleSheet, View } from "react-native";

import { LoadStatus } from "@/components/layout/LoadStatus";
import { TransitMap } from "@/components/map/TransitMap";
import { Text } from "@/components/ui/Text";
import { useLocale } from "@/i18n/localeContext";
import { useRoute } from "@/queries/lines";
import { scrollContent, space } from "@/theme/tokens";

import { RouteStopList } from "./RouteStopList";
import { StopSheet } from "./StopSheet";

type Props = { view: "map" | "stops"; lineId: string; riderStopId: string | undefined };

/** The route as a map or as a list. In both, a stop opens a sheet with the line's next arrivals there. */
export function RouteTab({ view, lineId, riderStopId }: Props) {
  const { t } = useLocale();
  const { route, ...state } = useRoute(lineId, riderStopId);
  const [pickedId, pick] = useState<string>();
  const picked = route?.stops.find(({ stopId }) => stopId === pickedId);
  const status = <LoadStatus state={state} />;

  if (!route) return <View style={scrollContent}>{status}</View>;
  return (
    <>
      {view === "stops" ? (
        <RouteStopList stops={route.stops} riderStopId={riderStopId} header={status} onPressStop={pick} />
      ) : (
        <View style={[scrollContent, styles.mapTab]}>
          {status}
          <TransitMap
            label={t("line.routeMap")}
            frame={{ key: lineId, points: route.stops }}
            routes={[route.shape.coordinates]}
            dots={route.stops.map(({ stopId, lat, lon }) => ({ id: stopId, lat, lon }))}
            selectedId={pickedId ?? riderStopId}
            onPressStop={pick}
            style={styles.map}
          />
          <Text variant="caption" color="secondaryText" centered>
            {t("line.mapHint")}
          </Text>
        </View>
      )}
      {picked && <StopSheet lineId={lineId} stop={picked} onClose={() => pick(undefined)} />}
    </>
  );
}

const styles = StyleSheet.create({
  mapTab: { flex: 1, gap: space.sm, paddingBottom: space.md },
  map: { flex: 1 },
});
