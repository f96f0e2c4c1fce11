import type { Arrival } from "@/types/transit";

export const NEXT_BUS_COUNT = 3;

/** The few buses that a row has room for. Those a minute or more gone give way to ones that can still be caught. */
export function nextBusesOf(arrivals: readonly Arrival[], lineIds?: readonly string[]): Arrival[] {
  const wanted = arrivals.filter(({ lineId }) => !lineIds || lineIds.includes(lineId));
  const gone = wanted.filter((arrival) => arrival.minutesAway < 0).length;
  const first = Math.max(0, Math.min(gone, wanted.length - NEXT_BUS_COUNT));
  return wanted.slice(first, first + NEXT_BUS_COUNT);
}
