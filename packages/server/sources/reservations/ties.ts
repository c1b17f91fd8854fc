// A tie joins a feed's event to a stay. It changes no door, and no record's version.
import {
  isLive,
  stateOfEvent,
  stayMatching,
  timesAgree,
  timesOfStay,
  wallClockAt,
  type CalendarEvent,
  type EventTimes,
  type Reservation,
} from "@bbac/core";
import type { CalendarEventRow } from "../database/calendarTables";
import type { ReservationRow } from "../database/tables";
import { eventsOf, eventsTiedTo, findEvent, toEvent, updateEvent } from "../store/calendarRows";
import { parseSettings } from "../store/settings";
import type { Snapshot, Transaction } from "../store/store";
import { findReservation, reservationsOf, toReservation, updateReservation } from "./rows";

const momentOf = ({ now, property }: Transaction) => ({
  now,
  timeZone: parseSettings(property.settings).timeZone,
});

const agreeTo = (
  transaction: Transaction,
  event: CalendarEvent,
  stay: Reservation,
  times: EventTimes = event,
) =>
  updateEvent(transaction, event.id, {
    reservationId: stay.id,
    answered: JSON.stringify(stateOfEvent({ ...times, gone: false })),
  });

export async function hasLiveStay(
  snapshot: Snapshot,
  { reservationId }: Pick<CalendarEvent, "reservationId">,
) {
  const row = reservationId && (await findReservation(snapshot, reservationId));
  return !!row && isLive(toReservation(row, snapshot.now), snapshot.now);
}

/** The phone may have been offline while the event moved or went. That then shows as a change. */
async function tieAsAsked(transaction: Transaction, stay: Reservation, row: CalendarEventRow) {
  if (await hasLiveStay(transaction, row)) return;
  const earlier = JSON.parse(row.earlier) as EventTimes | null;
  const sawEarlier =
    earlier && timesAgree(earlier, timesOfStay(stay, momentOf(transaction).timeZone));
  await agreeTo(transaction, toEvent(row), stay, sawEarlier ? earlier : row);
}

/** Ties the events that match the stay, and notes those that it now agrees with. */
export async function tieStay(
  transaction: Transaction,
  row: ReservationRow,
): Promise<ReservationRow> {
  const moment = momentOf(transaction);
  const stay = toReservation(row, moment.now);
  if (!isLive(stay, moment.now)) return row;
  const asked = row.calendarEventId ? await findEvent(transaction, row.calendarEventId) : undefined;
  if (asked && asked.reservationId !== row.id) await tieAsAsked(transaction, stay, asked);

  const times = timesOfStay(stay, moment.timeZone);
  const tied = await eventsTiedTo(transaction, row.id);
  for (const event of tied) {
    const noted = event.answered && !event.answered.gone && timesAgree(event, event.answered);
    if (!event.gone && timesAgree(event, times) && !noted) await agreeTo(transaction, event, stay);
  }
  const sameEnd = await eventsOf(transaction).where("endDate", "=", times.endDate).execute();
  for (const event of sameEnd.map(toEvent)) {
    if (!stayMatching(event, [stay], tied, moment) || (await hasLiveStay(transaction, event)))
      continue;
    await agreeTo(transaction, event, stay);
    tied.push(event);
  }

  const calendarEventId = (asked ?? tied[0])?.id ?? null;
  return calendarEventId === row.calendarEventId
    ? row
    : updateReservation(transaction, row, { calendarEventId });
}

/** For after a change to these events, or to what the host has answered. */
export async function tieStaysOf(transaction: Transaction, events: readonly CalendarEvent[]) {
  const { now, timeZone } = momentOf(transaction);
  const touched = new Set(events.flatMap((it) => [it.endDate, it.reservationId]));
  const live = await reservationsOf(transaction).where("checkOutAt", ">", now).execute();
  for (const row of live) {
    const matters = touched.has(row.id) || touched.has(wallClockAt(row.checkOutAt, timeZone).date);
    if (matters) await tieStay(transaction, row);
  }
}

/** The events of a deleted stay lose what they said of its guest, and stay answered. */
export async function eraseEventsOf(transaction: Transaction, reservationId: string) {
  for (const event of await eventsTiedTo(transaction, reservationId)) {
    const answered = JSON.stringify(stateOfEvent(event));
    await updateEvent(transaction, event.id, {
      ...NO_TEXT,
      erased: 1,
      reservationId: null,
      answered,
    });
  }
}

export const NO_TEXT = { summary: "", description: "", guestName: null, link: null };
