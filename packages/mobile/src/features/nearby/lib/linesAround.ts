import { compareLineNumbers } from "@transit/core";

import { signOf, variantsAt } from "@/lib/lineVariants";
import type { RankedStop } from "@/lib/rankStops";
import type { StopLine } from "@/types/transit";

/** A variant of a line, as it runs through one stop. */
export type LinePath = { lineId: string; stopId: string };

/** Each line that can be boarded at one of the stops, in the order of a sign. */
export function linesAround(rows: readonly RankedStop[]): StopLine[] {
  const boardable = rows.flatMap(({ stop }) => stop.lines).filter((line) => !line.dropOffOnly);
  return [...new Map(boardable.map((line) => [signOf(line), line])).values()].sort((a, b) =>
    compareLineNumbers(a.shortName, b.shortName),
  );
}

/** Enough of a line's variants to pass all of its stops among the rows. */
export function pathsOf(line: StopLine, rows: readonly RankedStop[]): LinePath[] {
  const paths: LinePath[] = [];
  for (const { stop } of rows) {
    const variants = variantsAt(stop, line);
    const isPassed = paths.some(({ lineId }) => variants.includes(lineId));
    if (variants[0] && !isPassed) paths.push({ lineId: variants[0], stopId: stop.id });
  }
  return paths;
}
