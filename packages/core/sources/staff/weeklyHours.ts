import type { WeeklyHours } from "../api/staffCodes";
import type { Window } from "../grants/grant";
import { DAY, WEEK } from "../time/durations";
import { wallAsUtc, whileClocksShow } from "../time/wallClock";

/** Whole days, on every day of the week, are all hours too. */
export const hasGaps = (weekly: WeeklyHours | null): weekly is WeeklyHours =>
  weekly !== null && (weekly.from !== weekly.until || new Set(weekly.days).size < 7);

const sinceMidnight = (time: string) => wallAsUtc({ date: "1970-01-01", time });

const weekdayOf = (midnight: number) => new Date(midnight).getUTCDay() || 7;

function joinTouching(windows: Window[]): Window[] {
  const joined: Window[] = [];
  for (const window of windows.sort((a, b) => a.from - b.from)) {
    const last = joined.at(-1);
    if (last?.until === window.from) last.until = window.until;
    else joined.push(window);
  }
  return joined;
}

/**
 * When the property's clocks show a time inside the hours: never in a skipped hour, and both times
 * in a repeated one. Each window that meets the span is whole, so any two spans agree on it.
 */
export function weeklyWindows(weekly: WeeklyHours, timeZone: string, span: Window): Window[] {
  const from = sinceMidnight(weekly.from);
  const until = sinceMidnight(weekly.until) + (weekly.until <= weekly.from ? DAY : 0);
  const readings: Window[] = [];
  // Days that touch make one window, of up to a week.
  const margin = WEEK + 2 * DAY;
  const firstDay = Math.floor((span.from - margin) / DAY) * DAY;
  for (let day = firstDay; day < span.until + margin; day += DAY) {
    if (weekly.days.includes(weekdayOf(day)))
      readings.push({ from: day + from, until: day + until });
  }
  return joinTouching(whileClocksShow(readings, timeZone)).filter(
    (window) => window.until > span.from && window.from < span.until,
  );
}
