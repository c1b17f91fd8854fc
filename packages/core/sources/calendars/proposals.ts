import type { CalendarEvent } from "../api/calendars";
import type { Reservation } from "../api/records";
import { groupedBy } from "../groups";
import { isLive, type ReservationBasics } from "../reservations/basics";
import { wallClockAt } from "../time/wallClock";
import { stayMatching } from "./changes";
import { isAhead, isClosure, nightsLeft, timesOfStay } from "./times";

/** A booking that has no stay. `events` are the same nights in each feed, the most telling first. */
export interface Proposal {
  event: CalendarEvent;
  events: CalendarEvent[];
}

interface Known {
  calendarEvents: readonly CalendarEvent[];
  /** Must include every live one that shares a night with an event. */
  reservations: readonly (ReservationBasics & Pick<Reservation, "calendarEventId">)[];
  now: number;
  timeZone: string;
}

/** In a feed that cannot tell them apart, nights that are added to a closure may be a booking. */
function isDismissed({ kind, startDate, endDate, answered }: CalendarEvent): boolean {
  if (!answered) return false;
  return kind !== "either" || (startDate >= answered.startDate && endDate <= answered.endDate);
}

const tellingness = ({ kind, guestName, link }: CalendarEvent) =>
  [kind === "booking", guestName, link].filter(Boolean).length;

/** What the feeds propose, earliest first. */
export function proposalsIn({ calendarEvents, reservations, now, timeZone }: Known): Proposal[] {
  const today = wallClockAt(now, timeZone).date;
  const bookings = calendarEvents.filter((it) => !it.gone && isAhead(it, today) && !isClosure(it));
  if (bookings.length === 0) return [];
  const live = reservations.filter((stay) => isLive(stay, now));
  const taken = new Set(live.flatMap(({ id, calendarEventId }) => [id, calendarEventId ?? id]));
  const byCheckOut = groupedBy(live, (stay) => timesOfStay(stay, timeZone).endDate);
  const isOpen = (event: CalendarEvent) =>
    !taken.has(event.reservationId ?? event.id) &&
    !isDismissed(event) &&
    !stayMatching(event, byCheckOut.get(event.endDate) ?? [], calendarEvents, { now, timeZone });

  const twins = groupedBy(bookings, (it) => `${it.keypadId} ${nightsLeft(it, today)}`);
  return [...twins.values()]
    .flatMap((same) => {
      const events = same.filter(isOpen).sort((a, b) => tellingness(b) - tellingness(a));
      const [event] = events;
      // It only repeats a booking of another feed, which the host has dealt with.
      const repeats = event?.kind === "either" && same.some(({ kind }) => kind === "booking");
      return event && !repeats ? [{ event, events }] : [];
    })
    .sort((a, b) => Date.parse(a.event.startDate) - Date.parse(b.event.startDate));
}
