import {
  checkCalendar,
  tidyCalendar,
  type Calendar,
  type CalendarEvent,
  type CalendarPut,
  type EventAnswer,
} from "@bbac/core";
import type { CalendarRow } from "../database/calendarTables";
import { conflict, enforce } from "../http/errors";
import { tieStaysOf } from "../reservations/ties";
import {
  calendarsOf,
  eventsOf,
  findCalendar,
  findEvent,
  toCalendar,
  toEvent,
  updateCalendar,
  updateEvent,
} from "../store/calendarRows";
import { findKeypads } from "../store/keypadRows";
import type { Transaction } from "../store/store";
import { leaveTombstone, refuseRevival, whyMissing } from "../store/tombstones";
import { deleteEvents } from "./eventChanges";

const NEVER_READ = {
  dueAt: 0,
  triedAt: 0,
  fetchedAt: null,
  error: null,
  failingSince: null,
  wasEmpty: 0,
};

async function calendarAtVersion(transaction: Transaction, id: string, version: number) {
  const row = await findCalendar(transaction, id);
  if (!row) throw await whyMissing(transaction, "calendar", id);
  if (row.version !== version) throw conflict(toCalendar(row));
  return row;
}

const eventsIn = (transaction: Transaction, { id }: CalendarRow) =>
  eventsOf(transaction).where("calendarId", "=", id).execute();

export async function putCalendar(
  transaction: Transaction,
  id: string,
  input: CalendarPut,
): Promise<Calendar> {
  const { db, propertyId, counter } = transaction;
  const isNew = input.version === 0 && !(await findCalendar(transaction, id));
  if (isNew) await refuseRevival(transaction, "calendar", id);
  const before = isNew ? null : await calendarAtVersion(transaction, id, input.version);
  const fields = tidyCalendar(input);
  const keypads = await findKeypads(transaction, [fields.keypadId]);
  const others = await calendarsOf(transaction).where("id", "!=", id).execute();
  enforce(...checkCalendar(fields, { keypads, others }));

  if (!before) {
    const row = { ...fields, ...NEVER_READ, propertyId, id, version: 1, changed: counter };
    await db.insertInto("calendars").values(row).execute();
    return toCalendar(row);
  }
  const moved = fields.keypadId !== before.keypadId;
  if (moved) await deleteEvents(transaction, await eventsIn(transaction, before));
  const afresh = moved || fields.url !== before.url ? NEVER_READ : {};
  const version = before.version + 1;
  return toCalendar(await updateCalendar(transaction, before, { ...fields, ...afresh, version }));
}

async function remove(transaction: Transaction, row: CalendarRow) {
  const { db, propertyId } = transaction;
  await deleteEvents(transaction, await eventsIn(transaction, row));
  await db
    .deleteFrom("calendars")
    .where((it) => it.and({ propertyId, id: row.id }))
    .execute();
  await leaveTombstone(transaction, "calendar", row.id, null);
}

export const deleteCalendar = async (transaction: Transaction, id: string, version: number) =>
  remove(transaction, await calendarAtVersion(transaction, id, version));

/** For a keypad that is being deleted. */
export async function deleteCalendarsOf(transaction: Transaction, keypadId: string) {
  const rows = await calendarsOf(transaction).where("keypadId", "=", keypadId).execute();
  for (const row of rows) await remove(transaction, row);
}

/** Dismisses a proposal, or keeps a stay as it is in spite of its event. */
export async function answerEvent(
  transaction: Transaction,
  id: string,
  { version, answered }: EventAnswer & { version: number },
): Promise<CalendarEvent> {
  const row = await findEvent(transaction, id);
  if (!row) throw await whyMissing(transaction, "calendarEvent", id);
  if (row.version !== version) throw conflict(toEvent(row));
  const fields = { answered: JSON.stringify(answered), version: version + 1 };
  await updateEvent(transaction, id, fields);
  await tieStaysOf(transaction, [toEvent(row)]);
  return toEvent((await findEvent(transaction, id)) ?? row);
}
