import { MINUTE } from "@bbac/core/protocol";
import { z } from "zod";
import type { Window } from "../planning/turns";

/** The year is sent as 0 to 99. */
const CENTURY = 2000;

/** A window as a lock stores it. Our locks keep UTC, so no clock change moves one. */
export const yearDaySchema = z.object({
  startYear: z.int(),
  startMonth: z.int(),
  startDay: z.int(),
  startHour: z.int(),
  startMinute: z.int(),
  stopYear: z.int(),
  stopMonth: z.int(),
  stopDay: z.int(),
  stopHour: z.int(),
  stopMinute: z.int(),
});
export type YearDay = z.infer<typeof yearDaySchema>;

export function toYearDay({ from, until }: Window, stopMinuteOpens: boolean): YearDay {
  const [start, stop] = [new Date(from), new Date(until - (stopMinuteOpens ? MINUTE : 0))];
  return {
    startYear: start.getUTCFullYear() - CENTURY,
    startMonth: start.getUTCMonth() + 1,
    startDay: start.getUTCDate(),
    startHour: start.getUTCHours(),
    startMinute: start.getUTCMinutes(),
    stopYear: stop.getUTCFullYear() - CENTURY,
    stopMonth: stop.getUTCMonth() + 1,
    stopDay: stop.getUTCDate(),
    stopHour: stop.getUTCHours(),
    stopMinute: stop.getUTCMinutes(),
  };
}

const instant = (year: number, month: number, day: number, hour: number, minute: number) =>
  Date.UTC(CENTURY + year, month - 1, day, hour, minute);

export const fromYearDay = (it: YearDay, stopMinuteOpens: boolean): Window => ({
  from: instant(it.startYear, it.startMonth, it.startDay, it.startHour, it.startMinute),
  until:
    instant(it.stopYear, it.stopMonth, it.stopDay, it.stopHour, it.stopMinute) +
    (stopMinuteOpens ? MINUTE : 0),
});
