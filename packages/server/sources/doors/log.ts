import { toIso, type DoorEvent, type DoorLogPage, type LogLine } from "@bbac/core";
import { sql } from "kysely";
import type { KeypadRow } from "../database/tables";
import { findReservation } from "../reservations/rows";
import { newStamp } from "../secrets";
import { findStaffCode } from "../store/staffRows";
import { updateKeypad } from "../store/keypadRows";
import type { Transaction, Snapshot } from "../store/store";

const KEPT_EVENTS = 5000;

/** Kept on top of a log that is full of other events, so that the latest refusals still show. */
const LEAST_MINOR_EVENTS = 500;

const PAGE_SIZE = 100;

/** Anyone at the keypad can make any number of these. A card is an `input` fault. */
const isMinor = (line: LogLine) =>
  line.event === "fault" ? line.reason === "input" : ["refused", "lockout"].includes(line.event);

/** Minor events go first, so that no one at the keypad can push out who came in. */
async function trimLog({ db, propertyId }: Transaction, keypadId: string) {
  async function keepNewest(minor: number, count: number): Promise<number> {
    const kind = { propertyId, keypadId, minor };
    const events = db.selectFrom("doorEvents").where((row) => row.and(kind));
    const firstToGo = events.select("position").orderBy("position", "desc").limit(1).offset(count);
    await db
      .deleteFrom("doorEvents")
      .where((row) => row.and(kind))
      .where("position", "<=", firstToGo)
      .execute();
    const counting = events.select(({ fn }) => fn.countAll<number>().as("kept"));
    return (await counting.executeTakeFirstOrThrow()).kept;
  }
  const others = await keepNewest(0, KEPT_EVENTS);
  await keepNewest(1, Math.max(KEPT_EVENTS - others, LEAST_MINOR_EVENTS));
}

const findHolder = async (snapshot: Snapshot, id: string) =>
  (await findReservation(snapshot, id)) ?? findStaffCode(snapshot, id);

/** Answers the events that the log did not have yet. */
export async function appendToLog<Line extends LogLine>(
  transaction: Transaction,
  keypad: KeypadRow,
  events: Line[],
): Promise<Line[]> {
  const { db, propertyId } = transaction;
  const added: Line[] = [];
  for (const event of events) {
    const { id, at, reservationId, ...detail } = {
      reservationId: undefined,
      ...(event as LogLine),
    };
    const holder = reservationId ? await findHolder(transaction, reservationId) : undefined;
    const { numInsertedOrUpdatedRows } = await db
      .insertInto("doorEvents")
      .values({
        propertyId,
        keypadId: keypad.id,
        id,
        position: keypad.eventCount + added.length + 1,
        at: Date.parse(at),
        reservationId: holder?.id ?? null,
        minor: Number(isMinor(event)),
        detail: JSON.stringify(detail),
      })
      .onConflict((clash) => clash.doNothing())
      .executeTakeFirstOrThrow();
    if (numInsertedOrUpdatedRows !== 0n) added.push(event);
  }

  const eventCount = keypad.eventCount + added.length;
  await updateKeypad(transaction, keypad, { eventCount });
  if (eventCount > KEPT_EVENTS) await trimLog(transaction, keypad.id);
  return added;
}

/** Logs what the server did about the door, and answers the keypad as it is then. */
export async function logDeed(
  transaction: Transaction,
  keypad: KeypadRow,
  event: Exclude<LogLine, DoorEvent>["event"],
): Promise<KeypadRow> {
  await appendToLog(transaction, keypad, [{ id: newStamp(), at: toIso(transaction.now), event }]);
  return { ...keypad, eventCount: keypad.eventCount + 1 };
}

export async function readLog(
  snapshot: Snapshot,
  keypadId: string,
  before?: string,
): Promise<DoorLogPage> {
  const [at, position] = before?.split("-").map(Number) ?? [];
  const rows = await snapshot.db
    .selectFrom("doorEvents")
    .selectAll()
    .where((row) => row.and({ propertyId: snapshot.propertyId, keypadId }))
    .$if(before !== undefined, (query) =>
      query.where(sql<boolean>`("at", "position") < (${at}, ${position})`),
    )
    .orderBy("at", "desc")
    .orderBy("position", "desc")
    .limit(PAGE_SIZE + 1)
    .execute();
  const last = rows.length > PAGE_SIZE ? rows[PAGE_SIZE - 1] : undefined;
  return {
    events: rows.slice(0, PAGE_SIZE).map((row): LogLine => ({
      id: row.id,
      at: toIso(row.at),
      ...JSON.parse(row.detail),
      ...(row.reservationId && { reservationId: row.reservationId }),
    })),
    next: last ? `${last.at}-${last.position}` : null,
  };
}
