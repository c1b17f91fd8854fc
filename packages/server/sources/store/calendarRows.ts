import { toIso, type Calendar, type CalendarEvent, type EventState } from "@bbac/core";
import type { CalendarEventRow, CalendarRow } from "../database/calendarTables";
import type { Snapshot, Transaction } from "./store";

export const calendarsOf = ({ db, propertyId }: Snapshot) =>
  db.selectFrom("calendars").selectAll().where("propertyId", "=", propertyId);

export const findCalendar = (snapshot: Snapshot, id: string) =>
  calendarsOf(snapshot).where("id", "=", id).executeTakeFirst();

export async function updateCalendar(
  { db, propertyId, counter }: Transaction,
  row: CalendarRow,
  fields: Partial<CalendarRow>,
): Promise<CalendarRow> {
  const update = { ...fields, changed: counter };
  await db
    .updateTable("calendars")
    .set(update)
    .where((it) => it.and({ propertyId, id: row.id }))
    .execute();
  return { ...row, ...update };
}

export function toCalendar(row: CalendarRow): Calendar {
  const { id, propertyId, version, name, keypadId, url, fetchedAt, error } = row;
  const fields = { id, propertyId, version, name, keypadId, url, error };
  return { ...fields, fetchedAt: fetchedAt === null ? null : toIso(fetchedAt) };
}

export const eventsOf = ({ db, propertyId }: Snapshot) =>
  db.selectFrom("calendarEvents").selectAll().where("propertyId", "=", propertyId);

export const findEvent = (snapshot: Snapshot, id: string) =>
  eventsOf(snapshot).where("id", "=", id).executeTakeFirst();

export const eventsTiedTo = async (snapshot: Snapshot, reservationId: string) =>
  (await eventsOf(snapshot).where("reservationId", "=", reservationId).execute()).map(toEvent);

export async function updateEvent(
  { db, propertyId, counter }: Transaction,
  id: string,
  fields: Partial<CalendarEventRow>,
): Promise<void> {
  await db
    .updateTable("calendarEvents")
    .set({ ...fields, changed: counter })
    .where((it) => it.and({ propertyId, id }))
    .execute();
}

export function toEvent(row: CalendarEventRow): CalendarEvent {
  const { propertyId, uid, textKey, erased, earlier, changed, gone, answered, ...event } = row;
  return { ...event, gone: gone === 1, answered: JSON.parse(answered) as EventState | null };
}
