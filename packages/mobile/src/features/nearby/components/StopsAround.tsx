import { DEMO_CENTER, type Point } from "@transit/core";
import RefreshCw from "lucide-react-native/icons/refresh-cw";
import { useState } from "react";

import { LoadStatus } from "@/components/layout/LoadStatus";
import { Screen } from "@/components/layout/Screen";
import { CAN_SHOW_MAP } from "@/components/map/mapSupport";
import { StopList } from "@/components/transit/StopList";
import { TimesNote } from "@/components/transit/TimesNote";
import { useVisibleDepartures } from "@/components/transit/useVisibleDepartures";
import { Button } from "@/components/ui/Button";
import { RoundButton } from "@/components/ui/RoundButton";
import { useLocale } from "@/i18n/localeContext";
import { variantsAt } from "@/lib/lineVariants";
import { walkMinutes } from "@/lib/walking";
import { withTimes } from "@/queries/loadState";
import { useStopsAround } from "@/queries/stops";
import type { Stop } from "@/types/transit";

import { usePickedLine } from "../hooks/usePickedLine";
import { useServiceResumption } from "../hooks/useServiceResumption";
import { useSteadyRanking } from "../hooks/useSteadyRanking";
import type { Focus } from "../lib/focus";
import { ApproximateNotice } from "./ApproximateNotice";
import { EmptyRadius } from "./EmptyRadius";
import { LineFinder } from "./LineFinder";
import { ListHeading } from "./ListHeading";
import { MapSlot } from "./MapSlot";
import { NearbyMap } from "./NearbyMap";

const NO_STOPS: Stop[] = [];

// Between towns the street is only a road number, which reads badly as a place.
const HAS_LETTER = /\p{L}/u;

type Props = { focus: Focus; onChoose: (point?: Point) => void };

export function StopsAround({ focus, onChoose }: Props) {
  const { t } = useLocale();
  const { origin, radiusM, rider, doubt } = focus;
  const [isTouched, setTouched] = useState(false);
  const [isFindingLine, setFindingLine] = useState(false);

  const answer = useStopsAround(origin, radiusM);
  const stops = answer.stops ?? NO_STOPS;
  const isHeld = isTouched && !focus.isChosen;
  const ranking = useSteadyRanking(stops, origin, radiusM, isHeld);
  const { line, paths, pick, clear } = usePickedLine(stops, ranking.rows);
  const shown = line
    ? { ...ranking, rows: ranking.rows.filter(({ stop }) => variantsAt(stop, line).length > 0) }
    : ranking;
  const visible = useVisibleDepartures(shown.rows);
  const { departures } = visible;
  const resumesAt = useServiceResumption(shown.rows, origin, radiusM, departures);
  const nearest = ranking.rows[0]?.stop;
  const loading = withTimes(answer, departures);

  const header = (
    <>
      {CAN_SHOW_MAP && (
        <MapSlot>
          <NearbyMap focus={focus} ranking={shown} paths={paths} onChoose={onChoose} />
        </MapSlot>
      )}
      {!CAN_SHOW_MAP && focus.isChosen && (
        <Button tone="tinted" label={t("nearby.recentre")} onPress={() => onChoose()} />
      )}
      {rider && doubt && <ApproximateNotice fix={rider} doubt={doubt} />}
      <LoadStatus state={loading} />
      {ranking.areBeyondRadius && !answer.isPartial && (
        <EmptyRadius
          radiusM={radiusM}
          nearestM={ranking.rows[0]?.distanceM}
          onGoToDemo={() => onChoose(DEMO_CENTER)}
        />
      )}
      {nearest && (
        <ListHeading
          focus={focus}
          ranking={shown}
          line={line}
          onFindLine={() => setFindingLine(true)}
          onClearLine={clear}
        />
      )}
      {nearest && (
        <TimesNote
          departures={departures}
          resumesAt={resumesAt}
          walk={walkMinutes(ranking.rows[0]?.distanceM ?? 0, focus.precision)}
        />
      )}
    </>
  );

  return (
    <Screen
      title={t("nearby.title")}
      caption={
        nearest && HAS_LETTER.test(nearest.street)
          ? t("nearby.place", { street: nearest.street, city: nearest.city })
          : nearest?.city
      }
      actions={
        <RoundButton
          glyph={RefreshCw}
          label={t("common.refresh")}
          // Walking into a new cell is no refresh.
          busy={answer.isFetching && !answer.isPartial}
          onPress={loading.reload}
        />
      }
    >
      <StopList
        stops={shown.rows}
        visible={visible}
        header={header}
        precision={focus.precision}
        line={line}
        isHeld={isHeld}
        onTouchChange={setTouched}
      />
      {isFindingLine && (
        <LineFinder
          rows={ranking.rows}
          onPick={(choice) => {
            pick(choice);
            setFindingLine(false);
          }}
          onClose={() => setFindingLine(false)}
        />
      )}
    </Screen>
  );
}
