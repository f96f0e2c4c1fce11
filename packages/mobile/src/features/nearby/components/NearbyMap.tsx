import { useQueries } from "@tanstack/react-query";
import type { Point } from "@transit/core";
import LocateFixed from "lucide-react-native/icons/locate-fixed";
import { useState } from "react";
import { View } from "react-native";

import { TransitMap } from "@/components/map/TransitMap";
import { Button } from "@/components/ui/Button";
import { RoundButton } from "@/components/ui/RoundButton";
import { useLocale } from "@/i18n/localeContext";
import { areaAround } from "@/lib/gridCell";
import { openStop } from "@/lib/links";
import type { Ranking } from "@/lib/rankStops";
import { useAsk } from "@/queries/questions";
import { useStreetsAround } from "@/queries/stops";
import { themedStyles } from "@/theme/themedStyles";
import { corners, space, TOUCH_TARGET } from "@/theme/tokens";
import type { LineRoute } from "@/types/transit";

import type { Focus } from "../lib/focus";
import type { LinePath } from "../lib/linesAround";

const CLEAR_OF_CONTROLS = TOUCH_TARGET + space.xl;

function shapesOf(answers: { data: LineRoute | undefined }[]) {
  return answers.flatMap(({ data }) => (data ? [data.shape.coordinates] : []));
}

type Props = {
  focus: Focus;
  ranking: Ranking;
  paths: readonly LinePath[] | undefined;
  /** With no point, back to the rider. */
  onChoose: (point?: Point) => void;
};

export function NearbyMap({ focus: { origin, radiusM, rider, isChosen }, ranking, paths, onChoose }: Props) {
  const styles = useStyles();
  const { t } = useLocale();
  const pins = ranking.rows.map(({ stop }) => stop);
  const isShowingFarStops = ranking.areBeyondRadius && pins.length > 0;
  const streets = useStreetsAround(origin, radiusM, isShowingFarStops ? pins : undefined);
  const ask = useAsk();
  const routes = useQueries({
    queries: (paths ?? []).map(({ lineId, stopId }) => ask("route", lineId, stopId)),
    combine: shapesOf,
  });

  // The camera follows the rider cell by cell, unless they are looking somewhere else.
  const anchor = isChosen ? origin : areaAround(origin, radiusM);
  const [recentres, setRecentres] = useState(0);
  const [pan, setPan] = useState<{ center: Point; frameKey: string }>();
  const key = pan?.frameKey ?? [anchor.lat, anchor.lon, radiusM, isShowingFarStops, recentres].join();

  function choose(point?: Point): void {
    setPan(undefined);
    if (!point && !isChosen) setRecentres(recentres + 1);
    onChoose(point);
  }

  return (
    <View style={styles.map}>
      <TransitMap
        label={t("nearby.map")}
        frame={
          isShowingFarStops
            ? { key, points: [origin, ...pins], sideMargin: CLEAR_OF_CONTROLS }
            : { key, center: origin, radiusM }
        }
        pins={pins}
        streets={streets}
        routes={routes}
        rider={rider}
        searchArea={{ center: origin, radiusM }}
        marker={isChosen ? origin : undefined}
        onPressStop={openStop}
        onPan={(center) => setPan({ center, frameKey: key })}
        style={styles.map}
      />
      <View style={styles.controls}>
        <View style={styles.search}>
          {pan && <Button label={t("nearby.searchArea")} onPress={() => choose(pan.center)} />}
        </View>
        <RoundButton
          tone="raised"
          glyph={LocateFixed}
          label={t("nearby.recentre")}
          onPress={() => choose()}
        />
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  map: { flex: 1 },
  controls: {
    position: "absolute",
    top: space.sm,
    start: space.sm,
    end: space.sm,
    flexDirection: "row",
    alignItems: "flex-start",
    justifyContent: "space-between",
    gap: space.sm,
    pointerEvents: "box-none",
  },
  search: { flexShrink: 1, borderRadius: corners.pill, boxShadow: `0 2px 8px ${colors.raisedShadow}` },
}));
