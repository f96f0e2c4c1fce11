import type { Stop, StopLine } from "@/types/transit";

import { chipKey } from "./lineChips";

/** What a rider knows a line by. The timetable may hold it as several variants, each with an id of its own. */
export function signOf(line: StopLine): string {
  return `${chipKey(line)}/${line.destinationName}`;
}

/** The ids of a line's variants that call at a stop. */
export function variantsAt(stop: Stop, line: StopLine): string[] {
  const sign = signOf(line);
  return stop.lines.filter((other) => signOf(other) === sign).map(({ id }) => id);
}
