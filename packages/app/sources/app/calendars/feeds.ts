import {
  groupedBy,
  isAhead,
  MINUTE,
  proposalsIn,
  shareNights,
  timesOfStay,
  wallClockAt,
  type CalendarEvent,
  type EventTimes,
  type Proposal,
} from "@bbac/core";
import { shallow } from "zustand/shallow";
import type { Remark } from "@/components/StatusLine";
import { text } from "@/text";
import { formatDay } from "@/text/dates";
import { liveReservationsAt, type House } from "../reservations/house";

/** Nights that a feed has taken, and no stay has. */
export interface FeedNights extends Pick<EventTimes, "startDate" | "endDate"> {
  event: CalendarEvent;
  /** Left out for nights that are only unavailable. */
  proposal?: Proposal;
}

type Days = Pick<EventTimes, "startDate" | "endDate">;

const without = (days: Days, taken: Days): Days[] =>
  shareNights(days, taken)
    ? [
        { startDate: days.startDate, endDate: taken.startDate },
        { startDate: taken.endDate, endDate: days.endDate },
      ].filter(({ startDate, endDate }) => startDate < endDate)
    : [days];

/** Platforms close the nights that are booked elsewhere, so only the rest of a closure is news. */
function findFeedNights(house: House): FeedNights[] {
  const { calendarEvents, now, timeZone } = house;
  const today = wallClockAt(now, timeZone).date;
  const proposed = proposalsIn(house).map((proposal) => {
    const { event } = proposal;
    return { startDate: event.startDate, endDate: event.endDate, event, proposal };
  });
  const proposing = new Set(proposed.flatMap(({ proposal }) => proposal.events));
  const others = calendarEvents.filter(
    (it) => !it.gone && isAhead(it, today) && !proposing.has(it),
  );
  const closed = [...groupedBy(others, ({ keypadId }) => keypadId)].flatMap(([roomId, events]) => {
    const taken: Days[] = [
      ...liveReservationsAt(roomId, house).map((it) => timesOfStay(it, timeZone)),
      ...proposed.filter(({ event }) => event.keypadId === roomId),
    ];
    return events.flatMap((event) => {
      const ahead = {
        startDate: event.startDate < today ? today : event.startDate,
        endDate: event.endDate,
      };
      const left = taken
        .filter((it) => shareNights(ahead, it))
        .reduce((parts, it) => parts.flatMap((part) => without(part, it)), [ahead]);
      taken.push(...left);
      return left.map((days) => ({ ...days, event }));
    });
  });
  return [...proposed, ...closed];
}

let last: { inputs: unknown[]; found: FeedNights[] } = { inputs: [], found: [] };

/** The list, the calendar and the form all ask, many times for each change. */
export function feedNightsIn(house: House): FeedNights[] {
  const { calendarEvents, reservations, now, timeZone } = house;
  const inputs = [calendarEvents, reservations, Math.floor(now / MINUTE), timeZone];
  if (!shallow(inputs, last.inputs)) last = { inputs, found: findFeedNights(house) };
  return last.found;
}

export const proposalsOf = (house: House): Proposal[] =>
  feedNightsIn(house).flatMap(({ proposal }) => proposal ?? []);

export const feedName = ({ calendarId }: CalendarEvent, { calendars }: House): string =>
  calendars.find(({ id }) => id === calendarId)?.name ?? text.calendars.one;

export function describeDays(times: Days & Partial<EventTimes>, { now, timeZone }: House): string {
  const today = wallClockAt(now, timeZone).date;
  const edge = (date: string, time?: string | null) =>
    [formatDay(date, today), time].filter(Boolean).join(" ");
  return text.calendars.days(
    edge(times.startDate, times.startTime),
    edge(times.endDate, times.endTime),
  );
}

export const changeRemark = (event: CalendarEvent, house: House): Remark => ({
  tone: "warning",
  message: text.calendars[event.gone ? "dropped" : "moved"](feedName(event, house)),
});
