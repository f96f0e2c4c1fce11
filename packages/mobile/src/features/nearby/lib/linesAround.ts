import { compareLineNumbers } from "@transit/core";

import { signOf, variantsAt } from "@/lib/lineVariants";
import type { RankedStop } from "@/lib/rankStops";
import type { Stop, StopLine } from "@/types/transit";

/** A variant of a line, as it runs through one stop. */
export type LinePath = { lineId: string; stopId: string };

/** Each line that can be boarded at one of the stops, in the order of a sign. */
export function linesAround(rows: readonly RankedStop[]): StopLine[] {
  const boardable = rows.flatMap(({ stop }) => stop.lines).filter((line) => !line.dropOffOnly);
  return [...new Map(boardable.map((line) => [signOf(line), line])).values()].sort((a, b) =>
    compareLineNumbers(a.shortName, b.shortName),
  );
}

/** The known paths, with enough more of a line's variants to pass each of these stops that it calls at. */
export function pathsOf(line: StopLine, stops: readonly Stop[], known: readonly LinePath[] = []): LinePath[] {
  const paths = [...known];
  for (const stop of stops) {
    const variants = variantsAt(stop, line);
    const isPassed = paths.some(({ lineId }) => variants.includes(lineId));
    if (variants[0] && !isPassed) paths.push({ lineId: variants[0], stopId: stop.id });
  }
  return paths;
}
