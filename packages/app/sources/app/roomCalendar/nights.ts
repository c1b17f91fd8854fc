import { addDays, daysBetween, endOf, startOf, wallClockAt, type Dates } from "@bbac/core";
import { nightOf } from "../reservations/form/reservationDates";

// A night is counted by the day on which it begins, in days since this one.
const FIRST_DAY = "1970-01-01";

export const nightOn = (date: string): number => daysBetween(FIRST_DAY, date);

export const dateOf = (night: number): string => addDays(FIRST_DAY, night);

/** `until` is the day of departure, whose night is not included. */
export interface Nights {
  from: number;
  until: number;
}

export const nightsOfStay = (stay: Dates, timeZone: string): Nights => ({
  from: nightOn(nightOf(wallClockAt(startOf(stay), timeZone))),
  until: nightOn(wallClockAt(endOf(stay), timeZone).date),
});

export const eachOf = ({ from, until }: Nights): number[] =>
  Array.from({ length: Math.max(0, until - from) }, (_, index) => from + index);
