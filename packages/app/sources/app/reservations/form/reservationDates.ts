import {
  addDays,
  daysBetween,
  instantsAt,
  MINUTE,
  toIso,
  wallAsUtc,
  wallClockAt,
  type EventTimes,
  type PropertyFields,
  type WallClock,
} from "@bbac/core";

export type Edge = "checkIn" | "checkOut";

/** A guest who arrives before this has come for the night before. */
const MORNING = "06:00";

/** A check-in or check-out as the form holds it: on the property's clock. */
export interface EdgeTime extends WallClock {
  /** The instant that it came from. It is kept until the host changes the date or the time. */
  exact?: number;
  /** Set if this is the present, standing in for a usual time that has passed. */
  usualTime?: string;
}

export interface ReservationDates extends Record<Edge, EdgeTime> {
  /** The check-out that the host chose. It holds for every check-in that comes before it. */
  chosen?: { checkOut: EdgeTime; nights: number };
}

export const edgeAt = (instant: number, timeZone: string): EdgeTime => ({
  ...wallClockAt(instant, timeZone),
  exact: instant,
});

export const startOfMinute = (instant: number): number => instant - (instant % MINUTE);

export const nightOf = ({ date, time }: WallClock): string =>
  time < MORNING ? addDays(date, -1) : date;

export const nightsOf = ({ checkIn, checkOut }: ReservationDates): number =>
  daysBetween(nightOf(checkIn), checkOut.date);

/** One night at the property's usual times. */
export const usualDates = (property: PropertyFields, date: string): ReservationDates => ({
  checkIn: { date, time: property.defaultCheckIn },
  checkOut: { date: addDays(date, 1), time: property.defaultCheckOut },
});

export const defaultDates = (property: PropertyFields, now: number): ReservationDates =>
  usualDates(property, wallClockAt(now, property.timeZone).date);

/** The first night whose usual check-in is still ahead. */
export function nextDates(property: PropertyFields, now: number): ReservationDates {
  const { date, time } = wallClockAt(now, property.timeZone);
  return usualDates(property, time < property.defaultCheckIn ? date : addDays(date, 1));
}

/** That night. If it has begun, the stay begins now. */
export const datesOfNight = (property: PropertyFields, date: string, now: number) =>
  fromNowIfBegun(usualDates(property, date), property, now);

export function datesOfEvent(property: PropertyFields, event: EventTimes, now: number) {
  const checkIn = { date: event.startDate, time: event.startTime ?? property.defaultCheckIn };
  const checkOut = { date: event.endDate, time: event.endTime ?? property.defaultCheckOut };
  return fromNowIfBegun(withCheckOut({ checkIn }, checkOut), property, now);
}

function fromNowIfBegun(
  dates: ReservationDates,
  property: PropertyFields,
  now: number,
): ReservationDates {
  const { checkInAt, checkOutAt } = instantsOf(dates, property.timeZone);
  if (now < Date.parse(checkInAt) || now >= Date.parse(checkOutAt)) return dates;
  const present = edgeAt(startOfMinute(now), property.timeZone);
  return { ...dates, checkIn: { ...present, usualTime: property.defaultCheckIn } };
}

/** Null for a time that the clocks skip. Of a repeated one, the guest gets the longer reservation. */
export function instantOf(edge: Edge, time: EdgeTime, timeZone: string): number | null {
  return time.exact ?? instantsAt(time, timeZone).at(edge === "checkIn" ? 0 : -1) ?? null;
}

export function instantsOf(dates: ReservationDates, timeZone: string) {
  // A skipped time is refused, so what stands in for it is never saved.
  const iso = (edge: Edge) =>
    toIso(instantOf(edge, dates[edge], timeZone) ?? wallAsUtc(dates[edge]));
  return { checkInAt: iso("checkIn"), checkOutAt: iso("checkOut") };
}

export const isRepeated = (time: EdgeTime, timeZone: string): boolean =>
  time.exact === undefined && instantsAt(time, timeZone).length > 1;

export const withPart = (edge: EdgeTime, part: keyof WallClock, value: string): EdgeTime => ({
  date: edge.date,
  time: edge.usualTime ?? edge.time,
  [part]: value,
});

/** Where check-out ends up depends on the last check-in alone, not on those tried before it. */
export function withCheckIn(dates: ReservationDates, checkIn: EdgeTime): ReservationDates {
  const { chosen } = dates;
  const night = nightOf(checkIn);
  const lasting = (nights: number) => ({ date: addDays(night, nights), time: dates.checkOut.time });
  if (!chosen) return { checkIn, checkOut: lasting(1) };
  const left = daysBetween(night, chosen.checkOut.date);
  const overtakes = chosen.nights >= 0 && left < Math.min(chosen.nights, 1);
  return { chosen, checkIn, checkOut: overtakes ? lasting(chosen.nights) : chosen.checkOut };
}

export function withCheckOut(
  { checkIn }: Pick<ReservationDates, "checkIn">,
  checkOut: EdgeTime,
): ReservationDates {
  return { checkIn, checkOut, chosen: { checkOut, nights: nightsOf({ checkIn, checkOut }) } };
}
