import { departurePhrase } from "@/i18n/timePhrases";
import { countdownPhrase, distancePhrase, linePhrase } from "@/i18n/transitPhrases";
import type { Translate } from "@/i18n/translator";
import { type Chip, isDropOffOnly, isIdle } from "@/lib/lineChips";
import type { Precision } from "@/lib/walking";
import type { Arrival, Stop, StopDepartures } from "@/types/transit";

export function stopDistancePhrase(
  t: Translate,
  distanceM: number,
  precision: Precision,
): string | undefined {
  if (precision === "unknown") return undefined;
  return precision === "exact"
    ? distancePhrase(t, distanceM)
    : t("transit.about", { amount: distancePhrase(t, distanceM, 50) });
}

/** What a row says where its next buses would be. Undefined while they are on their way. */
export function noBusesPhrase(
  t: Translate,
  stop: Stop,
  times: StopDepartures | "unavailable" | undefined,
  nowMs: number,
  lineIds?: readonly string[],
): string | undefined {
  if (isDropOffOnly(stop, lineIds)) return t("transit.dropOffOnly");
  if (times === undefined) return undefined;
  if (times === "unavailable") return t("transit.timesUnavailable");
  // The next departure is the stop's, which may be another line's.
  return times.nextDeparture === null || lineIds
    ? t("transit.noDepartures")
    : t("transit.nextDeparture", { when: departurePhrase(t, times.nextDeparture, nowMs) });
}

export function spokenBus(t: Translate, arrival: Arrival, qualifier?: string): string {
  const bus = [linePhrase(t, arrival), qualifier, countdownPhrase(t, arrival)].filter(Boolean).join(" ");
  return arrival.lastBeforeGap ? `${bus}, ${t("transit.lastSpoken")}` : bus;
}

export function spokenLines(
  t: Translate,
  chips: readonly Chip[],
  arrivals: readonly Arrival[] | undefined,
): string {
  const lines = chips.map((chip) =>
    [
      chip.shortName || t(`transit.${chip.mode}`),
      chip.sharesNumber && chip.operatorName,
      chip.dropOffOnly && t("transit.dropOff"),
      isIdle(chip, arrivals) && t("transit.notRunning"),
    ]
      .filter(Boolean)
      .join(" "),
  );
  return t("transit.linesSpoken", { lines: lines.join(", ") });
}
