import { addDays, endOf, HOUR, instantsAt, wallClockAt, type GrantFields } from "@bbac/core";

const LATE_CHECK_OUT_HOURS = [1, 3];

export const lateCheckOuts = (reservation: GrantFields): number[] =>
  LATE_CHECK_OUT_HOURS.map((hours) => endOf(reservation) + hours * HOUR);

/** The same time on the next calendar day, or 24 hours on if the clocks skip it. */
export function oneNightLater(reservation: GrantFields, timeZone: string): number {
  const { date, time } = wallClockAt(endOf(reservation), timeZone);
  return (
    instantsAt({ date: addDays(date, 1), time }, timeZone).at(-1) ?? endOf(reservation) + 24 * HOUR
  );
}
