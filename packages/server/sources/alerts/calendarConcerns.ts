import {
  changedEvents,
  DAY,
  endOf,
  formatWallClock,
  instantNear,
  MINUTE,
  proposalsIn,
  stateOfEvent,
  type EventTimes,
  type Proposal,
  type Reservation,
} from "@bbac/core";
import type { CalendarRow } from "../database/calendarTables";
import type { Concern, Situation } from "./concern";

const day = (date: string) => formatWallClock({ date, time: "00:00" }, "ddd D MMM");
const daysOf = ({ startDate, endDate }: EventTimes) => `${day(startDate)} to ${day(endDate)}`;

function namesOf(
  { calendarId, keypadId }: { calendarId: string; keypadId: string },
  situation: Situation,
) {
  const nameIn = (records: { id: string; name: string }[], id: string) =>
    records.find((it) => it.id === id)?.name;
  return {
    feed: nameIn(situation.calendars, calendarId),
    room: nameIn(situation.keypads, keypadId),
  };
}

function change(reservation: Reservation, situation: Situation): Concern[] {
  const { id, guest } = reservation;
  const [event] = changedEvents(reservation, situation.calendarEvents, situation);
  if (!event) return [];
  const { feed } = namesOf(event, situation);
  const news = event.gone ? "no longer has" : "has moved";
  return [
    {
      key: `changed/${id}/${event.gone || Object.values(stateOfEvent(event)).join()}`,
      subject: id,
      until: endOf(reservation),
      headline: `${feed} ${news} the booking of ${guest.displayName}${event.gone ? "" : ` to ${daysOf(event)}`}`,
      advice:
        "Their code works as before. Open the reservation, and follow the change or keep the stay.",
    },
  ];
}

function proposal({ event }: Proposal, situation: Situation): Concern {
  const { feed, room } = namesOf(event, situation);
  const { timeZone, defaultCheckIn } = situation;
  const arrival = instantNear(
    { date: event.startDate, time: event.startTime ?? defaultCheckIn },
    timeZone,
  );
  return {
    key: `guestless/${event.keypadId}/${event.endDate}`,
    subject: event.calendarId,
    from: arrival - DAY,
    headline: `The booking of ${room} on ${feed}, ${daysOf(event)}, has no guest yet`,
    advice: "No one has a code for it. Add the guest in the app, or dismiss the booking.",
  };
}

function failure(calendar: CalendarRow, situation: Situation): Concern[] {
  const { id, keypadId, error, failingSince } = calendar;
  if (failingSince === null) return [];
  const { feed, room } = namesOf({ calendarId: id, keypadId }, situation);
  return [
    {
      key: `unread/${id}`,
      subject: id,
      // After an outage of the server, it gets a try first.
      from: Math.max(failingSince + DAY, situation.startedAt + MINUTE),
      headline: `The ${feed} calendar of ${room} has not been read for a day`,
      advice: `${error}. New bookings and cancels there are not seen.`,
    },
  ];
}

export const calendarConcerns = (situation: Situation): Concern[] => [
  ...situation.reservations.flatMap((it) => change(it, situation)),
  ...proposalsIn(situation).map((it) => proposal(it, situation)),
  ...situation.calendars.flatMap((it) => failure(it, situation)),
];
