import type { CalendarEvent, EventState } from "../api/calendars";
import type { Reservation } from "../api/records";
import { doorsOf, isLive, type ReservationBasics } from "../reservations/basics";
import { wallClockAt } from "../time/wallClock";
import { nightsLeft, timesAgree, timesOfStay } from "./times";

type Stay = ReservationBasics & Pick<Reservation, "calendarEventId">;

export const isTiedTo = (
  stay: Pick<Stay, "id" | "calendarEventId">,
  event: CalendarEvent,
): boolean =>
  event.reservationId ? event.reservationId === stay.id : event.id === stay.calendarEventId;

const sameState = (a: EventState, b: EventState) =>
  a.gone === b.gone && (a.gone || timesAgree(a, b));

/** It repeats another feed's booking of the same stay. It follows late, so it is never news. */
export const isCopy = (event: CalendarEvent, tied: readonly CalendarEvent[]): boolean =>
  event.kind === "either" &&
  tied.some(
    ({ kind, keypadId, gone }) =>
      kind === "booking" && keypadId === event.keypadId && (!gone || event.gone),
  );

/**
 * The stay's events that have moved or gone since the host last agreed to them, the most telling
 * first. `events` must include all that are tied to it.
 */
export function changedEvents(
  stay: Stay,
  events: readonly CalendarEvent[],
  { now, timeZone }: { now: number; timeZone: string },
): CalendarEvent[] {
  const tied = isLive(stay, now) ? events.filter((event) => isTiedTo(stay, event)) : [];
  if (tied.length === 0) return [];
  const times = timesOfStay(stay, timeZone);
  const agrees = (event: CalendarEvent) => !event.gone && timesAgree(event, times);
  const isAnswered = (event: CalendarEvent) =>
    event.answered ? sameState(event, event.answered) : !event.gone;
  const rank = ({ kind, gone }: CalendarEvent) => (kind === "booking" ? 0 : 2) + Number(gone);
  return tied
    .filter((event) => !agrees(event) && !isAnswered(event) && !isCopy(event, tied))
    .sort((a, b) => rank(a) - rank(b));
}

/**
 * The stay that an event with no tie belongs to: one with its room and its nights. A stay whose own
 * event has changed takes no other until the host has answered, as that may be the next guest's.
 */
export function stayMatching<Match extends Stay>(
  event: CalendarEvent,
  stays: readonly Match[],
  events: readonly CalendarEvent[],
  moment: { now: number; timeZone: string },
): Match | undefined {
  if (event.gone || event.kind === "closure") return undefined;
  const { now, timeZone } = moment;
  const today = wallClockAt(now, timeZone).date;
  return stays.find(
    (stay) =>
      doorsOf(stay).includes(event.keypadId) &&
      isLive(stay, now) &&
      nightsLeft(timesOfStay(stay, timeZone), today) === nightsLeft(event, today) &&
      changedEvents(stay, events, moment).length === 0,
  );
}
