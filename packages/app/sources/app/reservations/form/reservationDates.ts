import {
  addDays,
  daysBetween,
  instantsAt,
  MINUTE,
  wallClockAt,
  type PropertyFields,
  type WallClock,
} from "@bbac/core";

export type Edge = "checkIn" | "checkOut";

/** A check-in or check-out as the form holds it: on the property's clock. */
export interface EdgeTime extends WallClock {
  /** The instant that it came from. It is kept until the host changes the date or the time. */
  exact?: number;
}

export interface ReservationDates extends Record<Edge, EdgeTime> {
  /** The host chose this check-out, so check-in moves it only by overtaking it. */
  checkOutChosen: boolean;
}

export const edgeAt = (instant: number, timeZone: string): EdgeTime => ({
  ...wallClockAt(instant, timeZone),
  exact: instant,
});

export function defaultDates(property: PropertyFields, now: number): ReservationDates {
  const { date } = wallClockAt(now, property.timeZone);
  return {
    checkIn: { date, time: property.defaultCheckIn },
    checkOut: { date: addDays(date, 1), time: property.defaultCheckOut },
    checkOutChosen: false,
  };
}

/** Null for a time that the clocks skip. Of a repeated one, the guest gets the longer reservation. */
export function instantOf(edge: Edge, time: EdgeTime, timeZone: string): number | null {
  return time.exact ?? instantsAt(time, timeZone).at(edge === "checkIn" ? 0 : -1) ?? null;
}

export const isRepeated = (time: EdgeTime, timeZone: string): boolean =>
  time.exact === undefined && instantsAt(time, timeZone).length > 1;

export const nightsOf = ({ checkIn, checkOut }: ReservationDates): number =>
  daysBetween(checkIn.date, checkOut.date);

export function withCheckIn(dates: ReservationDates, checkIn: EdgeTime): ReservationDates {
  const shift = daysBetween(dates.checkIn.date, checkIn.date);
  const nights = nightsOf(dates);
  const overtakes = nights >= 0 && shift >= Math.max(nights, 1);
  if (shift === 0 || (dates.checkOutChosen && !overtakes)) return { ...dates, checkIn };
  const checkOut = { date: addDays(dates.checkOut.date, shift), time: dates.checkOut.time };
  return { ...dates, checkIn, checkOut };
}

export const withCheckOut = (dates: ReservationDates, checkOut: EdgeTime): ReservationDates => ({
  ...dates,
  checkOut,
  checkOutChosen: true,
});

export const startOfMinute = (instant: number): number => instant - (instant % MINUTE);
