import { DAY, daysBetween, formatWallClock, HOUR, MINUTE, SECOND, wallClockAt } from "@bbac/core";
import { common } from "./en/common";

/** A screen shows the same few days many times over. */
const formatted = new Map<string, string>();

export function formatDateAs(date: string, pattern: string): string {
  const key = `${date} ${pattern}`;
  const words = formatted.get(key) ?? formatWallClock({ date, time: "00:00" }, pattern);
  formatted.set(key, words);
  return words;
}

export const formatDate = (date: string): string => formatDateAs(date, "ddd D MMM YYYY");

/** "Thu 10 Jun", or "10 Jun 2028" in another year. */
export const formatDay = (date: string, today: string): string =>
  formatDateAs(date, date.slice(0, 4) === today.slice(0, 4) ? "ddd D MMM" : "D MMM YYYY");

export const formatNearDay = (date: string, today: string): string =>
  common.nearDays[daysBetween(today, date) + 1] ?? formatDay(date, today);

export function formatDateTime(instant: number, timeZone: string, now: number): string {
  const { date, time } = wallClockAt(instant, timeZone);
  return `${formatDay(date, wallClockAt(now, timeZone).date)} ${time}`;
}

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
