import { randomUUID } from "node:crypto";
import { addDays, isAhead, isCopy, timesAgree, timesOfEvent } from "@bbac/core";
import { inBatches } from "../database/batches";
import type { CalendarEventRow, CalendarRow } from "../database/calendarTables";
import { findReservation, updateReservation } from "../reservations/rows";
import { hasLiveStay, NO_TEXT, tieStaysOf } from "../reservations/ties";
import { eventsTiedTo, toEvent, updateEvent } from "../store/calendarRows";
import type { Snapshot, Transaction } from "../store/store";
import { leaveTombstone } from "../store/tombstones";
import { pairEvents, withoutDrift } from "./identity";
import type { FeedEvent } from "./readFeed";

/** Longer than any feed keeps showing a stay's changes. */
const DAYS_KEPT = 7;

export interface EventChanges {
  updated: { row: CalendarEventRow; fields: Partial<CalendarEventRow> }[];
  added: FeedEvent[];
  /** They go along with other changes, so that an unchanged feed writes nothing. */
  old: CalendarEventRow[];
}

function newsIn(row: CalendarEventRow, read: FeedEvent, today: string): Partial<CalendarEventRow> {
  const event = withoutDrift(row, read, today);
  const fields = {
    ...event,
    ...(row.erased ? NO_TEXT : {}),
    ...(!timesAgree(event, row) && { earlier: JSON.stringify(timesOfEvent(row)) }),
    gone: 0,
  };
  const differs = ([name, value]: [string, unknown]) =>
    name !== "uid" && row[name as keyof CalendarEventRow] !== value;
  return Object.entries(fields).some(differs) ? fields : {};
}

/** What a feed's events change in the stored ones. */
export function changesTo(
  stored: CalendarEventRow[],
  feed: FeedEvent[],
  today: string,
): EventChanges {
  const { pairs, added, missing } = pairEvents(stored, feed, today);
  const updated = [
    ...pairs.map(([row, event]) => ({ row, fields: newsIn(row, event, today) })),
    ...missing.map((row) => ({ row, fields: { gone: 1 } })),
  ].filter(({ fields }) => Object.keys(fields).length > 0);
  const touched = new Set(updated.map(({ row }) => row));
  const oldest = addDays(today, -DAYS_KEPT);
  return {
    updated,
    added: added.filter((event) => isAhead(event, today)),
    old: stored.filter((row) => row.endDate < oldest && !touched.has(row)),
  };
}

export const changesNothing = ({ updated, added }: EventChanges) =>
  updated.length + added.length === 0;

/** Their stays remain. */
export async function deleteEvents(transaction: Transaction, rows: readonly CalendarEventRow[]) {
  const { db, propertyId } = transaction;
  for (const { id, reservationId } of rows) {
    await db
      .deleteFrom("calendarEvents")
      .where((it) => it.and({ propertyId, id }))
      .execute();
    await leaveTombstone(transaction, "calendarEvent", id, null);
    const stay = reservationId && (await findReservation(transaction, reservationId));
    if (stay && stay.calendarEventId === id) {
      await updateReservation(transaction, stay, { calendarEventId: null });
    }
  }
}

/**
 * A booking that is back after its stay was cancelled needs a guest again. So may an unclear event
 * that moves without a stay of its own to speak for. It is tied again if it only follows a source.
 */
async function losesTie(
  snapshot: Snapshot,
  row: CalendarEventRow,
  fields: Partial<CalendarEventRow>,
) {
  const movesUnclearly = row.kind === "either" && fields.earlier;
  if (!row.reservationId || !(row.gone || movesUnclearly)) return false;
  const tied = await eventsTiedTo(snapshot, row.reservationId);
  return !(await hasLiveStay(snapshot, row)) || isCopy(toEvent(row), tied);
}

export async function writeChanges(
  transaction: Transaction,
  calendar: CalendarRow,
  changes: EventChanges,
) {
  const { db, propertyId, counter } = transaction;
  const added = changes.added.map((event): CalendarEventRow => ({
    ...event,
    ...{ propertyId, id: randomUUID(), calendarId: calendar.id, keypadId: calendar.keypadId },
    ...{ gone: 0, erased: 0, earlier: "null", answered: "null", reservationId: null },
    ...{ version: 1, changed: counter },
  }));
  for (const rows of inBatches(added)) await db.insertInto("calendarEvents").values(rows).execute();
  for (const { row, fields } of changes.updated) {
    const untied = (await losesTie(transaction, row, fields))
      ? { reservationId: null, answered: "null" }
      : {};
    await updateEvent(transaction, row.id, { ...fields, ...untied });
  }
  await deleteEvents(transaction, changes.old);
  const updated = changes.updated.map(({ row, fields }) => ({ ...row, ...fields }));
  await tieStaysOf(transaction, [...added, ...updated].map(toEvent));
}
