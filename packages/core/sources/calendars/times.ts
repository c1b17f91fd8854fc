import type { CalendarEvent, EventState, EventTimes } from "../api/calendars";
import { LIMITS } from "../limits";
import { endOf, startOf, type Dates } from "../reservations/basics";
import { daysBetween, wallClockAt } from "../time/wallClock";

type Days = Pick<EventTimes, "startDate" | "endDate">;

export const timesOfEvent = ({
  startDate,
  startTime,
  endDate,
  endTime,
}: EventTimes): EventTimes => ({
  startDate,
  startTime,
  endDate,
  endTime,
});

export const stateOfEvent = (event: EventState): EventState => ({
  ...timesOfEvent(event),
  gone: event.gone,
});

export function timesOfStay(stay: Dates, timeZone: string): EventTimes {
  const [start, end] = [wallClockAt(startOf(stay), timeZone), wallClockAt(endOf(stay), timeZone)];
  return { startDate: start.date, startTime: start.time, endDate: end.date, endTime: end.time };
}

/** Feeds drop an event from the day of its check-out on, which is no cancel. */
export const isAhead = ({ startDate, endDate }: Days, today: string): boolean =>
  endDate > today || startDate >= today;

/** Some feeds show only the nights that are left, so those are what events are compared by. */
export const nightsLeft = ({ startDate, endDate }: Days, today: string): string =>
  `${startDate < today ? today : startDate}/${endDate}`;

export const shareNights = (a: Days, b: Days): boolean =>
  a.startDate < b.endDate && b.startDate < a.endDate;

/** An all-day event agrees with any time of day. */
export const timesAgree = (event: EventTimes, other: EventTimes): boolean =>
  event.startDate === other.startDate &&
  event.endDate === other.endDate &&
  (event.startTime ?? other.startTime) === other.startTime &&
  (event.endTime ?? other.endTime) === other.endTime;

/** No stay could be made of it. */
export const isClosure = (event: Days & Pick<CalendarEvent, "kind">): boolean =>
  event.kind === "closure" || daysBetween(event.startDate, event.endDate) > LIMITS.reservationDays;
