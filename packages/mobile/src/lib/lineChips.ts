import type { Arrival, Mode, Stop, StopLine } from "@/types/transit";

/** One operator's number at a stop, whichever directions and variants call there. */
export type Chip = {
  key: string;
  shortName: string;
  operatorName: string;
  mode: Mode;
  dropOffOnly: boolean;
  /** Another operator uses the same number here. */
  sharesNumber: boolean;
};

export function chipKey({ operatorName, shortName }: StopLine | Arrival): string {
  return `${operatorName}/${shortName}`;
}

export function chipsOf(lines: readonly StopLine[]): Chip[] {
  const chips = new Map<string, Chip>();
  for (const line of lines) {
    const key = chipKey(line);
    const dropOffOnly = line.dropOffOnly && (chips.get(key)?.dropOffOnly ?? true);
    const sharesNumber = lines.some(
      (other) => other.shortName === line.shortName && other.operatorName !== line.operatorName,
    );
    chips.set(key, {
      key,
      shortName: line.shortName,
      operatorName: line.operatorName,
      mode: line.mode,
      dropOffOnly,
      sharesNumber,
    });
  }
  return [...chips.values()];
}

/** Whether no line, or none of those given, can be boarded at a stop. */
export function isDropOffOnly(stop: Stop, lineIds?: readonly string[]): boolean {
  return stop.lines.every((line) => line.dropOffOnly || (lineIds && !lineIds.includes(line.id)));
}

/** Undefined arrivals mean that the times are not in, and then no line is called idle. */
export function isIdle(chip: Chip, arrivals: readonly Arrival[] | undefined): boolean {
  return (
    arrivals !== undefined && !chip.dropOffOnly && !arrivals.some((arrival) => chipKey(arrival) === chip.key)
  );
}

/** How many of the widths to show on one line, leaving room for "+N" unless all fit. */
export function countFitting(widths: readonly number[], room: number, moreWidth: number): number {
  let used = 0;
  const ends = widths.map((width) => (used += width));
  return used <= room ? widths.length : Math.max(1, ends.filter((end) => end <= room - moreWidth).length);
}

/** What tells a departure apart where its number does not: a train's destination, or a shared number's operator. */
export function qualifierOf(arrival: Arrival, chips: readonly Chip[]): string | undefined {
  if (arrival.shortName === "") return arrival.destinationName;
  return chips.find((chip) => chip.sharesNumber && chip.key === chipKey(arrival))?.operatorName;
}
