import {
  DAY,
  formatWallClock,
  HOUR,
  MINUTE,
  SECOND,
  wallClockAt,
  type WallClock,
} from "@bbac/core";
import { common } from "./en/common";

export const formatDate = (wall: WallClock): string => formatWallClock(wall, "ddd D MMM YYYY");

/** "Thu 10 Jun" at the property, or "10 Jun 2028" in another year. */
export function formatDay(instant: number, timeZone: string, now: number): string {
  const wall = wallClockAt(instant, timeZone);
  const thisYear = wall.date.slice(0, 4) === wallClockAt(now, timeZone).date.slice(0, 4);
  return formatWallClock(wall, thisYear ? "ddd D MMM" : "D MMM YYYY");
}

export const formatDateTime = (instant: number, timeZone: string, now: number): string =>
  `${formatDay(instant, timeZone, now)} ${wallClockAt(instant, timeZone).time}`;

const UNITS = [
  ["day", DAY],
  ["hour", HOUR],
  ["minute", MINUTE],
] as const;

/** A length of time, in the largest unit of which it has two. Its sign is left out. */
export function formatSpan(span: number): string {
  const length = Math.abs(span);
  const [unit, size] = UNITS.find(([, size]) => length >= 2 * size) ?? ["second", SECOND];
  return common.span(Math.round(length / size), unit);
}

/** Only the time if it is today. */
export function formatRecent(instant: number, timeZone: string, now: number): string {
  const wall = wallClockAt(instant, timeZone);
  const today = wall.date === wallClockAt(now, timeZone).date;
  return today ? wall.time : formatDateTime(instant, timeZone, now);
}
