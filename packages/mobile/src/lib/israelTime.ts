import { DAY_MS } from "@transit/core";
import { toZonedTime } from "date-fns-tz/toZonedTime";
import { lightFormat } from "date-fns/lightFormat";

export type WallClock = { date: string; weekday: number; hour: number; time: string };

/** Reads a time that is already written in Israel's offset, as all of the proxy's are. Weekday 0 is Sunday. */
export function readWallClock(iso: string): WallClock {
  const date = iso.slice(0, 10);
  return {
    date,
    weekday: new Date(date).getUTCDay(),
    hour: Number(iso.slice(11, 13)),
    time: iso.slice(11, 16),
  };
}

export function wallClockAt(instantMs: number): WallClock {
  // formatInTimeZone would bundle all of date-fns.
  return readWallClock(lightFormat(toZonedTime(instantMs, "Asia/Jerusalem"), "yyyy-MM-dd'T'HH:mm"));
}

/** Calendar days from an instant to one of the proxy's times: 0 is the same day in Israel. */
export function daysUntil(iso: string, nowMs: number): number {
  return (Date.parse(readWallClock(iso).date) - Date.parse(wallClockAt(nowMs).date)) / DAY_MS;
}
